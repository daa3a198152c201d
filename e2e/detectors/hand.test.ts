import sharp from "sharp";
import { stillOf, writeY4m } from "@test-support/clips";
import { handErrorsPx } from "@test-support/detectors/model-errors";
import {
  shotsOf,
  show,
  skeletonsIn,
} from "@test-support/detectors/model-replay";
import {
  peoplePath,
  replayFiltered,
  stretch,
} from "@test-support/detectors/people-footage";
import { picturePath } from "@test-support/detectors/placement";
import {
  describeWith,
  peopleFootage,
  pictures,
  program,
} from "@test-support/needs";
import { openReceiver } from "@test-support/receiver";
import { replay } from "@test-support/replay";
import { makeScratch } from "@test-support/scratch";

describeWith([pictures], "Hand", () => {
  test("puts every joint of both hands within 20 px", async () => {
    expect(Math.max(...(await handErrorsPx()).flat())).toBeLessThan(20);
  });

  test("sends two of four hands", async () => {
    const scratch = makeScratch();
    const twice = await sharp(picturePath("hands.jpg"))
      .extend({ bottom: 382, extendWith: "repeat" })
      .toBuffer();
    const still = await stillOf(sharp(twice));
    const clip = writeY4m(scratch.path("four.y4m"), Array(10).fill(still));
    const frames = await replay([clip], ["hand"]).finally(scratch.remove);
    const counts = frames.map((frame) => frame["/hands/arr"].args[2]);
    expect(counts).toEqual(Array(10).fill(2));
  });

  test("keeps the hands' order while they circle and change sides", async () => {
    const turns = Array.from({ length: 19 }, (_, at) => ({ turnDeg: 10 * at }));
    const seen = await show(shotsOf("hands.jpg", turns), ["hand"], "together");
    const whichHands = seen.map(({ frame, place }) => {
      const [x, y] = place([144, 345]);
      return skeletonsIn(frame, "/hands/arr").map(
        ({ joints: [wrist] }) => Math.hypot(wrist.x - x, wrist.y - y) < 40,
      );
    });
    expect([...whichHands[0]].sort()).toEqual([false, true]);
    expect(whichHands).toEqual(turns.map(() => whichHands[0]));
  });
});

describeWith([peopleFootage, program("ffmpeg")], "Hand, on a signer", () => {
  test("small hands that flap are soon found again, each by its own side", async () => {
    const receiver = await openReceiver();
    await replayFiltered(
      [peoplePath("videos/signing-walk.mkv")],
      stretch(41, 65),
      ["hand"],
      ["--to", `channels=${receiver.to}`],
    ).finally(receiver.close);
    const wrists = receiver.messages
      .filter(({ address }) => address.endsWith("/wrist/x"))
      .map(({ address, args }) => `${address} ${args[0] < 0.47 ? "<" : ">"}`);
    const countOf = (wanted) => wrists.filter((one) => one === wanted).length;
    const right = countOf("/hand/right/wrist/x <");
    const left = countOf("/hand/left/wrist/x >");
    expect(right).toBeGreaterThanOrEqual(15);
    expect(left).toBeGreaterThanOrEqual(18);
    expect(left + right).toBe(wrists.length);
  });
});
