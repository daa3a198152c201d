// Asks the bundlers, since dependency lists are full of tools that never ship.
import { join } from "node:path";
import { promisify } from "node:util";
import { build } from "esbuild";
import Metro from "metro";
import webpack from "webpack";
import webConfig from "../../webpack.config.js";
import { HOST_BUNDLE } from "../host-bundle.mjs";
import { ROOT } from "../root.mjs";

/** The folder of every npm package with code in a bundle that we ship. */
export async function bundledPackageFolders() {
  const files = [
    ...(await hostFiles()),
    ...(await browserFiles()),
    ...(await phoneFiles()),
  ];
  const folders = files.map(
    (file) =>
      /^.*[\\/]node_modules[\\/](@[^\\/]+[\\/])?[^\\/]+/.exec(file)?.[0],
  );
  return [...new Set(folders.filter(Boolean))];
}

async function hostFiles() {
  const options = { ...HOST_BUNDLE, write: false, metafile: true };
  const { metafile } = await build(options);
  return Object.keys(metafile.inputs).map((file) => join(ROOT, file));
}

async function browserFiles() {
  const compiler = webpack({
    ...webConfig,
    cache: false,
    optimization: { minimize: false, concatenateModules: false },
  });
  compiler.hooks.shouldEmit.tap("notices", () => false);
  const stats = await promisify(compiler.run.bind(compiler))();
  if (stats.hasErrors()) throw new Error(stats.toString("errors-only"));
  const { modules, chunkGraph } = stats.compilation;
  return [...modules]
    .filter((module) => chunkGraph.getNumberOfModuleChunks(module) > 0)
    .flatMap((module) => module.resource ?? []);
}

/** Slow until Metro has cached its work, which `check:native` shares with this. */
async function phoneFiles() {
  const config = await Metro.loadConfig({ cwd: ROOT });
  const files = [];
  for (const platform of ["android", "ios"]) {
    const { dependencies } = await Metro.buildGraph(
      { ...config, reporter: { update() {} } },
      { entries: [`${ROOT}index.js`], platform, dev: false, minify: false },
    );
    files.push(...dependencies.keys());
  }
  return files;
}
