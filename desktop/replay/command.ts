import { isatty } from "node:tty";
import { Command, Option } from "commander";
import { SMOOTHINGS } from "@/features/pipeline/smoothing";
import { targetsOption } from "../command-line";
import { detectorsOption } from "../detectors-option";
import type { Installation } from "../installation";
import { replay, type ReplayOptions } from "./replay";
import { STANDARD_INPUT } from "./y4m";

export function replayCommand(installation: Installation): Command {
  return new Command("replay")
    .description(
      "Sends every frame of videos and pictures through the detectors and out as OSC.",
    )
    .argument(
      "<files...>",
      "anything that ffmpeg reads, or without it .y4m clips, and - for one on standard input",
    )
    .addOption(targetsOption().makeOptionMandatory())
    .addOption(detectorsOption().makeOptionMandatory())
    .addOption(
      new Option("--smoothing <level>", "for bodies, hands, faces and boxes")
        .choices(SMOOTHINGS)
        .default("off"),
    )
    .option("--loop", "start again after the last file, until Ctrl+C")
    .option("--realtime", "keep to the clip's own pace", true)
    .option("--no-realtime", "go as fast as possible; a receiver may miss some")
    .action((files: string[], options: ReplayOptions) => {
      checkPipes(files, options);
      return replay(files, options, installation);
    });
}

function checkPipes(files: readonly string[], { loop }: ReplayOptions): void {
  const pipes = files.filter((file) => file === STANDARD_INPUT).length;
  if (pipes > 1 || (pipes > 0 && loop))
    throw new Error("standard input can be read once.");
  if (pipes > 0 && isatty(0))
    throw new Error("nothing is piped into standard input.");
}
