import { centreOf, contains } from "@/core/geometry/boxes";
import { distance } from "@/core/geometry/shapes";
import { farPersonOverlaps } from "@test-support/detectors/model-errors";
import {
  animalsIn,
  humansIn,
  shotsOf,
  show,
} from "@test-support/detectors/model-replay";
import { PORTRAIT } from "@test-support/detectors/placement";
import { describeWith, pictures } from "@test-support/needs";

// Model-labelled, in pixels of their pictures.
const CHESTS = [
  [190, 330],
  [390, 700],
  [900, 400],
];
const PETS = [
  ["Cat", [265, 500]],
  ["Dog", [520, 410]],
  ["Dog", [775, 380]],
  ["Cat", [965, 500]],
];

describeWith([pictures], "Human", () => {
  test("boxes a person who is 120 px tall", async () => {
    expect(Math.min(...(await farPersonOverlaps()))).toBeGreaterThan(0.5);
  });

  test("gives each of a close group of three a box", async () => {
    const shots = shotsOf("three_people.jpg", [
      { frame: { width: 1048, height: 860 } },
      { scale: 0.83 },
      { scale: 0.75, mirrored: true, shift: [150, 0] },
      { scale: 0.7, turnDeg: 15 },
      { scale: 0.6, turnDeg: -15, shift: [-200, 40] },
      { scale: 0.68, frame: PORTRAIT },
    ]);
    for (const { frame, place, placement } of await show(shots, ["human"])) {
      const boxes = humansIn(frame).sort(
        (a, b) => centreOf(a)[0] - centreOf(b)[0],
      );
      if (placement.mirrored) boxes.reverse();
      const holdsChest = boxes.map((box, at) =>
        contains(box, place(CHESTS[at])),
      );
      expect(holdsChest).toEqual([true, true, true]);
    }
  });
});

describeWith([pictures], "Animal", () => {
  test("tells the cats from the dogs, and sends no joints", async () => {
    const shots = shotsOf("cats_and_dogs.jpg", [
      { frame: { width: 1200, height: 600 } },
      { mirrored: true },
      { scale: 0.7, shift: [-200, 50] },
      { scale: 0.9, turnDeg: 15 },
      { scale: 0.9, turnDeg: -15 },
      { scale: 0.53, frame: { width: 640, height: 360 } },
    ]);
    for (const { frame, place, placement } of await show(shots, ["animal"])) {
      const animals = animalsIn(frame);
      const speciesAt = (point) =>
        animals.find(
          ({ box }) =>
            distance(centreOf(box), place(point)) < 70 * (placement.scale ?? 1),
        )?.species;
      expect(animals).toHaveLength(4);
      expect(PETS.map(([, at]) => speciesAt(at))).toEqual(
        PETS.map(([species]) => species),
      );
      expect(frame["/animalposes/arr"].args[2]).toBe(0);
    }
  });

  test("moves the boxes with the pets between scans", async () => {
    const stepPx = 10;
    const placements = Array.from({ length: 5 }, (_, at) => ({
      shift: [stepPx * at - 20, 0],
    }));
    const seen = await show(
      shotsOf("cats_and_dogs.jpg", placements),
      ["animal"],
      "together",
    );
    const [first, last] = [seen[0], seen[4]].map(({ frame }) =>
      animalsIn(frame),
    );
    expect(last).toHaveLength(4);
    last.forEach(({ box, species }, at) => {
      expect(species).toBe(first[at].species);
      expect(Math.abs(box.x - first[at].box.x - 4 * stepPx)).toBeLessThan(4);
    });
  });

  test("keeps people and pets apart", async () => {
    const seen = await show(
      [
        ["couple_and_dog.jpg", { scale: 2.1 }],
        ["cats_and_dogs.jpg", {}],
        ["cat.png", { scale: 2 }],
        ["three_people.jpg", { scale: 0.83 }],
      ],
      ["animal", "human"],
    );
    const counts = seen.map(({ frame }) =>
      [humansIn, animalsIn].map((list) => list(frame).length),
    );
    expect(counts).toEqual([
      [2, 1],
      [0, 4],
      [0, 1],
      [3, 0],
    ]);
  });
});

describeWith([pictures], "a scene without people or pets", () => {
  test("gives count 0 from every model", async () => {
    const seen = await show(
      [
        // Out of the frame, which leaves plain grey.
        ["page.png", { shift: [1000, 0] }],
        ["page.png", { scale: 3.4 }],
        ["sudoku.png", { scale: 1.3, frame: PORTRAIT }],
        // Only sky, sea and sand.
        [
          "yoga_horizon.jpg",
          { scale: 2, shift: [820, 0], frame: { width: 360, height: 1280 } },
        ],
      ],
      ["body2d", "body3d", "hand", "face", "faceLandmarks", "human", "animal"],
    );
    for (const { frame } of seen) {
      const counts = Object.values(frame)
        .filter(({ address }) => address !== "/camerainfo")
        .map(({ args }) => args[2]);
      expect(counts).toEqual(Array(9).fill(0));
    }
  });
});
