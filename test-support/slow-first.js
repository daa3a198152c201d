// Jest orders suites by their last times. A fresh clone has none, and a slow
// suite that starts last would run on alone.
const Sequencer = require("@jest/test-sequencer").default;

const FIRST = [
  // It compiles React Native once, for the app's suites that follow.
  /app.__tests__.destinations/,
  /e2e.detectors|barcode.__tests__/,
  /e2e.\w/,
  /./,
];

const rankOf = ({ context, path }) =>
  FIRST.findIndex((pattern) =>
    pattern.test(path.slice(context.config.rootDir.length)),
  );

module.exports = class SlowFirst extends Sequencer {
  sort(tests) {
    return super.sort(tests).sort((a, b) => rankOf(a) - rankOf(b));
  }
};
