import { SendError } from "@/core/network/send-error";
import { DETECTOR_KINDS } from "@/features/detectors/registry";
import { DetectorSet } from "@/features/pipeline/detector-set";
import { decodeMessages } from "@test-support/receiver";
import { SAMPLE_RESULTS } from "@test-support/sample-results";
import { Stream } from "../stream";

export const DESTINATION = {
  host: "192.168.1.20",
  port: 9000,
  format: "standard",
};
export const pass = (ms) => jest.advanceTimersByTimeAsync(ms);
export const after = (ms, value?) =>
  new Promise((resolve) => setTimeout(() => resolve(value), ms));

/** Records every datagram, and can be set to fail. */
class RecordingTransport {
  sent = [];
  failing = false;
  attempts = 0;
  closed = 0;
  stuckPort = 0;
  deadPort = 0;
  lastWords = {};

  close() {
    this.closed++;
  }

  async send(host, port, bytes) {
    this.attempts++;
    if (this.failing)
      throw new SendError("no-network", "network is unreachable");
    if (port === this.stuckPort) await new Promise(() => {});
    if (port === this.deadPort) throw new SendError("host-unreachable", "");
    for (const { address, args } of decodeMessages(bytes)) {
      this.sent.push({ host, port, address, args });
    }
  }

  leaveLastWords(host, port, datagrams) {
    this.lastWords[port] = datagrams
      .flatMap(decodeMessages)
      .map(({ address, args }) => [address, ...args].join(" "));
  }
}

/**
 * The real pipeline on fake timers, with stand-in detectors. `process` and
 * `load` hold, per kind, what a detector does in place of its fixed payload.
 */
export function setUp(
  kinds,
  { process = {}, load = {}, createAnalyser = null, ...config } = {},
) {
  const transport = new RecordingTransport();
  const seen = {
    scenes: [],
    statuses: [],
    monitor: [],
    created: [],
    analysers: [],
    held: 0,
    mostHeld: 0,
  };
  const overrides = Object.fromEntries(
    DETECTOR_KINDS.map((kind) => [
      kind,
      async () => {
        seen.created.push(kind);
        await load[kind]?.();
        return {
          process: async (frame) =>
            (await process[kind]?.(frame)) ?? SAMPLE_RESULTS[kind],
        };
      },
    ]),
  );
  const stream = new Stream({
    createTransport: () => transport,
    createAnalyser(family, onHealth) {
      seen.analysers.push(family);
      return (
        createAnalyser?.() ??
        new DetectorSet({ dispose() {} }, onHealth, overrides)
      );
    },
    listener: {
      onScene: (scene) => seen.scenes.push(scene),
      onStatus: (status) => seen.statuses.push(status),
      onMonitor: (snapshot) => seen.monitor.push(snapshot),
    },
  });
  let current = {
    kinds,
    destinations: [DESTINATION],
    smoothing: "off",
    rateCapHz: null,
    monitored: false,
    ...config,
  };
  const { pipeline } = stream;
  stream.configure(current);

  let frameId = 0;
  const frame = (change = {}) => ({
    id: frameId++,
    width: 1280,
    height: 720,
    camera: "back",
    orientation: "landscapeLeft",
    timestampMs: performance.now(),
    ...change,
  });
  function submit(change?) {
    seen.held++;
    pipeline.submit(frame(change), () => seen.held--);
    seen.mostHeld = Math.max(seen.mostHeld, seen.held);
  }
  return {
    pipeline,
    transport,
    seen,
    frame,
    submit,
    configure: (change) =>
      stream.configure((current = { ...current, ...change })),
    status: () => seen.statuses.at(-1),
    addresses: () => transport.sent.map(({ address }) => address),
    counts: (address) =>
      transport.sent
        .filter((each) => each.address === address)
        .map(({ args }) => args[2]),
    /** A camera at 25 frames a second. */
    async film(frames, change?) {
      await pass(0);
      for (let i = 0; i < frames; i++) {
        submit(change);
        await pass(40);
      }
    },
  };
}
