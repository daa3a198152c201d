import type { Started } from "../processes";
import { decodeDatagram, type Received } from "../receiver";
import { waitUntil } from "../wait";
import type { Network } from "./namespaces";

export const PORT = 9000;

export interface RemoteReceiver extends Pick<Started, "stop"> {
  messages(): Received[];
  count(): number;
  /** Waits for one more datagram than there is now. */
  hears(): Promise<unknown>;
}

/** Listens on the receiver's machine, and advertises if given a name. */
export async function startReceiverOn(
  network: Network,
  { port = PORT, name = "" } = {},
): Promise<RemoteReceiver> {
  const program = network.receiver.start([
    process.execPath,
    "test-support/network/receiver-program.mjs",
    String(port),
    name,
  ]);
  await program.prints(/# ready/);
  const lines = () => program.output().match(/^[^#\n]+(?=\n)/gm) ?? [];
  return {
    stop: program.stop,
    messages: () =>
      lines().map((line) => decodeDatagram(Buffer.from(line, "base64"))),
    count: () => lines().length,
    hears() {
      const before = lines().length;
      return waitUntil("a datagram", () => lines().length > before);
    },
  };
}
