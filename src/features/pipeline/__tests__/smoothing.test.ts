import { seededRandom } from "@test-support/random";
import { SAMPLE_RESULTS } from "@test-support/sample-results";
import { Smoother } from "../smoothing";
import { TrackAssociation } from "../track-association";

const FRAME_MS = 1000 / 30;
const joint = (x, y, conf = 1) => ({ x, y, conf });

/** The wrist's x in each frame, on a body 400 px tall. */
function wristXs(smoothing, wrists, idAt = () => 1) {
  const smoother = new Smoother();
  return wrists.map((wrist, at) => {
    const joints = [wrist, joint(500, 100), joint(500, 500)];
    const body = {
      conf: 1,
      joints,
      id: idAt(at),
      slot: 1,
      timestampMs: at * FRAME_MS,
    };
    return smoother.smooth({ body2d: [body] }, smoothing).body2d[0].joints[0].x;
  });
}

const series = (length, make) => Array.from({ length }, (_, at) => make(at));
const deviation = (xs) => Math.hypot(...xs.slice(30).map((x) => x - 500));

test.each([
  ["light", 1 / 3],
  ["strong", 1 / 5],
])("%s cuts a still joint's jitter", (smoothing, share) => {
  const random = seededRandom("jitter");
  const wrists = series(600, () =>
    joint(500 + random.normal(), 300 + random.normal()),
  );
  expect(deviation(wristXs(smoothing, wrists))).toBeLessThan(
    share * deviation(wristXs("off", wrists)),
  );
});

test("light lags a fast wrist by under a frame", () => {
  const stepPx = 20;
  const wrists = series(15, (at) => joint(350 + stepPx * at, 300));
  wristXs("light", wrists).forEach((x, at) =>
    expect(wrists[at].x - x).toBeLessThan(stepPx),
  );
});

test("a joint that was not found, and a new subject, are not drawn from their old place", () => {
  const wrists = [
    joint(500, 300),
    joint(0, 0, 0),
    joint(510, 300),
    joint(520, 300),
  ];
  expect(wristXs("strong", wrists, (at) => (at < 3 ? 1 : 2))).toEqual([
    500, 0, 510, 520,
  ]);
});

test("bodies, hands, faces and boxes are smoothed, and nothing else is", () => {
  const [association, smoother] = [new TrackAssociation(), new Smoother()];
  const nudged = JSON.parse(JSON.stringify(SAMPLE_RESULTS), (_, value) =>
    typeof value === "number" ? value + 0.1 : value,
  );
  const first = association.associate(SAMPLE_RESULTS, 0);
  expect(smoother.smooth(first, "strong")).toEqual(first);
  const raw = association.associate(nudged, FRAME_MS);
  const smoothed = smoother.smooth(raw, "strong");
  expect(
    Object.keys(raw)
      .filter(
        (kind) => JSON.stringify(raw[kind]) !== JSON.stringify(smoothed[kind]),
      )
      .sort(),
  ).toEqual([
    "animal",
    "body2d",
    "body3d",
    "face",
    "faceLandmarks",
    "hand",
    "human",
  ]);
});
