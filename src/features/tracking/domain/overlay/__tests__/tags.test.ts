import fc from "fast-check";
import { containment } from "@/core/geometry/boxes";
import { layOutTags } from "../tags";

const AREA = { x: 4, y: 56, w: 352, h: 584 };
const SUBJECT = { x: 150, y: 300, w: 60, h: 60 };
const caption = (text, subject = SUBJECT) => ({
  role: "caption",
  subject,
  text,
});

test("a caption is centred above its subject, on one line", () => {
  const [{ text, plate }] = layOutTags([caption("QR a\nb")], AREA);
  expect(text).toBe("QR a b");
  expect(plate.x + plate.w / 2).toBeCloseTo(180);
  expect(plate.y + plate.h).toBeLessThan(300);
});

test("long text is shortened, and sooner in a wide script", () => {
  const textOf = (text) => layOutTags([caption(text)], AREA)[0].text;
  expect(textOf("7".repeat(7089))).toBe(`${"7".repeat(39)}…`);
  expect(textOf("語".repeat(100))).toBe(`${"語".repeat(19)}…`);
});

test("captions of one subject stack", () => {
  const [one, two] = layOutTags([caption("one"), caption("two")], AREA);
  expect(two.plate.y).toBe(one.plate.y - one.plate.h);
});

test("a caption goes below when a bar or a code is above", () => {
  const underBar = { ...SUBJECT, y: 60 };
  expect(layOutTags([caption("a", underBar)], AREA)[0].plate.y).toBe(126);
  const print = [{ ...SUBJECT, y: 230 }, SUBJECT];
  expect(layOutTags([caption("a")], AREA, print)[0].plate.y).toBe(366);
});

test("a code that fills the screen still has its caption", () => {
  const code = { x: -20, y: 0, w: 400, h: 700 };
  expect(layOutTags([caption("a", code)], AREA, [code])).toHaveLength(1);
});

test("any tag stays inside the area, and off other tags and others' print", () => {
  const at = fc.double({ min: -200, max: 800, noNaN: true });
  const size = fc.integer({ min: 1, max: 300 });
  const request = fc.record({
    role: fc.constantFrom("caption", "transcript", "label"),
    subject: fc.record({ x: at, y: at, w: size, h: size }),
    text: fc.string({ unit: "binary", maxLength: 60, size: "max" }),
  });
  fc.assert(
    fc.property(fc.array(request), (some) => {
      const requests = some.map((each, colour) => ({ ...each, colour }));
      const print = requests.map(({ subject }) => subject);
      const tags = layOutTags(requests, AREA, print);
      for (const { plate, colour: index } of tags) {
        expect(containment(plate, AREA)).toBe(1);
        const others = [
          ...tags.map((tag) => tag.plate),
          ...(requests[index].role === "label" ? [] : print),
        ].filter((other) => other !== plate && other !== print[index]);
        for (const other of others) expect(containment(plate, other)).toBe(0);
      }
    }),
    { seed: 6 },
  );
});
