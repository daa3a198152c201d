import fc from "fast-check";
import { turn } from "@/core/geometry/shapes";
import { headRotation } from "../head-rotation";
import { FOREHEAD, MIRRORED_PAIRS, UNDER_NOSE } from "../mesh-points";

const rad = (deg) => (deg * Math.PI) / 180;

/** A head's mesh as a crop at this angle shows it: x right, y down, z away. */
function meshOf({ rollDeg, yawDeg, pitchDeg }, cropAngleRad) {
  const mesh = new Float32Array(468 * 3);
  function put(index, [x, y, z]) {
    // Looking up lifts what is in front; looking to their left moves it right.
    [y, z] = turn([y, z], -rad(pitchDeg));
    [x, z] = turn([x, z], rad(yawDeg));
    mesh.set([...turn([x, y], -rad(rollDeg) - cropAngleRad), z], 3 * index);
  }
  put(FOREHEAD, [0, -8.26, -4.48]);
  put(UNDER_NOSE, [0, 2.09, -6.06]);
  MIRRORED_PAIRS.forEach(([left, right], at) => {
    put(left, [-2 - at, -2, at]);
    put(right, [2 + at, -2, at]);
  });
  return mesh;
}

test("gives back roll, yaw and pitch, whatever the crop's angle", () => {
  const upTo = (max) => fc.integer({ min: -max, max });
  const head = fc.record({
    rollDeg: upTo(179),
    yawDeg: upTo(80),
    pitchDeg: upTo(60),
  });
  fc.assert(
    fc.property(head, upTo(180), (rotation, cropDeg) => {
      expect(
        headRotation(meshOf(rotation, rad(cropDeg)), rad(cropDeg)),
      ).toEqual({
        rollDeg: expect.closeTo(rotation.rollDeg, 1),
        yawDeg: expect.closeTo(rotation.yawDeg, 1),
        pitchDeg: expect.closeTo(rotation.pitchDeg, 1),
      });
    }),
    { seed: 4 },
  );
});
