import { ROOT } from "./root.mjs";

/** esbuild's options for the installed command: one file, with no dependency. */
export const HOST_BUNDLE = {
  absWorkingDir: ROOT,
  entryPoints: ["desktop/installed.ts"],
  outfile: "dist/installed.mjs",
  bundle: true,
  platform: "node",
  format: "esm",
  target: "node20",
  // The CommonJS packages inside require Node's own modules.
  banner: {
    js: 'const require = process.getBuiltinModule("module").createRequire(import.meta.url);',
  },
};
