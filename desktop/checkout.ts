import { resolve } from "node:path";
import type { Command } from "commander";
import { build } from "./build";
import { runCommand } from "./command-line";
import type { Installation } from "./installation";

/** npm runs scripts in the repository's root. */
export const CHECKOUT: Installation = {
  webFolder() {
    build("web");
    return resolve("web-dist");
  },
  enginesFolder() {
    build("engines");
    return resolve("assets", "engines");
  },
};

/** Without `--`, npm takes a script's flags for its own, and notes them like this. */
function wasKeptByNpm(flag: string): boolean {
  const name = flag.replace(/^--(no-)?/, "").replaceAll("-", "_");
  return `npm_config_${name}` in process.env;
}

/** Runs a command as the npm script of its name. */
export async function runAsScript(command: Command): Promise<void> {
  const script = `npm run ${command.name()}`;
  const kept = command.options.find(({ long }) => wasKeptByNpm(long!));
  if (kept) {
    command.error(
      `error: npm took ${kept.long} for itself. Put flags after --, which PowerShell needs in quotes: ${script} '--' ${kept.long}`,
    );
  }
  command.showHelpAfterError(`For help: ${script} -- --help`);
  await runCommand(command.name(`${script} --`));
}
