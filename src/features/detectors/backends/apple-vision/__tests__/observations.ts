// Builds what Vision would report of things at known pixels.

export const PORTRAIT = { width: 720, height: 1280 };
export const LANDSCAPE = { width: 1280, height: 720 };

export const normalised = ([x, y], frame = PORTRAIT) => [
  x / frame.width,
  (frame.height - y) / frame.height,
];

export const normalisedBox = ({ x, y, w, h }, frame = PORTRAIT) => [
  ...normalised([x, y + h], frame),
  w / frame.width,
  h / frame.height,
];

export const shapeOf = (points, confidence = 1, frame = PORTRAIT) => ({
  confidence,
  values: points.flatMap((point) => normalised(point, frame)),
});

/** `pixels` has a point for each joint that was found. */
export const skeletonOf = (names, pixels, confidence = 0.9) => ({
  confidence,
  values: names.flatMap((name) =>
    pixels[name] ? [...normalised(pixels[name]), 0.75] : [0, 0, 0],
  ),
});

/** Landmark i lies i hundredths across the box, and a quarter of the way down. */
export const faceOf = (bounds, confidence = 0.9, angles = [0, 0, 0]) => ({
  confidence,
  box: normalisedBox(bounds),
  angles,
  points: Array.from({ length: 76 }, (_, i) => [i / 100, 0.75]).flat(),
});

/** Matches numbers to two decimals, however deep they lie. */
export function near(value) {
  if (typeof value === "number") return expect.closeTo(value, 2);
  if (Array.isArray(value)) return value.map(near);
  if (typeof value !== "object") return value;
  return Object.fromEntries(
    Object.entries(value).map(([key, field]) => [key, near(field)]),
  );
}
