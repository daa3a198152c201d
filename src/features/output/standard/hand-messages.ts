import { listMessage, writeSkeleton } from "./message-format";

export const encodeHands = listMessage({
  address: "/hands/arr",
  most: 2,
  write: writeSkeleton,
});
