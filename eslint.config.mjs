import js from "@eslint/js";
import { createTypeScriptImportResolver } from "eslint-import-resolver-typescript";
import { importX } from "eslint-plugin-import-x";
import reactHooks from "eslint-plugin-react-hooks";
import globals from "globals";
import tseslint from "typescript-eslint";

const TESTS = ["**/__tests__/**", "e2e/**", "test-support/**", "jest.setup.js"];

const NO_REACT = {
  regex: "^(react|react-dom|react-native.*|@react-n.*|zustand)(/|$)",
  message: "This layer runs in workers, Node and Hermes: no React here.",
};
const NO_NODE = {
  regex: "^node:",
  message: "The app runs on phones and in browsers: no Node modules here.",
};
const NO_BENCH_OR_E2E = {
  regex: "/(bench|e2e)/",
  message: "What benchmarks and tests share goes in test-support/.",
};
const NO_OUTER_LAYERS = {
  regex: "/(data|store|hooks|components|screens)/|^@modules/",
  message: "Domain code imports only core and other domain code.",
};

/** Each of these folders of src/ imports only from those before it. */
const LAYERS = [
  "core",
  "theme",
  "components",
  ...[
    "detectors",
    "pipeline",
    "output",
    "settings",
    "destinations",
    "camera",
    "tracking",
    "monitor",
    "device-check",
    "markers",
  ].map((name) => `features/${name}`),
  "app",
].map((folder) => `src/${folder}`);

const ZONES = [
  ...LAYERS.map((target, at) => ({
    target,
    from: [...LAYERS.slice(at + 1), "desktop", "test-support"],
  })),
  { target: "desktop", from: ["test-support"] },
];

function restrictImports(files, patterns, ignores = []) {
  return {
    files,
    ignores: [...TESTS, ...ignores],
    rules: { "no-restricted-imports": ["error", { patterns }] },
  };
}

export default tseslint.config(
  {
    ignores: [
      "dist/",
      "web-dist/",
      "assets/",
      "android/",
      "ios/",
      "modules/*/nitrogen/",
    ],
  },
  js.configs.recommended,
  tseslint.configs.recommended,
  {
    languageOptions: { globals: globals.node },
    rules: { eqeqeq: "error" },
  },
  {
    files: ["**/*.{ts,tsx}"],
    ignores: TESTS,
    plugins: { "react-hooks": reactHooks },
    rules: {
      "react-hooks/rules-of-hooks": "error",
      "react-hooks/exhaustive-deps": "error",
      "@typescript-eslint/consistent-type-imports": "error",
      "@typescript-eslint/explicit-function-return-type": [
        "error",
        { allowExpressions: true },
      ],
    },
  },
  {
    files: ["*.config.js", ...TESTS],
    rules: { "@typescript-eslint/no-require-imports": "off" },
  },
  {
    files: TESTS,
    languageOptions: { globals: { ...globals.jest, ...globals.browser } },
  },
  {
    files: ["{src,desktop}/**/*.{ts,tsx}"],
    ignores: TESTS,
    plugins: { "import-x": importX },
    settings: {
      "import-x/extensions": [".ts", ".tsx"],
      "import-x/resolver-next": [
        createTypeScriptImportResolver({
          extensions: [".ts", ".tsx", ".native.ts", ".native.tsx"],
        }),
      ],
    },
    rules: {
      "import-x/no-cycle": ["error", { ignoreExternal: true }],
      "import-x/no-restricted-paths": ["error", { zones: ZONES }],
    },
  },
  {
    rules: {
      "no-restricted-imports": ["error", { patterns: [NO_BENCH_OR_E2E] }],
    },
  },
  restrictImports(["src/**"], [NO_NODE]),
  restrictImports(["src/core/**"], [NO_NODE, NO_REACT]),
  restrictImports(
    ["src/features/*/domain/**", "src/features/{detectors,pipeline,output}/**"],
    [NO_NODE, NO_REACT, NO_OUTER_LAYERS],
    ["src/features/detectors/backends/**"],
  ),
);
