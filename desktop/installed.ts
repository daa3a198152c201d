// The entry point of the installed package, and of replay's threads in it.
import { fileURLToPath } from "node:url";
import { isMainThread } from "node:worker_threads";
import { version } from "../package.json";
import { runCommand } from "./command-line";
import { hostCommand } from "./host/command";
import type { Installation } from "./installation";
import { listenCommand } from "./listen/command";
import { markersCommand } from "./markers/command";
import { replayCommand } from "./replay/command";
import { serveThread } from "./replay/thread-analyser";

const NAME = "motion-tracking-camera";

/** This code runs from a bundle in dist/, beside a browser app that is ready made. */
const PACKAGE: Installation = {
  webFolder: () => fileURLToPath(new URL("../web-dist", import.meta.url)),
  enginesFolder: () =>
    fileURLToPath(new URL("../web-dist/engines", import.meta.url)),
};

async function main(): Promise<void> {
  // Paths start where this runs, even if another project's npm script ran it.
  delete process.env.INIT_CWD;
  const program = hostCommand(PACKAGE)
    .name(NAME)
    .version(version)
    .showHelpAfterError(`For help: ${NAME} --help`)
    // After a subcommand, --to and --port are that one's.
    .enablePositionalOptions()
    .helpCommand(true)
    .allowExcessArguments()
    .hook("preAction", (host, command) => {
      if (command !== host || host.args.length === 0) return;
      const names = host.commands.map((each) => each.name()).join(", ");
      host.error(
        `error: there is no command “${host.args[0]}”. Choose from ${names}.`,
      );
    })
    .hook("preSubcommand", (host, command) => {
      const early = host.options.find(
        (option) => host.getOptionValueSource(option.attributeName()) === "cli",
      );
      if (early)
        host.error(`error: put ${early.long} after “${command.name()}”.`);
    });
  for (const command of [
    listenCommand(),
    replayCommand(PACKAGE),
    markersCommand(),
  ]) {
    command.showHelpAfterError(`For help: ${NAME} ${command.name()} --help`);
    program.addCommand(command);
  }
  await runCommand(program);
}

if (isMainThread) await main();
else serveThread();
