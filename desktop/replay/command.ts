import { isatty } from "node:tty";
import { Command, InvalidArgumentError, Option } from "commander";
import type { DetectorKind } from "@/features/detectors/payloads";
import { DETECTOR_KINDS, parseKind } from "@/features/detectors/registry";
import { SMOOTHINGS } from "@/features/pipeline/smoothing";
import { exitWithError, targetsOption } from "../command-line";
import { replay, type ReplayOptions } from "./replay";
import { STANDARD_INPUT } from "./y4m";

/** Adds to the kinds of an earlier --detectors. */
function kindsArgument(
  text: string,
  earlier: readonly DetectorKind[] = [],
): DetectorKind[] {
  const named = text.split(/[\s,]+/).filter(Boolean);
  const kinds = named.map(
    (name) =>
      parseKind(name) ??
      DETECTOR_KINDS.find((kind) => kind.toLowerCase() === name.toLowerCase()),
  );
  if (kinds.length === 0 || kinds.includes(undefined)) {
    const unknown = named[kinds.indexOf(undefined)] ?? "";
    throw new InvalidArgumentError(
      `There is no detector “${unknown}”. Choose from ${DETECTOR_KINDS.join(", ")}.`,
    );
  }
  return DETECTOR_KINDS.filter(
    (kind) => kinds.includes(kind) || earlier.includes(kind),
  );
}

const command = new Command("npm run replay --")
  .description(
    "Sends every frame of video clips through the detectors and out as OSC.",
  )
  .argument("<clips...>", ".y4m files (4:2:0 or grey), or - for standard input")
  .addOption(targetsOption().makeOptionMandatory())
  .requiredOption(
    "--detectors <names>",
    `with commas between: ${DETECTOR_KINDS.join(", ")}`,
    kindsArgument,
  )
  .addOption(
    new Option("--smoothing <level>", "for bodies, hands, faces and boxes")
      .choices(SMOOTHINGS)
      .default("off"),
  )
  .option("--realtime", "play at the clip's rate, not as fast as possible")
  .showHelpAfterError("For help: npm run replay -- --help")
  .addHelpText(
    "after",
    `
Any video, through ffmpeg:
  ffmpeg -v error -i show.mov -pix_fmt yuv420p -f yuv4mpegpipe - |
    npm run replay -- --to 127.0.0.1:9527 --detectors barcode --realtime -`,
  )
  .parse();

const pipes = command.args.filter((file) => file === STANDARD_INPUT);
if (pipes.length > 1) command.error("error: standard input can be read once.");
if (pipes.length > 0 && isatty(0)) {
  command.error("error: nothing is piped into standard input.");
}
await replay(command.args, command.opts<ReplayOptions>()).catch(exitWithError);
