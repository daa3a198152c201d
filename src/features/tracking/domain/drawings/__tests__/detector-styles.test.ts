import { DETECTOR_STYLES } from "../detector-styles";

const STYLES = Object.entries(DETECTOR_STYLES).map(
  ([kind, { colour, line }]) => {
    const rgb = [1, 3, 5].map((at) => parseInt(colour.slice(at, at + 2), 16));
    const [r, g, b] = rgb;
    const hueDeg =
      (Math.atan2(Math.sqrt(3) * (g - b), 2 * r - g - b) * 180) / Math.PI;
    return { kind, line, rgb, hueDeg, isGrey: r === g && g === b };
  },
);

/** WCAG's relative luminance. */
function luminance(rgb) {
  const [r, g, b] = rgb.map((value) => ((value / 255 + 0.055) / 1.055) ** 2.4);
  return 0.2126 * r + 0.7152 * g + 0.0722 * b;
}

test("detectors within 30° of hue differ in their line", () => {
  const hued = STYLES.filter(({ isGrey }) => !isGrey);
  const alike = hued.flatMap((a, at) =>
    hued
      .slice(at + 1)
      .filter((b) => a.line === b.line)
      .filter((b) => 180 - Math.abs(180 - Math.abs(a.hueDeg - b.hueDeg)) < 30)
      .map((b) => `${a.kind} and ${b.kind}`),
  );
  expect(alike).toEqual([]);
});

test("each colour is readable on a tag's plate over a white wall", () => {
  const plate = luminance([26, 26, 26]);
  const faint = STYLES.filter(
    ({ rgb }) => (luminance(rgb) + 0.05) / (plate + 0.05) < 4.5,
  );
  expect(faint).toEqual([]);
});
