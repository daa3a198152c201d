import { DETECTOR_KINDS } from "@/features/detectors/registry";
import { encodeResults } from "@/features/output/standard/frame-messages";
import { encodeCameraInfo } from "@/features/output/standard/message-format";
import { SAMPLE_RESULTS } from "@test-support/sample-results";

const VIEWPOINT = {
  width: 720,
  height: 1280,
  camera: "front",
  orientation: "portrait",
} as const;

export const CAMERA_INFO = encodeCameraInfo(VIEWPOINT);

/** The other fourteen standard messages, each with one detection. */
export const DETECTION_MESSAGES = encodeResults(DETECTOR_KINDS, VIEWPOINT, {
  ...SAMPLE_RESULTS,
  text: [{ ...SAMPLE_RESULTS.text[0], text: "Sortie é 出口" }],
});
