import type { TextLine } from "@/features/detectors/payloads";
import { listMessage, writeBox } from "./message-format";

export const encodeTexts = listMessage<TextLine>({
  address: "/texts/arr",
  most: 32,
  write(osc, line) {
    writeBox(osc, line.box);
    osc.string(line.text);
  },
  withoutText: (line) => ({ ...line, text: "" }),
});
