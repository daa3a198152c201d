const { availableParallelism } = require("node:os");

// Jest leaves an inherited "production", in which React cannot be tested.
process.env.NODE_ENV = "test";

const moduleNameMapper = {
  "^@/(.*)$": "<rootDir>/src/$1",
  "^@modules/(.*)$": "<rootDir>/modules/$1",
  "^@test-support/(.*)$": "<rootDir>/test-support/$1",
  // It is offered to `import` only, and Jest turns that into `require`.
  "^osc-min$": "<rootDir>/node_modules/osc-min/dist/index.js",
};

const plainNode = {
  testEnvironment: "node",
  // The sandbox makes each look-up of a global slow, and pixel loops make many.
  sandboxInjectedGlobals: ["Math"],
  moduleNameMapper,
  transform: {
    "\\.(ts|m?js)$": [
      "babel-jest",
      {
        configFile: false,
        presets: [
          ["@babel/preset-env", { targets: { node: "current" } }],
          "@babel/preset-typescript",
        ],
      },
    ],
  },
  transformIgnorePatterns: ["/node_modules/(?!osc-min/|tuio-client/)"],
};

const endToEnd = {
  ...plainNode,
  globalSetup: "<rootDir>/test-support/build-web.mjs",
};

/** These wait on real networks and on npm. */
const LONG = [
  "**/e2e/network/*.test.ts",
  "**/e2e/install/*.test.ts",
  "**/tracking-kit/__tests__/socket.test.ts",
];
const NOT_LONG = LONG.map((pattern) => `!${pattern}`);
// `npm test` leaves them out, and `npm test -- privacy` finds them.
const isAnyNamed = process.argv.slice(2).some((word) => !word.startsWith("-"));

module.exports = {
  globalSetup: "<rootDir>/test-support/build-engines.mjs",
  // Only ends a test that hangs, after its own waits have named the cause.
  testTimeout: 300_000,
  // Each may run a browser, which takes a gigabyte or two.
  maxWorkers: Math.min(availableParallelism(), 6),
  testSequencer: "<rootDir>/test-support/slow-first.js",
  projects: [
    {
      ...plainNode,
      displayName: "logic",
      testMatch: [
        "**/__tests__/**/*.test.ts",
        "!**/*.native.test.ts",
        ...NOT_LONG,
      ],
    },
    {
      displayName: "app",
      preset: "@react-native/jest-preset",
      moduleNameMapper,
      setupFiles: ["<rootDir>/jest.setup.js"],
      testMatch: ["**/__tests__/**/*.test.tsx", "**/*.native.test.ts"],
      transformIgnorePatterns: [
        "/node_modules/(?!(react-native|@react-native|@react-navigation|@shopify|@sayem314|uuid))",
      ],
    },
    {
      ...endToEnd,
      displayName: "e2e",
      testMatch: ["<rootDir>/e2e/**/*.test.ts", ...NOT_LONG],
    },
    {
      ...endToEnd,
      displayName: "long",
      testMatch: isAnyNamed ? LONG : ["!**"],
    },
  ],
};
