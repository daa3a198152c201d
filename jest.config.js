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

module.exports = {
  globalSetup: "<rootDir>/test-support/build-engines.mjs",
  testTimeout: 60_000,
  // End-to-end tests play video in real time, and would starve each other.
  maxWorkers: 1,
  projects: [
    {
      ...plainNode,
      displayName: "logic",
      testMatch: ["**/__tests__/**/*.test.ts", "!**/*.native.test.ts"],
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
      ...plainNode,
      displayName: "e2e",
      testMatch: ["<rootDir>/e2e/**/*.test.ts"],
    },
  ],
};
