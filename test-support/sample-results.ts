import type { Detections } from "@/features/detectors/payloads";

const points = (count: number) =>
  Array.from({ length: count }, (_, i) => [i, i + 0.5] as const);
const skeleton = (count: number) => ({
  conf: 0.75,
  joints: points(count).map(([x, y]) => ({ x, y, conf: 0.5 })),
});

export const box = { x: 120, y: 80, w: 200, h: 200, conf: 1 };
export const corners = [
  [120, 80],
  [320, 80],
  [320, 280],
  [120, 280],
] as const;
export const barcode = {
  box,
  corners,
  symbology: "QR",
  payload: "https://example.org",
};

/** One detection of every kind. */
export const SAMPLE_RESULTS: Required<Detections> = {
  body2d: [skeleton(17)],
  body3d: [
    {
      conf: 0.75,
      heightM: 1.5,
      joints: points(17).map(([px, py]) => ({ x: 0.25, y: -1, z: 3, px, py })),
    },
  ],
  hand: [{ ...skeleton(21), side: "right" }],
  face: [{ box, rollDeg: 10, yawDeg: -20, pitchDeg: 5, jaw: points(17) }],
  faceLandmarks: [{ conf: 0.75, points: points(76) }],
  text: [{ box, text: "Exit" }],
  animal: { boxes: [{ box, species: "Cat" }], poses: [skeleton(25)] },
  human: [box],
  barcode: [barcode],
  contours: [{ conf: 1, points: corners }],
  horizon: [
    { conf: 1, angle: Math.PI / 4, x1: 0, y1: 1000, x2: 1280, y2: -280 },
  ],
  rectangles: [{ box, corners }],
};
