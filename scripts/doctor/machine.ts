import { spawnSync } from "node:child_process";
import { existsSync, readdirSync, readFileSync } from "node:fs";
import { homedir } from "node:os";

/** What the checks ask of the computer. */
export interface Machine {
  readonly platform: NodeJS.Platform;
  readonly env: NodeJS.ProcessEnv;
  readonly home: string;
  /** The checkout, which relative paths start from. */
  readonly root: string;
  /** All that the program printed; empty if it is missing or failed. */
  run(program: string, ...args: string[]): string;
  /** Empty if there is no such file. */
  read(path: string): string;
  list(folder: string): string[];
}

export interface Finding {
  readonly subject: string;
  /** What to do about it. Absent when all is well. */
  readonly remedy?: string;
}

export function expecting(
  subject: string,
  isWell: boolean,
  remedy: string,
): Finding {
  return isWell ? { subject } : { subject, remedy };
}

export const thisMachine: Machine = {
  platform: process.platform,
  env: process.env,
  home: homedir(),
  root: process.cwd(),
  run(program, ...args) {
    const options = { encoding: "utf8", timeout: 30_000 } as const;
    const { status, stdout, stderr } = spawnSync(program, args, options);
    return status === 0 ? stdout + stderr : "";
  },
  read: (path) => (existsSync(path) ? readFileSync(path, "latin1") : ""),
  list: (folder) => (existsSync(folder) ? readdirSync(folder) : []),
};
