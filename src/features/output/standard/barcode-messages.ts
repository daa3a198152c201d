import type { Barcode } from "@/features/detectors/payloads";
import { listMessage, writeBox, writePoints } from "./message-format";

export const encodeBarcodes = listMessage<Barcode>({
  address: "/barcodes/arr",
  most: 32,
  write(osc, code) {
    writeBox(osc, code.box);
    writePoints(osc, code.corners);
    osc.string(code.symbology);
    osc.string(code.payload);
  },
  withoutText: (code) => ({ ...code, payload: "" }),
});
