import { type Still, writeY4m } from "./clips";
import { command, start } from "./processes";
import { openReceiver, type Received } from "./receiver";
import { makeScratch } from "./scratch";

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

/** Runs the replay command against a real socket for each format, and gives what each heard. */
export async function replayTo(
  formats: readonly string[],
  args: readonly string[],
): Promise<Received[][]> {
  const receivers = await Promise.all(formats.map(openReceiver));
  try {
    const { code, output } = await start([
      ...command("replay"),
      ...receivers.flatMap(({ to }, i) => ["--to", `${formats[i]}=${to}`]),
      ...["--no-realtime", ...args],
    ]).exited;
    if (code !== 0) throw new Error(output);
    for (const receiver of receivers) await receiver.flush();
    return receivers.map(({ messages }) => messages);
  } finally {
    for (const receiver of receivers) receiver.close();
  }
}

/** The frames that a standard receiver gets. */
export async function replay(
  files: readonly string[],
  kinds: readonly string[],
  flags: readonly string[] = [],
): Promise<ReceivedFrame[]> {
  const [messages] = await replayTo(
    ["standard"],
    ["--detectors", kinds.join(","), ...flags, ...files],
  );
  return splitIntoFrames(messages);
}

/** Nothing is carried from one clip to the next. */
export async function replayClips(
  clips: readonly (readonly Still[])[],
  kinds: readonly string[],
): Promise<ReceivedFrame[]> {
  const scratch = makeScratch();
  const files = clips.map((clip, at) =>
    writeY4m(scratch.path(`${at}.y4m`), clip),
  );
  return replay(files, kinds).finally(scratch.remove);
}
