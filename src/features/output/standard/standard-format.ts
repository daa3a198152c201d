import type { Format } from "../format";
import { encodeResults } from "./frame-messages";
import { encodeCameraInfo } from "./message-format";

export const STANDARD_FORMAT: Format = {
  encode(result) {
    const messages = encodeResults(result.kinds, result, result.results);
    return result.lane === "main"
      ? [encodeCameraInfo(result), ...messages]
      : messages;
  },
  encodeEnd: (kinds, viewpoint) => encodeResults(kinds, viewpoint, {}),
};
