import { execFile } from "node:child_process";
import { promisify } from "node:util";
import { openReceiver, type Received } from "./receiver";
import { sleep } from "./wait";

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
    await promisify(execFile)(process.execPath, [
      ...["scripts/run.mjs", "desktop/replay/main.ts"],
      ...["--to", receiver.to, "--detectors", kinds.join(","), "--no-realtime"],
      ...flags,
      ...files,
    ]);
    // The last datagrams may still be in the socket's buffer.
    await sleep(50);
    return splitIntoFrames(receiver.messages);
  } finally {
    receiver.close();
  }
}
