import { execFileSync } from "node:child_process";
import { readFileSync, writeFileSync } from "node:fs";
import bwip from "bwip-js";
import sharp from "sharp";
import { stillOf, writeY4m } from "@test-support/clips";
import { describeWith, program } from "@test-support/needs";
import { command, start } from "@test-support/processes";
import { openReceiver } from "@test-support/receiver";
import { splitIntoFrames } from "@test-support/replay";
import { makeScratch } from "@test-support/scratch";
import { waitUntil } from "@test-support/wait";

const scratch = makeScratch();
const BLANK = { width: 321, height: 241, data: new Uint8Array(321 * 241) };
let receiver;

beforeAll(async () => {
  const code = await bwip.toBuffer({ bcid: "qrcode", text: "cue 1", scale: 4 });
  const picture = sharp(code)
    .flatten({ background: "white" })
    .resize(321, 241, {
      fit: "contain",
      background: "white",
      withoutEnlargement: true,
    });
  const still = await stillOf(picture);
  writeY4m(scratch.path("the code.y4m"), Array(3).fill(still));
  writeY4m(scratch.path("blank.y4m"), Array(2).fill(BLANK));
  writeY4m(scratch.path("slow.y4m"), Array(3).fill(BLANK), 1);
  const whole = readFileSync(scratch.path("blank.y4m"));
  writeFileSync(scratch.path("cut.y4m"), whole.subarray(0, -1));
  writeFileSync(scratch.path("huge.y4m"), "YUV4MPEG2 W9000 H9000\n");
});
afterAll(scratch.remove);
beforeEach(async () => (receiver = await openReceiver()));
afterEach(() => receiver.close());

/** As if typed in the scratch folder. */
function begin(args, variables = {}) {
  const env = { ...process.env, INIT_CWD: scratch.path(""), ...variables };
  return start([...command("replay"), ...args], { env });
}

function beginReplay(args, variables) {
  return begin(
    ["--to", receiver.to, "--detectors", "barcode", ...args],
    variables,
  );
}

function run(args, input) {
  const started = begin(args);
  started.stdin.end(input);
  return started.exited;
}

function replay(args, input, kinds = "barcode") {
  return run(["--to", receiver.to, "--detectors", kinds, ...args], input);
}

async function payloads(frameCount) {
  const { messages } = receiver;
  await waitUntil("the frames", () => messages.length >= 2 * frameCount);
  return splitIntoFrames(messages).map(
    (frame) => frame["/barcodes/arr"].args[17] ?? null,
  );
}

test("sends every frame, and starts each file afresh", async () => {
  expect(await replay(["the code.y4m", "blank.y4m"])).toEqual({
    code: 0,
    output: expect.stringMatching(/3 frames sent.*\n.*2 frames sent/),
  });
  expect(await payloads(5)).toEqual(["cue 1", "cue 1", "cue 1", null, null]);
  expect(receiver.messages).toHaveLength(10);
});

test("sends in the wire's order, with 3D Body last", async () => {
  await replay(["blank.y4m"], undefined, "body3d, Horizon,barcode,barcode");
  await waitUntil("two frames", () => receiver.messages.length >= 8);
  const frame = ["/camerainfo", "/barcodes/arr", "/horizon", "/poses3d/arr"];
  expect(receiver.messages.map(({ address }) => address)).toEqual([
    ...frame,
    ...frame,
  ]);
});

test.each([[[]], [["--realtime"]]])(
  "with %j, is no faster than the clip",
  async (flags) => {
    // Load can only make it later. At full speed it needs under a second.
    const startMs = performance.now();
    await replay([...flags, "slow.y4m"]);
    expect(performance.now() - startMs).toBeGreaterThan(2000);
    expect(await payloads(3)).toEqual([null, null, null]);
  },
);

test("--no-realtime does not wait for a frame's time", async () => {
  writeFileSync(
    scratch.path("hourly.y4m"),
    `YUV4MPEG2 W2 H2 F1:3600 Cmono\n${"FRAME\nxxxx".repeat(3)}`,
  );
  await replay(["--no-realtime", "hourly.y4m"]);
  expect(await payloads(3)).toEqual([null, null, null]);
});

test("--loop goes round with nobody reading its output, and Ctrl+C leaves count 0", async () => {
  const looping = beginReplay(["--loop", "the code.y4m"]);
  looping.stdout.destroy();
  expect((await payloads(10)).slice(0, 9)).toEqual(Array(9).fill("cue 1"));
  expect(await looping.stop("SIGINT")).toEqual({ code: 130, output: "" });
  await receiver.flush();
  expect(receiver.messages.at(-1).args).toEqual([321, 241, 0]);
});

test("without ffmpeg, reads .y4m and says how to get it for the rest", async () => {
  writeFileSync(scratch.path("show.mov"), "moov");
  const without = (file) => beginReplay([file], { PATH: "" }).exited;
  expect((await without("blank.y4m")).code).toBe(0);
  expect(await without("show.mov")).toEqual({
    code: 1,
    output: expect.stringMatching(
      /^error: show.mov: .*needs ffmpeg.*install .*\n$/,
    ),
  });
});

test("a pipe that is cut short fails after its whole frames", async () => {
  expect(await replay(["-"], readFileSync(scratch.path("cut.y4m")))).toEqual({
    code: 1,
    output: expect.stringContaining("standard input: truncated in frame 2"),
  });
  expect(await payloads(1)).toEqual([null]);
});

test.each([
  ["missing.y4m", "missing.y4m: no such file"],
  ["cut.y4m", "cut.y4m: truncated in frame 2"],
  ["huge.y4m", "over the limit of 8192"],
  [".", "a folder"],
  ["-", "standard input: it is empty"],
])("refuses %s before sending the file ahead of it", async (file, cause) => {
  expect(await replay(["blank.y4m", file])).toEqual({
    code: 1,
    output: expect.stringContaining(cause),
  });
  await receiver.flush();
  expect(receiver.messages).toEqual([]);
});

test.each([
  ["--detectors barcode a.y4m", /--to/],
  ["--to 127.0.0.1:9 a.y4m", /--detectors/],
  ["--to 127.0.0.1:9 --detectors barcode", /missing required argument/],
  ["--to 127.0.0.1:70000 --detectors barcode a.y4m", /1 to 65535/],
  ["--to 127.0.0.1:9 --detectors barcode,qr a.y4m", /“qr”.*body2d/],
  ["--to 127.0.0.1:9 --detectors , a.y4m", /Choose from/],
  ["--to 127.0.0.1:9 --detectors barcode - -", /read once/],
  ["--to 127.0.0.1:9 --detectors barcode --loop -", /read once/],
])("explains what is wrong with: %s", async (line, cause) => {
  expect(await run(line.split(" "))).toEqual({
    code: 1,
    output: expect.stringMatching(cause),
  });
});

describeWith([program("ffmpeg")], "what ffmpeg writes", () => {
  function convert(...options) {
    return execFileSync("ffmpeg", [
      ...["-v", "error", "-i", scratch.path("the code.y4m"), ...options],
      ...["-strict", "-1", "-f", "yuv4mpegpipe", "-"],
    ]);
  }

  test.each([
    "-pix_fmt yuv420p -chroma_sample_location left",
    "-pix_fmt yuv420p -chroma_sample_location topleft",
    "-pix_fmt yuvj420p -vf setfield=tff,setsar=1",
    "-pix_fmt gray",
  ])("is read with %s", async (options) => {
    const { code } = await replay(["-"], convert(...options.split(" ")));
    expect(code).toBe(0);
    expect(await payloads(3)).toEqual(["cue 1", "cue 1", "cue 1"]);
  });

  test.each(["yuv422p", "yuv420p10le"])(
    "names the fix for %s",
    async (name) => {
      expect(await replay(["-"], convert("-pix_fmt", name))).toEqual({
        code: 1,
        output: expect.stringContaining("-pix_fmt yuv420p"),
      });
    },
  );
});
