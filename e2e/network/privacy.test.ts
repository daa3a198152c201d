import { DETECTOR_KINDS } from "@/features/detectors/registry";
import { codeClip } from "@test-support/barcode/clips/clip-cache";
import { namespaces, openNetwork, RECEIVER_IP } from "@test-support/namespaces";
import { chromium, describeWith, program } from "@test-support/needs";
import {
  anythingBut,
  appTraffic,
  QUIET_BROWSER_FLAG,
  root,
  startCapture,
} from "@test-support/network/capture";
import {
  openStage,
  PORT,
  START_MS,
  startPeer,
} from "@test-support/network/stage";
import { sleep, waitUntil } from "@test-support/wait";

const SECONDS = Number(process.env.MTC_PRIVACY_SECONDS ?? 5);
const NEEDS = [namespaces, chromium, program("tcpdump"), root];

describeWith(NEEDS, `with every detector on for ${SECONDS} s`, () => {
  let network, peer, stage, capture;
  const logged = [];
  const requested = [];

  beforeAll(
    async () => {
      const clip = await codeClip({ scene: "still", seed: 11, frameCount: 10 });
      network = await openNetwork();
      peer = await startPeer(network, { name: "Show" });
      capture = await startCapture(network);
      stage = await openStage(network, {
        hostFlags: ["--to", `${RECEIVER_IP}:${PORT}`],
        kinds: DETECTOR_KINDS,
        clip: clip.path,
        // The test of the page's own requests covers what this keeps out.
        browserFlags: [QUIET_BROWSER_FLAG],
        prepare(page) {
          page.on("console", (line) => logged.push(line.text()));
          page.context().on("request", (one) => requested.push(one.url()));
        },
      });
      const addresses = () => new Set(peer.messages().map((m) => m.address));
      await waitUntil("all messages", () => addresses().size === 15, START_MS);
      // This screen browses for receivers.
      await stage.tap("Destinations");
      await sleep(SECONDS * 1000);
      await capture.stop();
    },
    2 * START_MS + SECONDS * 1000,
  );
  afterAll(() => network.close());

  test("packets go to the destination, the host and mDNS, and nowhere else", () => {
    const expected = appTraffic(new URL(stage.url).port, [PORT]);
    for (const filter of expected) {
      expect(capture.packets(filter).length).toBeGreaterThan(0);
    }
    expect(capture.packets(anythingBut(expected))).toEqual([]);
  });

  test("the page and its workers ask no one but the host", () => {
    expect(requested.some((url) => url.endsWith(".tflite"))).toBe(true);
    expect(requested.filter((url) => !url.startsWith(stage.url))).toEqual([]);
    expect(logged.join("\n")).not.toMatch(/Content Security Policy/i);
  });

  test("the host listens on loopback only", () => {
    const listening = network.camera.shell("ss -Hltn").trim().split("\n");
    expect(listening.map((row) => row.split(/\s+/)[3])).toEqual([
      new URL(stage.url).host,
    ]);
  });

  test("nothing stores or logs a frame", async () => {
    const stored = await stage.page.evaluate(async () => ({
      localBytes: JSON.stringify(localStorage).length,
      sessionKeys: sessionStorage.length,
      databases: await indexedDB.databases(),
      caches: await caches.keys(),
      usage: (await navigator.storage.estimate()).usage,
    }));
    expect(stored.localBytes).toBeLessThan(1000);
    expect(stored).toMatchObject({
      sessionKeys: 0,
      databases: [],
      caches: [],
      usage: 0,
    });
    expect(logged.join("").length).toBeLessThan(2000);
    expect(stage.host.output().split(stage.url)[1].length).toBeLessThan(200);
  });
});
