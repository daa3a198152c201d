import type { Body3D } from "@/features/detectors/payloads";
import { listMessage, writeSkeleton } from "./message-format";

export const encodePoses = listMessage({
  address: "/poses/arr",
  most: 32,
  write: writeSkeleton,
});

export const encodePoses3d = listMessage<Body3D>({
  address: "/poses3d/arr",
  most: 32,
  write(osc, body) {
    osc.float(body.conf);
    osc.float(body.heightM);
    for (const joint of body.joints) {
      osc.float(joint.x);
      osc.float(joint.y);
      osc.float(joint.z);
      osc.float(joint.px);
      osc.float(joint.py);
    }
  },
});
