// Builds the browser app, with its engines, into web-dist/.
import { cpSync } from "node:fs";
import { join } from "node:path";
import { promisify } from "node:util";
import "./build-engines.mjs";
import { buildIfStale } from "./build-if-stale.mjs";
import { ROOT } from "./root.mjs";

const INPUTS = [
  "App.tsx",
  "src",
  "web",
  "assets/fonts",
  "assets/engines/.inputs",
  "webpack.config.js",
];

await buildIfStale("web-dist", INPUTS, async (path) => {
  if (ROOT.includes("!")) {
    throw new Error(
      `webpack cannot build under a folder with “!” in its name. Move or rename it: ${ROOT}`,
    );
  }
  console.error("Building the browser app…");
  const { default: webpack } = await import("webpack");
  const { default: config } = await import("../webpack.config.js");
  const stats = await promisify(webpack)({
    ...config,
    output: { ...config.output, path },
  });
  if (stats.hasErrors()) throw new Error(stats.toString("errors-only"));
  cpSync(join(ROOT, "assets", "engines"), join(path, "engines"), {
    recursive: true,
  });
});
