import { DetectorSet } from "../detector-set";

/** Two detectors on one shared tracker. Each gives the tracker's number as its result. */
async function setUp() {
  const faults = { face: false, tracker: -1 };
  let made = 0;
  const createTracker = async () => ++made;
  const detector = (kind) => async (context) => {
    const tracker = await context.shared(createTracker);
    return {
      async process() {
        if (faults[kind] || faults.tracker === tracker) throw new Error("boom");
        return [tracker];
      },
    };
  };
  const engines = { dispose: jest.fn() };
  const set = new DetectorSet(engines, () => {}, {
    face: detector("face"),
    faceLandmarks: detector("faceLandmarks"),
  });
  await set.setKinds(["face", "faceLandmarks"]);
  async function analyse(epoch = 0) {
    await new Promise(setImmediate);
    return set.analyse({}, epoch);
  }
  const { face } = await analyse();
  return { set, engines, faults, analyse, first: face[0] };
}

const both = (tracker) => ({ face: [tracker], faceLandmarks: [tracker] });

test("a detector that failed alone shares its neighbour's tracker again", async () => {
  const { faults, analyse, first } = await setUp();
  faults.face = true;
  expect(await analyse()).toEqual({ faceLandmarks: [first] });
  faults.face = false;
  expect(await analyse()).toEqual(both(first));
});

test("a shared tracker that fails is replaced by one for both", async () => {
  const { faults, analyse, first } = await setUp();
  faults.tracker = first;
  expect(await analyse()).toEqual({});
  expect(await analyse()).toEqual(both(first + 1));
});

test("a new epoch gets one new tracker", async () => {
  const { analyse, first } = await setUp();
  expect(await analyse(1)).toEqual(both(first + 1));
});

test("closing disposes of the engines", async () => {
  const { set, engines } = await setUp();
  set.close();
  expect(engines.dispose).toHaveBeenCalledTimes(1);
});
