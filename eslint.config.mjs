import js from "@eslint/js";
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
const NO_FEATURES = {
  regex: "^@/(features|components|navigation|theme)/",
  message: "core imports no feature.",
};
const NO_OUTER_LAYERS = {
  regex: "/(data|store|hooks|components|screens)/|^@modules/",
  message: "Domain code imports only core and other domain code.",
};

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
  restrictImports(["src/**"], [NO_NODE]),
  restrictImports(["src/core/**"], [NO_NODE, NO_REACT, NO_FEATURES]),
  restrictImports(
    ["src/features/*/domain/**", "src/features/detectors/**"],
    [NO_NODE, NO_REACT, NO_OUTER_LAYERS],
    ["src/features/detectors/data/**"],
  ),
);
