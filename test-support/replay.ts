import { command, start } from "./processes";
import { openReceiver, type Received } from "./receiver";

/** One frame's messages, by address. */
export type ReceivedFrame = Readonly<Record<string, Received>>;

export function splitIntoFrames(
  messages: readonly Received[],
): ReceivedFrame[] {
  const frames: Record<string, Received>[] = [];
  for (const message of messages) {
    if (message.address === "/camerainfo") frames.push({});
    if (frames.length > 0) frames[frames.length - 1][message.address] = message;
  }
  return frames;
}

/** Runs the replay command against a real socket, and gives what arrived. */
export async function replay(
  files: readonly string[],
  kinds: readonly string[],
  flags: readonly string[] = [],
): Promise<ReceivedFrame[]> {
  const receiver = await openReceiver();
  try {
    const { code, output } = await start([
      ...command("replay"),
      ...["--to", receiver.to, "--detectors", kinds.join(","), "--no-realtime"],
      ...flags,
      ...files,
    ]).exited;
    if (code !== 0) throw new Error(output);
    await receiver.flush();
    return splitIntoFrames(receiver.messages);
  } finally {
    receiver.close();
  }
}
