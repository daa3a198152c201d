import { join } from "node:path";
import { DETECTOR_KINDS } from "@/features/detectors/registry";
import { hermes, runInHermes } from "@test-support/hermes";
import { describeWith } from "@test-support/needs";
import { barcode, SAMPLE_RESULTS } from "@test-support/sample-results";
import { encodeResults } from "../standard/frame-messages";

describeWith([hermes], "the Hermes VM", () => {
  test("encodes the same bytes as Node", () => {
    const payloads = ["é\n日本語😀\0\ud800", "x".repeat(9000), ""];
    const kinds = DETECTOR_KINDS;
    const frame = { width: 1280, height: 720 };
    const results = {
      ...SAMPLE_RESULTS,
      body2d: Array(40).fill(SAMPLE_RESULTS.body2d[0]),
      human: [{ x: 0.1, y: -1e300, w: 1e-50, h: 1 / 3, conf: 1 }],
      barcode: payloads.map((payload) => ({ ...barcode, payload })),
    };
    const output = runInHermes(join(__dirname, "encode-in-hermes.ts"), {
      kinds,
      frame,
      results,
    });
    expect(JSON.parse(output)).toEqual(
      encodeResults(kinds, frame, results).map(({ bytes }) => [...bytes]),
    );
  });
});
