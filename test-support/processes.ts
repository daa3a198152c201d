import { spawn, type SpawnOptions } from "node:child_process";
import { once } from "node:events";
import type { Readable, Writable } from "node:stream";
import { waitUntil } from "./wait";

export interface Started {
  readonly pid: number;
  readonly stdin: Writable;
  readonly stdout: Readable;
  /** Standard output and error together, so far. */
  output(): string;
  /** Waits for the output to match. Throws the output if the program ends first. */
  prints(pattern: RegExp): Promise<RegExpMatchArray>;
  readonly exited: Promise<{ code: number | null; output: string }>;
  stop(signal?: NodeJS.Signals): Promise<unknown>;
}

/** What `npm run NAME` runs. */
export function command(
  name: "web" | "replay" | "listen" | "markers",
): string[] {
  const folder = name === "web" ? "host" : name;
  return [process.execPath, "scripts/run.mjs", `desktop/${folder}/main.ts`];
}

/** Runs a patch with no window, sound or settings. */
export function pureData(patch: string): string[] {
  return ["pd", "-nogui", "-nosound", "-nomidi", "-nrt", "-noprefs", patch];
}

export function start(
  [program, ...args]: readonly string[],
  options: Pick<SpawnOptions, "cwd" | "env" | "shell"> = {},
): Started {
  const child = spawn(program, args, options);
  let output = "";
  let isOver = false;
  for (const stream of [child.stdout, child.stderr]) {
    stream.setEncoding("utf8").on("data", (text) => (output += text));
  }
  // A program may end without reading all of its input.
  child.stdin.on("error", () => {});
  const exited = once(child, "close").then(([code]) => {
    isOver = true;
    return { code, output };
  });
  return {
    pid: child.pid!,
    stdin: child.stdin,
    stdout: child.stdout,
    output: () => output,
    prints: (pattern) =>
      waitUntil(`${pattern} from ${args.join(" ")}`, () => {
        const match = output.match(pattern);
        if (!match && isOver) throw new Error(`It ended with: ${output}`);
        return match;
      }),
    exited,
    stop(signal) {
      child.kill(signal);
      return exited;
    },
  };
}
