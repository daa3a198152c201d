import { constants } from "node:os";
import { setTimeout as sleep } from "node:timers/promises";
import { Command } from "commander";
import open from "open";
import { RECONNECT_MS } from "@/core/network/host-protocol";
import type { Target } from "@/core/network/target";
import type { DetectorKind } from "@/features/detectors/payloads";
import {
  describeTarget,
  listeningPortArgument,
  targetsOption,
} from "../command-line";
import { detectorsOption } from "../detectors-option";
import type { Installation } from "../installation";
import { browseReceivers } from "../mdns/browse";
import { type Host, startHost } from "./server";

// Fixed, since the browser keeps settings and the camera permission per port.
const DEFAULT_PORT = 9528;
const STOP_SIGNALS = ["SIGINT", "SIGTERM", "SIGHUP"] as const;
const LAST_WORDS_MS = 50;

interface Flags {
  readonly port: number;
  readonly open: boolean;
  readonly to?: readonly Target[];
  readonly detectors?: readonly DetectorKind[];
  readonly hideVideo?: boolean;
  readonly discovery: boolean;
  readonly demo?: boolean;
}

export function hostCommand(installation: Installation): Command {
  return new Command("web")
    .description(
      "Runs Motion Tracking Camera in your browser, and sends its OSC as UDP.",
    )
    .addOption(targetsOption())
    .addOption(detectorsOption())
    .option("--hide-video", "show only the overlay, on black")
    .option("--demo", "track a built-in scene of moving codes, not the camera")
    .option(
      "--port <number>",
      "the page's port, or 0 for any free one",
      listeningPortArgument,
      DEFAULT_PORT,
    )
    .option("--no-open", "do not open the browser")
    .option("--no-discovery", "do not look for receivers on the network")
    .action((flags: Flags) => serve(flags, installation.webFolder()));
}

async function serve(flags: Flags, folder: string): Promise<void> {
  const { to = [], demo = false, detectors, hideVideo } = flags;
  const host = await startHost({
    port: flags.port,
    folder,
    launch: { destinations: to, demo, detectors, hideVideo },
    browse: flags.discovery ? browseReceivers : null,
    log: console.error,
  });
  for (const signal of STOP_SIGNALS)
    process.once(signal, () => stop(host, signal));
  console.log(`Motion Tracking Camera is at ${host.url}`);
  if (to.length > 0)
    console.log(`Messages go to ${to.map(describeTarget).join(", ")}.`);
  console.log("Press Ctrl+C to stop.");
  if (flags.open) await openUnlessOpen(host);
}

/** Closing a page's connection sends its last words, so no note is left held. */
async function stop(host: Host, signal: NodeJS.Signals): Promise<void> {
  await host.close();
  await sleep(LAST_WORDS_MS);
  process.exit(128 + constants.signals[signal]);
}

/** A tab from before a restart reconnects, and takes the new flags. */
async function openUnlessOpen(host: Host): Promise<void> {
  await sleep(2 * RECONNECT_MS);
  if (host.hasPage()) {
    console.log("An open tab has reconnected.");
    return;
  }
  await open(host.url).catch(() =>
    console.error("No browser could be started. Open the address yourself."),
  );
}
