import { execFileSync } from "node:child_process";
import { readFileSync, writeFileSync } from "node:fs";
import bwip from "bwip-js";
import sharp from "sharp";
import { describeWith, program } from "@test-support/needs";
import { command, start } from "@test-support/processes";
import { openReceiver } from "@test-support/receiver";
import { replay } from "@test-support/replay";
import { makeScratch } from "@test-support/scratch";
import { waitUntil } from "@test-support/wait";
import { openFootage } from "../../desktop/replay/footage";

describeWith([program("ffmpeg")], "replay through ffmpeg", () => {
  const scratch = makeScratch();
  const at = scratch.path;
  afterAll(scratch.remove);

  function ffmpeg(input, options, output) {
    const args = ["-v", "error", "-i", at(input), ...options.split(" ")];
    execFileSync("ffmpeg", [...args, "-strict", "-1", at(output)]);
    return at(output);
  }

  // A black code on no background, in the top left of 320×240.
  beforeAll(async () => {
    const code = await bwip.toBuffer({ bcid: "qrcode", text: "cue", scale: 2 });
    const background = { r: 0, g: 0, b: 0, alpha: 0 };
    await sharp(code)
      .extend({ left: 20, top: 20, right: 216, bottom: 136, background })
      .toFile(at("clear.png"));
    await sharp(at("clear.png"))
      .flatten({ background: "white" })
      .toFile(at("code.png"));
  });

  test("pictures and videos come out upright, whatever their pixels", async () => {
    const two = "-vf loop=1:1";
    ffmpeg("code.png", "-vf transpose=cclock -pix_fmt yuv420p", "side.mov");
    await sharp(at("code.png"))
      .rotate(270)
      .withMetadata({ orientation: 6 })
      .toFile(at("phone.jpg"));
    // Phones store a turn in the track's matrix, which follows "tkhd".
    const movie = readFileSync(at("side.mov"));
    const matrixAt = movie.indexOf("tkhd") + 44;
    [0, 1, 0, -1, 0].forEach((value, i) =>
      movie.writeInt32BE(value << 16, matrixAt + 4 * i),
    );
    writeFileSync(at("phone.mov"), movie);

    const frames = await replay(
      [
        at("clear.png"),
        at("phone.jpg"),
        at("phone.mov"),
        ffmpeg(
          "code.png",
          `${two} -pix_fmt yuv420p10le -c:v ffv1`,
          "10 bit.mkv",
        ),
        ffmpeg("code.png", "-pix_fmt yuv422p10le", "deep.y4m"),
        ffmpeg("code.png", "-vf scale=240:240 -c:v ffv1", "narrow.mkv"),
      ],
      ["barcode"],
    );
    expect(frames).toHaveLength(7);
    for (const {
      "/barcodes/arr": { args },
    } of frames) {
      expect([...args.slice(0, 3), args.at(-1)]).toEqual([320, 240, 1, "cue"]);
      expect(Math.hypot(args[8] - 20, args[9] - 20)).toBeLessThan(1.5);
    }
  });

  test("a variable-rate .webm keeps its frames and their times", async () => {
    const uneven = "-vf loop=4:1,settb=1/1000,setpts=500+N*N*37";
    const path = ffmpeg(
      "code.png",
      `${uneven} -vsync passthrough -enc_time_base 1:1000 -c:v libvpx -pix_fmt yuv420p`,
      "browser.webm",
    );
    const timesMs = [];
    for await (const frame of (await openFootage(path)).frames())
      timesMs.push(frame.timestampMs);
    expect(timesMs).toEqual([0, 37, 148, 333, 592]);
  });

  test.each([
    ["notes.md", "Cue list\n", /ffmpeg cannot read it: \w/],
    ["cues.txt", "Cue list\n".repeat(500), /it is text/],
    ["cut.mov", "\0\0\0\x14ftypqt  \0\0\0\0qt  ", /moov atom not found/],
    [
      "sound.au",
      ".snd\0\0\0\x18\0\0\0\x01\0\0\0\x01\0\0\x1f\x40\0\0\0\x01x",
      /no video/,
    ],
  ])("%s is refused before anything is played", async (name, text, cause) => {
    writeFileSync(at(name), text, "latin1");
    await expect(openFootage(at(name))).rejects.toThrow(cause);
  });

  test("--loop holds a picture as one piece of footage", async () => {
    const receiver = await openReceiver();
    const looping = start([
      ...command("replay"),
      ...["--to", receiver.to, "--detectors", "barcode"],
      ...["--loop", at("code.png")],
    ]);
    const codes = () =>
      receiver.messages.filter(({ args }) => args.at(-1) === "cue");
    try {
      await waitUntil("frames", () => codes().length > 10);
      expect(looping.output()).toBe("");
    } finally {
      await looping.stop();
      receiver.close();
    }
  });
});
