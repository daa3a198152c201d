import { wordsOf } from "../words";

/** A typewriter's marks, 73 px tall in cells of 60. */
function typed(text) {
  return [...text].flatMap((character, at) => {
    const mark = (w, y, h) => ({ x: 60 * at - w / 2, y, w, h });
    if (character === " ") return [];
    if (character === ".") return mark(12, 59, 14);
    if (character === ":") return [mark(12, 20, 14), mark(12, 59, 14)];
    return mark(character === "1" ? 41 : 48, 0, 73);
  });
}

test.each(["A 5 B", "1.1", "7:46", "No. 4", "111"])(
  "the marks of %s fall into its words",
  (text) => {
    expect(wordsOf(typed(text)).map(({ length }) => length)).toEqual(
      text.split(" ").map(({ length }) => length),
    );
  },
);
