import type { Frame } from "@/core/image/frame";
import { resamplePlane } from "@/core/image/resample";
import type { EngineAssets } from "../engine-assets";
import {
  type LineRequest,
  TESSERACT_VARIABLES,
  type TextReader,
  type WordReading,
} from "../text-reader";

interface TessBaseApi {
  Init(folder: null, language: string, engineMode: number): number;
  SetVariable(name: string, value: string): boolean;
  /** Takes the picture in `INPUT_FILE`. */
  SetImageFile(): number;
  Recognize(monitor: null): number;
  GetTSVText(page: number): string;
}

interface TesseractCore {
  readonly FS: { writeFile(path: string, bytes: Uint8Array): void };
  readonly OEM_LSTM_ONLY: number;
  readonly TessBaseAPI: new () => TessBaseApi;
}

/** Set by tesseract/tesseract.js. The package has no types of its own. */
declare function createTesseract(module: {
  wasmBinary: Uint8Array;
  print(line: string): void;
  printErr(line: string): void;
}): Promise<TesseractCore>;

const INPUT_FILE = "/input";
/** The first column of a TSV row that describes a word. */
const WORD_LEVEL = "5";

export async function loadTextReader(
  assets: EngineAssets,
): Promise<TextReader> {
  const [wasmBinary, english] = await Promise.all([
    assets.read("tesseract/tesseract.wasm"),
    assets.read("tessdata/eng.traineddata"),
  ]);
  assets.runScript("tesseract/tesseract.js");
  // Tesseract remarks on every odd crop; its failures come as return values.
  const ignore = (): void => undefined;
  const core = await createTesseract({
    wasmBinary,
    print: ignore,
    printErr: ignore,
  });

  core.FS.writeFile("eng.traineddata", english);
  const api = new core.TessBaseAPI();
  if (api.Init(null, "eng", core.OEM_LSTM_ONLY) !== 0) {
    throw new Error("Tesseract could not load tessdata/eng.traineddata.");
  }
  for (const [name, value] of Object.entries(TESSERACT_VARIABLES)) {
    api.SetVariable(name, value);
  }

  const read: TextReader["read"] = async (frame, request) => {
    core.FS.writeFile(INPUT_FILE, cropAsPgm(frame, request));
    if (api.SetImageFile() !== 0 || api.Recognize(null) !== 0) {
      throw new Error("Tesseract could not read the picture.");
    }
    return parseWords(api.GetTSVText(0));
  };
  return { read };
}

/** This build exports no view of its heap, so pixels go in as a file. */
export function cropAsPgm(frame: Frame, request: LineRequest): Uint8Array {
  const { size, inkLevels, groundLevels, margin } = request;
  const crop = new Uint8Array(size.width * size.height);
  resamplePlane(frame.luma, request, crop, request.outside);

  const width = size.width + 2 * margin;
  const height = size.height + 2 * margin;
  const header = new TextEncoder().encode(`P5 ${width} ${height} 255\n`);
  const file = new Uint8Array(header.length + width * height).fill(255);
  file.set(header);
  const pixels = new Uint8ClampedArray(file.buffer, header.length);
  for (let x = 0; x < size.width; x++) {
    const strip = Math.floor((x * inkLevels.length) / size.width);
    const ink = inkLevels[strip];
    const gain = 255 / (groundLevels[strip] - ink);
    for (let y = 0; y < size.height; y++) {
      pixels[(y + margin) * width + x + margin] =
        (crop[y * size.width + x] - ink) * gain;
    }
  }
  return file;
}

/** TSV, since the result iterator's strings are never freed in this build. */
function parseWords(tsv: string): WordReading[] {
  return tsv
    .split("\n")
    .map((row) => row.split("\t"))
    .filter(([level]) => level === WORD_LEVEL)
    .map((cells) => {
      const [x, y, w, h, confidence] = cells.slice(6, 11).map(Number);
      return { text: cells[11], confidence, bounds: { x, y, w, h } };
    });
}
