import { skeletonsIn } from "@test-support/detectors/model-replay";
import {
  FITTED,
  ghostsIn,
  limbJointShare,
  opencvPath,
  peoplePath,
  replayFiltered,
  scorePedestrians,
  stretch,
} from "@test-support/detectors/people-footage";
import {
  describeWith,
  opencvDoc,
  peopleFootage,
  program,
} from "@test-support/needs";
import { openReceiver } from "@test-support/receiver";

const [LEFT_SHOULDER, RIGHT_SHOULDER, RIGHT_WRIST, LEFT_KNEE] = [5, 6, 10, 13];

async function bodiesIn(file, filter) {
  const frames = await replayFiltered([file], filter, ["body2d"]);
  return frames.map((frame) => skeletonsIn(frame, "/poses/arr"));
}

describeWith(
  [peopleFootage, opencvDoc, program("ffmpeg")],
  "real footage",
  () => {
    const oneByOne = peoplePath("videos/one-by-one.mp4");

    test("2D Body places 60 % of the labelled limb joints of groups", async () => {
      expect(await limbJointShare()).toBeGreaterThanOrEqual(0.6);
    });

    test("2D Body finds a man who is side-on", async () => {
      const [bodies] = await bodiesIn(opencvPath("basketball1.png"), FITTED);
      expect(bodies).toHaveLength(2);
    });

    test("a passer-by takes neither a man's skeleton nor his hidden wrist", async () => {
      const frames = await bodiesIn(
        peoplePath("videos/walk-behind.mp4"),
        stretch(88, 103),
      );
      expect(frames[0]).toHaveLength(2);
      for (const bodies of frames) {
        const men = bodies.filter(
          ({ joints: [nose] }) => Math.abs(nose.x - 1000) < 40,
        );
        expect(men).toHaveLength(1);
        expect(men[0].joints[RIGHT_WRIST].conf).toBe(0);
      }
    });

    test.each([
      [65, 79],
      [178, 187],
    ])(
      "a woman seen from behind is one body, and never flips, in frames %i to %i",
      async (from, to) => {
        const frames = await bodiesIn(
          oneByOne,
          `${stretch(from, to)},scale=1280:720`,
        );
        const seen = frames.filter((bodies) => bodies.length > 0);
        expect(seen.length).toBeGreaterThan(frames.length - 3);
        for (const bodies of seen) {
          expect(bodies).toHaveLength(1);
          const [{ joints }] = bodies;
          // In doubt the model draws her side-on. A flip would be 130 px wide.
          expect(
            joints[LEFT_SHOULDER].x - joints[RIGHT_SHOULDER].x,
          ).toBeLessThan(30);
        }
      },
    );

    test("legs behind a counter are not found", async () => {
      const counter = "scale=1280:720,drawbox=0:380:1280:340:black:fill";
      const frames = await bodiesIn(
        oneByOne,
        `${stretch(300, 303)},${counter}`,
      );
      for (const [{ joints }] of frames) {
        expect(joints[LEFT_SHOULDER].conf).toBeGreaterThan(0.5);
        expect(joints.slice(LEFT_KNEE).map(({ conf }) => conf)).toEqual([
          0, 0, 0, 0,
        ]);
      }
    });

    test("a gable, a plant, a book and an aeroplane are nobody", async () => {
      expect(
        await ghostsIn(
          ["leuvenA.jpg", "aloeL.jpg", "left.jpg", "aero_det.jpg"].map(
            opencvPath,
          ),
        ),
      ).toEqual([]);
    });

    test("a forehead is no hand", async () => {
      const portrait = opencvPath("227943776_1.jpg");
      const [frame] = await replayFiltered([portrait], FITTED, ["hand"]);
      expect(skeletonsIn(frame, "/hands/arr")).toEqual([]);
    });

    test("Human boxes passers-by, and no tripod or stone", async () => {
      const { precision, recall } = (await scorePedestrians(0, 14))(0.5);
      expect(precision).toBeGreaterThanOrEqual(0.9);
      expect(recall).toBeGreaterThanOrEqual(0.85);
    });

    test.each([
      ["right", "null"],
      ["left", "hflip"],
    ])("a signer's raised %s hand goes by that name", async (side, mirror) => {
      const receiver = await openReceiver();
      await replayFiltered(
        [peoplePath("videos/signing-sister.mkv")],
        `${stretch(27, 32)},${mirror}`,
        ["hand"],
        ["--to", `channels=${receiver.to}`],
      ).finally(receiver.close);
      const raised = receiver.messages.filter(
        ({ address, args }) => address.endsWith("/wrist/y") && args[0] < 0.55,
      );
      expect(new Set(raised.map(({ address }) => address))).toEqual(
        new Set([`/hand/${side}/wrist/y`]),
      );
    });
  },
);
