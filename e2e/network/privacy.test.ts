import { execFileSync } from "node:child_process";
import { DETECTOR_KINDS } from "@/features/detectors/registry";
import { codeClip } from "@test-support/barcode/clips/clip-cache";
import { namespaces, openNetwork, RECEIVER_IP } from "@test-support/namespaces";
import { chromium, describeWith, program } from "@test-support/needs";
import {
  openStage,
  PORT,
  START_MS,
  startPeer,
} from "@test-support/network/stage";
import { start } from "@test-support/processes";
import { sleep, waitUntil } from "@test-support/wait";

const SECONDS = Number(process.env.MTC_PRIVACY_SECONDS ?? 5);
// tcpdump changes user as it starts, which a user namespace does not allow.
const root = () => (process.getuid?.() === 0 ? null : "tcpdump needs root");
const NEEDS = [namespaces, chromium, program("tcpdump"), root];

// Chromium looks these up by itself, whatever page it shows. The test of the
// page's own requests covers what this keeps out of the capture.
const QUIET_BROWSER = ["update.googleapis.com", "accounts.google.com"]
  .map((name) => `MAP ${name} ~NOTFOUND`)
  .join(",");

describeWith(NEEDS, `with every detector on for ${SECONDS} s`, () => {
  let network, peer, stage, file;
  const logged = [];
  const requested = [];

  /** One line per captured packet that passes a tcpdump filter. */
  function packets(filter) {
    const args = ["-Z", "root", "-nr", file, filter];
    const text = execFileSync("tcpdump", args, {
      stdio: "pipe",
      maxBuffer: 1e9,
    });
    return String(text).split("\n").filter(Boolean);
  }

  beforeAll(
    async () => {
      const clip = await codeClip({ scene: "still", seed: 11, frameCount: 10 });
      network = await openNetwork();
      file = network.scratch.path("capture.pcap");
      peer = await startPeer(network, { name: "Show" });
      const capture = start([
        ...["nsenter", `--target=${network.camera.pid}`, "--net"],
        ...["tcpdump", "-Z", "root", "-i", "any", "-s", "160", "-w", file],
      ]);
      network.onClose(capture.stop);
      await capture.prints(/listening on/);
      stage = await openStage(network, {
        hostFlags: ["--to", `${RECEIVER_IP}:${PORT}`],
        kinds: DETECTOR_KINDS,
        clip: clip.path,
        browserFlags: [`--host-resolver-rules=${QUIET_BROWSER}`],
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
    const expected = [
      `udp and dst host ${RECEIVER_IP} and dst port ${PORT}`,
      `tcp and src and dst host 127.0.0.1 and port ${new URL(stage.url).port}`,
      "udp and dst host 224.0.0.251 and dst port 5353",
    ];
    for (const filter of expected) {
      expect(packets(filter).length).toBeGreaterThan(0);
    }
    const plumbing = [
      // The rest of a datagram that is longer than one packet.
      `udp and dst host ${RECEIVER_IP} and ip[6:2] & 0x1fff != 0`,
      // The system finding its neighbours and joining multicast groups.
      "arp or igmp or icmp6 or dst host ff02::16",
    ];
    const known = [...expected, ...plumbing].map((filter) => `(${filter})`);
    expect(packets(`not (${known.join(" or ")})`)).toEqual([]);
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
