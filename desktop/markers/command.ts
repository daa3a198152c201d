import { writeFile } from "node:fs/promises";
import { resolve } from "node:path";
import { Command, Option } from "commander";
import {
  DEFAULT_NUMBERS,
  DEFAULT_SIZE,
  MOST_MARKERS,
  parseNumbers,
  parseSize,
} from "@/features/markers/domain/sheet-form";
import {
  describeSheet,
  type Paper,
  PAPERS,
  sheetFileName,
} from "@/features/markers/domain/sheet-layout";
import { describeError } from "../command-line";

interface Flags {
  readonly size: string;
  readonly paper: Paper;
  readonly out?: string;
}

export function markersCommand(name = "markers"): Command {
  const paper = new Option("--paper <name>", "the paper")
    .choices(Object.keys(PAPERS))
    .default("a4");
  const checkPaper = paper.parseArg!;
  return new Command(name)
    .description("Writes a PDF of numbered Data Matrix markers at true size.")
    .argument(
      "[numbers...]",
      `up to ${MOST_MARKERS}, such as 3 7 20-24 (default: ${DEFAULT_NUMBERS})`,
    )
    .option("--size <mm>", "the side of the black square", DEFAULT_SIZE)
    .addOption(paper.argParser((text) => checkPaper(text.toLowerCase(), "")))
    .option("--out <file>", "the file, named after the markers by default")
    .action(writeSheet);
}

async function writeSheet(
  words: string[],
  flags: Flags,
  command: Command,
): Promise<void> {
  const numbers = parseNumbers(words.join(" ") || DEFAULT_NUMBERS);
  const size = parseSize(flags.size, flags.paper);
  if (!numbers.value || !size.value)
    command.error(`error: ${numbers.error ?? size.error}`);
  const request = {
    numbers: numbers.value,
    sizeMm: size.value,
    paper: flags.paper,
  };
  const name = flags.out ?? sheetFileName(request);
  // npm moves to the package's root, and notes where the command was typed.
  const file = resolve(
    process.env.INIT_CWD ?? "",
    /\.pdf$/i.test(name) ? name : `${name}.pdf`,
  );
  const { makeSheet } = await import("@/features/markers/domain/sheet-pdf");
  const sheet = await makeSheet(request);
  await writeFile(file, await sheet.save()).catch((error) =>
    command.error(`error: cannot write ${file}: ${describeError(error)}.`),
  );
  console.log(`${file}\n${describeSheet(request)}`);
}
