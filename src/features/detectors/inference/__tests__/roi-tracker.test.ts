import { centreOf } from "@/core/geometry/boxes";
import { distance } from "@/core/geometry/shapes";
import { square } from "../regions";
import { trackRois } from "../roi-tracker";

const SIDE = 200;
const boundsAt = (x) => ({ x: x - 50, y: 310, w: 100, h: 100 });

/** Subjects on a line, a box detector that is 20 px off, and a model that counts. */
function createWorld(changes = {}, frameMs = 100) {
  const world = { subjects: {}, finds: 0, crops: [] };
  const analyse = trackRois({
    most: 4,
    searchEveryMs: 500,
    closeViewCrops: 3,
    async find(_, views) {
      world.finds += views.length;
      return Object.values(world.subjects).map((x) => ({
        conf: 1,
        bounds: boundsAt(x + 20),
        keypoints: [],
      }));
    },
    cropFor: ({ bounds }) => square(centreOf(bounds), SIDE),
    async read(_, crop) {
      world.crops.push(crop.centreX);
      const gap = ([, x]) => Math.abs(x - crop.centreX);
      const [nearest] = Object.entries(world.subjects)
        .filter((subject) => gap(subject) < SIDE / 2)
        .sort((a, b) => gap(a) - gap(b));
      if (!nearest) return undefined;
      const [name, x] = nearest;
      const bestCrop = square([x, 360], SIDE);
      return { name, conf: 1, bounds: boundsAt(x), bestCrop };
    },
    explains: (a, b) => distance(centreOf(a.bounds), centreOf(b.bounds)) < 50,
    verify: async () => true,
    isSame: (a, b) => a.name === b.name,
    ...changes,
  });

  let id = -1;
  world.again = () =>
    analyse({ id, timestampMs: id * frameMs, width: 1280, height: 720 });
  world.see = async (subjects) => {
    Object.assign(world, { subjects, finds: 0, crops: [] });
    id++;
    return (await world.again()).map(({ name }) => name).join("");
  };
  return world;
}

test("a first frame is searched everywhere, and cropped again from the answer", async () => {
  const world = createWorld();
  expect(await world.see({ a: 300 })).toBe("a");
  expect(world).toMatchObject({ finds: 4, crops: [320, 300] });
});

test("a tracked subject costs one read a frame, and a search now and then", async () => {
  const world = createWorld();
  await world.see({ a: 300 });
  const finds = [];
  for (let step = 1; step <= 10; step++) {
    await world.see({ a: 300 + 10 * step });
    expect(world.crops).toEqual([290 + 10 * step]);
    finds.push(world.finds);
  }
  expect(finds).toEqual([0, 0, 0, 0, 1, 0, 0, 0, 0, 1]);
});

test("a still subject keeps its crop, and one that leaps gets a second", async () => {
  const world = createWorld();
  await world.see({ a: 300 });
  await world.see({ a: 302 });
  await world.see({ a: 301 });
  expect(world.crops).toEqual([300]);
  await world.see({ a: 370 });
  expect(world.crops).toEqual([300, 370]);
});

test("a lost subject is looked for in the same frame", async () => {
  const world = createWorld();
  await world.see({ a: 300 });
  expect(await world.see({ a: 900 })).toBe("a");
  expect(await world.see({})).toBe("");
});

test("each subject lost in a blur is taken up as soon as it is sharp", async () => {
  const blurred = new Set();
  const world = createWorld({
    verify: async (_, { name }) => !blurred.has(name),
    searchEveryMs: 9000,
  });
  await world.see({ a: 300, b: 900 });
  await world.see({});
  blurred.add("a");
  expect(await world.see({ a: 300, b: 900 })).toBe("b");
  blurred.clear();
  expect(await world.see({ a: 300, b: 900 })).toBe("ba");
  await world.see({ a: 300, b: 900 });
  expect(world.finds).toBe(0);
});

test("a newcomer goes last, wherever the box detector lists it", async () => {
  const world = createWorld({ searchEveryMs: 0 });
  await world.see({ b: 900 });
  expect(await world.see({ a: 300, b: 900 })).toBe("ba");
});

test("two crops that end on one subject become one", async () => {
  const world = createWorld();
  await world.see({ a: 300, b: 420 });
  expect(await world.see({ a: 360 })).toBe("a");
});

test("nothing is looked for beyond the most", async () => {
  const world = createWorld({ most: 2, searchEveryMs: 0 });
  const crowd = { a: 200, b: 500, c: 800 };
  expect(await world.see(crowd)).toBe("ab");
  expect(await world.see(crowd)).toBe("ab");
  expect(world.finds).toBe(0);
});

test.each([
  ["is not confirmed", { refine: async () => undefined }],
  ["has a crop of no size", { cropFor: () => square([300, 360], 0) }],
  ["has a runaway crop", { cropFor: () => square([300, 360], NaN) }],
])("a find that %s is never read", async (_, changes) => {
  const world = createWorld(changes);
  expect(await world.see({ a: 300 })).toBe("");
  expect(world.crops).toEqual([]);
});

test("a second detector asking about the same frame runs no model", async () => {
  const world = createWorld();
  await world.see({ a: 300 });
  expect(await world.again()).toHaveLength(1);
  expect(world.crops).toHaveLength(2);
});

test("a newcomer that fails its check is left out, and not read again at once", async () => {
  const world = createWorld({ verify: async () => false });
  expect(await world.see({ a: 300 })).toBe("");
  await world.see({ a: 300 });
  expect(world.crops).toEqual([]);
});

test("a subject that keeps failing its checks gives way to another", async () => {
  const verify = async (_, { name }, newcomer) => name === "b" || !!newcomer;
  const world = createWorld({ most: 1, verify });
  await world.see({ a: 300 });
  let seen = "";
  for (let step = 0; step < 25; step++)
    seen += await world.see({ b: 900, a: 300 });
  expect(seen).toMatch(/^a{15,20}b+$/);
});

test("a search that is set aside holds up no frame, and adds its newcomer later", async () => {
  const world = createWorld({ setAside: (frame) => frame }, 33);
  await world.see({ a: 300 });
  const seen = [];
  for (let step = 0; step < 20; step++) {
    seen.push([await world.see({ a: 300, b: 900 }), world.finds]);
  }
  const searched = seen.findIndex(([, finds]) => finds > 0);
  expect(seen.findIndex(([names]) => names === "ab")).toBe(searched + 3);
});
