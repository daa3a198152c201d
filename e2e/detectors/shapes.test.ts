import { boundsOf, distance, type Point } from "@/core/geometry/shapes";
import {
  LANDSCAPE,
  PORTRAIT,
  placePicture,
  type Placement,
} from "@test-support/detectors/placement";
import {
  contoursIn,
  heightAt,
  horizonsIn,
  rectanglesIn,
  replayStills,
} from "@test-support/detectors/shapes-replay";
import {
  BEACH,
  BEACH_HORIZON,
  cardElements,
  cornersOf,
  draw,
  film,
  horizonScene,
} from "@test-support/detectors/shapes-scenes";
import { describeWith, pictures } from "@test-support/needs";
import { seededRandom } from "@test-support/random";

function worstError(
  found: readonly Point[],
  corners: readonly Point[],
): number {
  return Math.max(...corners.map((corner, at) => distance(corner, found[at])));
}

test("an empty or merely noisy scene gives count 0", async () => {
  const grey = await draw("");
  const stills = [
    grey,
    await draw('<rect width="1280" height="720"/>'),
    { width: 2, height: 2, data: Uint8Array.of(0, 255, 255, 0) },
  ];
  for (const grain of [3, 10, 25])
    stills.push(await film(grey, seededRandom("noise"), grain));
  const frames = await replayStills(stills, [
    "text",
    "contours",
    "horizon",
    "rectangles",
  ]);
  expect(frames).toHaveLength(stills.length);
  for (const frame of frames) {
    const counts = [
      "/texts/arr",
      "/contours/arr",
      "/horizon",
      "/rectangles/arr",
    ].map((address) => frame[address].args[2]);
    expect(counts).toEqual([0, 0, 0, 0]);
  }
});

test("a turned card is one rectangle, with its corners within 5 px and in order", async () => {
  const cards = [
    { corners: cornersOf([640, 360], 420, 260, 0), fill: "#eee" },
    { corners: cornersOf([330, 400], 420, 260, 25), fill: "#eee" },
    { corners: cornersOf([900, 250], 300, 190, -40), fill: "#222" },
    { corners: cornersOf([1100, 600], 110, 70, 12), fill: "#eee" },
    { corners: cornersOf([640, 360], 760, 480, -8, 0.2), fill: "#b4b4b4" },
    { corners: cornersOf([640, 360], 420, 260, 70), fill: "#eee", top: 3 },
  ];
  const stills = [];
  for (const { corners, fill } of cards)
    stills.push(
      await film(await draw(cardElements(corners, fill)), seededRandom("card")),
    );
  const frames = await replayStills(stills, ["rectangles"]);
  cards.forEach(({ corners, top = 0 }, at) => {
    const found = rectanglesIn(frames[at]);
    expect(found).toHaveLength(1);
    expect(
      worstError(found[0].corners, [
        ...corners.slice(top),
        ...corners.slice(0, top),
      ]),
    ).toBeLessThan(5);
    expect(found[0].box.w).toBeCloseTo(boundsOf(found[0].corners).w, 2);
  });
});

test("each shape is one closed, simplified contour, largest first", async () => {
  const square = cornersOf([900, 360], 200, 200, 30);
  const still = await draw(
    `<circle cx="350" cy="360" r="250" fill="#eee"/><polygon points="${square.join(" ")}" fill="#222"/>`,
  );
  const [frame] = await replayStills(
    [await film(still, seededRandom("shapes"))],
    ["contours"],
  );
  const [circle, ...others] = contoursIn(frame);
  expect(others).toHaveLength(1);
  expect(circle.length).toBeGreaterThan(15);
  expect(circle.length).toBeLessThan(50);
  expect(circle.at(-1)).not.toEqual(circle[0]);
  for (const point of circle)
    expect(Math.abs(distance(point, [350, 360]) - 250)).toBeLessThan(3);
  expect(others[0].length).toBeLessThanOrEqual(8);
  for (const corner of square)
    expect(
      Math.min(...others[0].map((point) => distance(point, corner))),
    ).toBeLessThan(5);
});

describeWith([pictures], "on photographs", () => {
  test("the horizon is within 1° with the right sign, and at its true height", async () => {
    const scenes = [];
    for (const turnDeg of [-30, -12, -2, 0, 3, 17, 33]) {
      scenes.push({
        turnDeg,
        ...(await horizonScene(seededRandom(`sea ${turnDeg}`), turnDeg)),
      });
    }
    const placements: Placement[] = [
      { frame: { width: 1000, height: 666 } },
      {
        frame: { width: 640, height: 360 },
        scale: 0.8,
        turnDeg: -6,
        mirrored: true,
      },
      {
        frame: { width: 1920, height: 1080 },
        scale: 2.3,
        turnDeg: 8,
        shift: [0, -100],
      },
      { frame: PORTRAIT, scale: 2.2, turnDeg: 10, shift: [400, 0] },
    ];
    for (const placement of placements) {
      const { still, place } = await placePicture(BEACH, placement);
      scenes.push({
        turnDeg: placement.turnDeg ?? 0,
        still,
        ends: BEACH_HORIZON.map(place),
      });
    }
    const frames = await replayStills(
      scenes.map(({ still }) => still),
      ["horizon"],
    );
    scenes.forEach(({ turnDeg, still, ends }, at) => {
      const [found] = horizonsIn(frames[at]);
      expect(Math.abs(found.angleDeg - turnDeg)).toBeLessThan(1);
      expect(found.ends.map(([x]) => x)).toEqual([0, still.width]);
      expect(
        Math.abs(
          heightAt(found.ends, still.width / 2) -
            heightAt(ends, still.width / 2),
        ),
      ).toBeLessThan(5);
    });
  });

  test("a card before a photograph is found", async () => {
    const cards = [BEACH, "cats_and_dogs.jpg", "cat.png"].map(
      (picture, at) => ({
        picture,
        corners: cornersOf([300 + 350 * at, 200], 300, 190, 20 * at - 15),
      }),
    );
    const stills = await Promise.all(
      cards.map(({ picture, corners }) =>
        draw(
          cardElements(corners, picture === BEACH ? "#111" : "#fff"),
          picture,
        ),
      ),
    );
    const frames = await replayStills(stills, ["rectangles"]);
    cards.forEach(({ corners }, at) => {
      expect(
        rectanglesIn(frames[at]).filter(
          (found) => worstError(found.corners, corners) < 5,
        ),
      ).toHaveLength(1);
    });
  });

  test("a busy picture's contours fill one datagram, and it has no horizon or rectangle", async () => {
    const placements: [string, Placement][] = [
      ["face_turned.jpg", { frame: LANDSCAPE, scale: 1.4 }],
      [
        "three_people.jpg",
        { frame: PORTRAIT, scale: 1.8, turnDeg: 10, mirrored: true },
      ],
      ["cat.png", { frame: { width: 1920, height: 1080 }, scale: 4.3 }],
    ];
    const stills = await Promise.all(
      placements.map(async (each) => (await placePicture(...each)).still),
    );
    const frames = await replayStills(stills, [
      "contours",
      "horizon",
      "rectangles",
    ]);
    expect(frames).toHaveLength(3);
    frames.forEach((frame, at) => {
      const contours = contoursIn(frame);
      expect(frame["/contours/arr"].byteLength).toBeLessThanOrEqual(8192);
      expect(frame["/contours/arr"].byteLength).toBeGreaterThan(8100);
      expect(contours).toHaveLength(64);
      expect(contours.every(({ length }) => length >= 3 && length <= 256)).toBe(
        true,
      );
      const { x, y, w, h } = boundsOf(contours.flat());
      expect(
        Math.min(x, y, stills[at].width - x - w, stills[at].height - y - h),
      ).toBeGreaterThanOrEqual(0);
      expect([horizonsIn(frame), rectanglesIn(frame)]).toEqual([[], []]);
    });
  });
});
