import { DETECTOR_KINDS } from "@/features/detectors/registry";
import { codeClip } from "@test-support/barcode/clips/clip-cache";
import { chromium, describeWith, program } from "@test-support/needs";
import { openAppOn } from "@test-support/network/app";
import {
  anythingBut,
  appTraffic,
  QUIET_BROWSER_FLAG,
  root,
  startCapture,
} from "@test-support/network/capture";
import {
  namespaces,
  openNetwork,
  RECEIVER_IP,
} from "@test-support/network/namespaces";
import { PORT, startReceiverOn } from "@test-support/network/receiver";
import { GIVE_UP_MS, sleep, waitUntil } from "@test-support/wait";

const SECONDS = Number(process.env.MTC_PRIVACY_SECONDS ?? 5);
const NEEDS = [namespaces, chromium, program("tcpdump"), root];

describeWith(NEEDS, `with every detector on for ${SECONDS} s`, () => {
  let network, receiver, app, capture;
  const logged = [];

  beforeAll(
    async () => {
      const clip = await codeClip({ scene: "still", seed: 11, frameCount: 10 });
      network = await openNetwork();
      receiver = await startReceiverOn(network, { name: "Show" });
      capture = await startCapture(network);
      app = await openAppOn(network, {
        hostFlags: ["--to", `${RECEIVER_IP}:${PORT}`],
        settings: { enabledKinds: DETECTOR_KINDS },
        clip: clip.path,
        // The test of the page's own requests covers what this keeps out.
        browserFlags: [QUIET_BROWSER_FLAG],
        prepare(page) {
          page.on("console", (line) => logged.push(line.text()));
        },
      });
      const addresses = () =>
        new Set(receiver.messages().map((m) => m.address));
      await waitUntil("all messages", () => addresses().size === 15);
      // This screen browses for receivers.
      await app.tap("Destinations");
      await sleep(SECONDS * 1000);
      await capture.stop();
    },
    4 * GIVE_UP_MS + SECONDS * 1000,
  );
  afterAll(() => network.close());

  test("packets go to the destination, the host and mDNS, and nowhere else", () => {
    const expected = appTraffic(new URL(app.host.url).port, [PORT]);
    for (const filter of expected) {
      expect(capture.packets(filter).length).toBeGreaterThan(0);
    }
    expect(capture.packets(anythingBut(expected))).toEqual([]);
  });

  test("the page and its workers ask no one but the host", () => {
    expect(app.requests.some((url) => url.endsWith(".tflite"))).toBe(true);
    expect(app.requests.filter((url) => !url.startsWith(app.host.url))).toEqual(
      [],
    );
    expect(logged.join("\n")).not.toMatch(/Content Security Policy/i);
  });

  test("the host listens on loopback only", () => {
    const listening = network.camera.shell("ss -Hltn").trim().split("\n");
    expect(listening.map((row) => row.split(/\s+/)[3])).toEqual([
      new URL(app.host.url).host,
    ]);
  });

  test("nothing stores or logs a frame", async () => {
    const stored = await app.page.evaluate(async () => ({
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
    expect(app.host.output().split(app.host.url)[1].length).toBeLessThan(200);
  });
});
