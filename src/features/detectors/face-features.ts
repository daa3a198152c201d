function run(first: number, last: number): number[] {
  return Array.from({ length: last - first + 1 }, (_, step) => first + step);
}

/** Indices into the 76 landmarks, in an order that draws each feature. Sides are the image's. */
export const FACE_FEATURES = {
  leftEye: [0, 4, 5, 1, 3, 2],
  rightEye: [7, 11, 12, 8, 10, 9],
  leftBrow: run(14, 19),
  rightBrow: run(20, 25),
  outerLips: run(26, 39),
  innerLips: [42, 40, 43, 45, 41, 44],
  noseRidge: run(46, 49),
  nose: [55, 57, ...run(50, 54), 58, 56],
  jaw: run(59, 75),
};
