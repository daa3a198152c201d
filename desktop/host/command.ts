import { setTimeout as sleep } from "node:timers/promises";
import { fileURLToPath } from "node:url";
import { Command } from "commander";
import open from "open";
import { RECONNECT_MS } from "@/core/network/host-protocol";
import type { Target } from "@/core/network/target";
import {
  describeTarget,
  listeningPortArgument,
  targetsOption,
} from "../command-line";
import { browseReceivers } from "../mdns/browse";
import { type Host, startHost } from "./server";

// Fixed, since the browser keeps settings and the camera permission per port.
const DEFAULT_PORT = 9528;

interface Flags {
  readonly port: number;
  readonly open: boolean;
  readonly to?: readonly Target[];
  readonly discovery: boolean;
  readonly demo?: boolean;
}

/** `name` is what the user typed. `prepare` runs once the flags prove good. */
export async function runHostCommand(
  name: string,
  prepare?: () => void,
): Promise<void> {
  const flags = parseFlags(name);
  prepare?.();
  const host = await startHost({
    port: flags.port,
    // This code runs from a bundle in dist/.
    folder: fileURLToPath(new URL("../web-dist", import.meta.url)),
    launch: { destinations: flags.to ?? [], demo: flags.demo ?? false },
    browse: flags.discovery ? browseReceivers : null,
    log: console.error,
  });
  console.log(`Motion Tracking Camera is at ${host.url}`);
  if (flags.to)
    console.log(`Messages go to ${flags.to.map(describeTarget).join(", ")}.`);
  console.log("Press Ctrl+C to stop.");
  if (flags.open) await openUnlessOpen(host);
}

function parseFlags(name: string): Flags {
  return new Command(name)
    .description(
      "Runs Motion Tracking Camera in your browser, and sends its OSC as UDP.",
    )
    .addOption(targetsOption())
    .option("--demo", "track a built-in scene of moving codes, not the camera")
    .option(
      "--port <number>",
      "the page's port, or 0 for any free one",
      listeningPortArgument,
      DEFAULT_PORT,
    )
    .option("--no-open", "do not open the browser")
    .option("--no-discovery", "do not look for receivers on the network")
    .showHelpAfterError(`For help: ${name} --help`)
    .parse()
    .opts<Flags>();
}

/** A tab from before a restart reconnects, and a second would double the stream. */
async function openUnlessOpen(host: Host): Promise<void> {
  await sleep(2 * RECONNECT_MS);
  if (host.hasPage()) {
    console.log("An open tab has reconnected. Reload it to apply new flags.");
    return;
  }
  await open(host.url).catch(() =>
    console.error("No browser could be started. Open the address yourself."),
  );
}
