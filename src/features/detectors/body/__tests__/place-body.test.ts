import fc from "fast-check";
import { turn } from "@/core/geometry/shapes";
import { BODY, BODY_POINT_COUNT } from "../body-points";
import { focalLengthPx } from "../camera-model";
import { placeBody } from "../place-body";

const FRAME = { width: 1280, height: 720 };

/** The left half of someone who faces the camera: x right, y down, z away. */
const LEFT = {
  Eye: [0.03, -0.71, -0.1],
  Ear: [0.08, -0.7, 0],
  Shoulder: [0.18, -0.5, 0],
  Elbow: [0.25, -0.25, 0],
  Wrist: [0.25, -0.2, -0.25],
  Hip: [0.1, 0, 0],
  Knee: [0.1, 0.42, 0],
  Ankle: [0.1, 0.82, 0],
};

/** What a faultless model would say of them, with their hips at `hipsM`. */
function film(hipsM, cropAngleRad) {
  const pose = Array(BODY_POINT_COUNT).fill([0, -0.67, -0.12]);
  for (const [name, [x, y, z]] of Object.entries(LEFT)) {
    pose[BODY[`left${name}`]] = [x, y, z];
    pose[BODY[`right${name}`]] = [-x, y, z];
  }
  const points = pose.map(([x, y, z]) => {
    const pxPerM = focalLengthPx(FRAME) / (hipsM[2] + z);
    return [640 + (hipsM[0] + x) * pxPerM, 360 + (hipsM[1] + y) * pxPerM];
  });
  const inCrop = pose.flatMap(([x, y, z]) => [
    ...turn([x, y], -cropAngleRad),
    z,
  ]);
  const visibility = pose.map(() => 1);
  const metres = Float32Array.from(inCrop);
  return { conf: 1, points, visibility, metres, cropAngleRad };
}

test("recovers where someone stands, whatever the crop's angle, with y up", () => {
  const within = (min, max) => fc.double({ min, max, noNaN: true });
  const place = fc.tuple(within(-1, 1), within(-0.5, 0.5), within(1, 8));
  fc.assert(
    fc.property(place, within(-3, 3), ([x, y, z], angleRad) => {
      const { joints } = placeBody(film([x, y, z], angleRad), FRAME);
      const near = (x, y, z) =>
        expect.objectContaining({
          x: expect.closeTo(x, 3),
          y: expect.closeTo(y, 3),
          z: expect.closeTo(z, 3),
        });
      expect(joints).toHaveLength(17);
      expect([0, 2, 7, 16].map((at) => joints[at])).toEqual([
        near(x, -y, z),
        near(x, 0.5 - y, z),
        near(x + 0.25, 0.2 - y, z - 0.25),
        near(x - 0.1, -0.82 - y, z),
      ]);
    }),
    { seed: 3 },
  );
});

test("measures height from sole to crown", () => {
  expect(placeBody(film([0, 0, 3], 0), FRAME).heightM).toBeCloseTo(1.73);
});

test("stays finite when every point falls on one pixel", () => {
  const body = film([0, 0, 3], 0);
  const points = body.points.map(() => [640, 360]);
  const { joints } = placeBody({ ...body, points }, FRAME);
  expect(joints.flatMap(Object.values).every(Number.isFinite)).toBe(true);
});
