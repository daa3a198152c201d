import { square } from "../../inference/regions";
import { HandSides } from "../hand-sides";

/** The model finds the mirror image just as surely the other hand. */
function createTeller() {
  let timestampMs = 0;
  let shown;
  const run = jest.fn(async () => [[], [], [1 - shown]]);
  const sides = new HandSides({ run });
  const tell = async (key, handedness, { conf = 1, x = 100 } = {}) => {
    shown = handedness;
    const hand = { key, conf, handedness, crop: square([x, 100], 80) };
    timestampMs += 33;
    return (await sides.tell({ timestampMs }, [hand]))[0];
  };
  return { tell, run };
}

test("a sure side outlasts a few odd frames, and costs one run in all", async () => {
  const { tell, run } = createTeller();
  for (const handedness of [0.01, 0.9, 0.9, 0.02])
    expect(await tell(1, handedness)).toBe("left");
  expect(run).toHaveBeenCalledTimes(1);
});

test.each([
  ["left", "unclear, where the left one was lost", { conf: 0.6 }],
  ["right", "unclear, elsewhere", { conf: 0.6, x: 300 }],
  ["right", "clear", {}],
])("a newcomer that looks right is %s when %s", async (side, _, hand) => {
  const { tell } = createTeller();
  await tell(1, 0.01);
  expect(await tell(2, 0.8, hand)).toBe(side);
});
