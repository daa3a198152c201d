import type { Face, FaceLandmarks } from "@/features/detectors/payloads";
import { listMessage, writeBox, writePath } from "./message-format";

// This many fit both Face messages, so the two always list the same faces.
const MOST_FACES = 32;

export const encodeFaceLandmarks = listMessage<FaceLandmarks>({
  address: "/faces/arr",
  most: MOST_FACES,
  write(osc, { conf, points }) {
    osc.float(conf);
    for (let i = 0; i < points.length; i++) {
      osc.float(points[i][0]);
      osc.float(points[i][1]);
      osc.float(conf);
    }
  },
});

export const encodeFaceBoxes = listMessage<Face>({
  address: "/faces/box",
  most: MOST_FACES,
  write(osc, face) {
    writeBox(osc, face.box);
    osc.float(face.rollDeg);
    osc.float(face.yawDeg);
    osc.float(face.pitchDeg);
  },
});

export const encodeFaceContours = listMessage<Face>({
  address: "/faces/contour",
  most: MOST_FACES,
  write: (osc, face) => writePath(osc, face.box.conf, face.jaw),
});
