const path = require("node:path");
const { EsbuildPlugin } = require("esbuild-loader");
const HtmlWebpackPlugin = require("html-webpack-plugin");
const { DefinePlugin } = require("webpack");

const TARGET = "es2022";

module.exports = {
  mode: "production",
  context: __dirname,
  entry: "./web/main.tsx",
  // Paths are relative, so the build can be served from any folder of a site.
  output: { publicPath: "auto", filename: "[name].[contenthash:8].js" },
  cache: { type: "filesystem", buildDependencies: { config: [__filename] } },
  resolve: {
    extensions: [".web.tsx", ".web.ts", ".web.js", ".tsx", ".ts", ".js"],
    alias: {
      "@": path.join(__dirname, "src"),
      "react-native$": "react-native-web",
      // Paper looks for an icon font. Our icons are SVG paths.
      "@react-native-vector-icons/material-design-icons": false,
      "@expo/vector-icons/MaterialCommunityIcons": false,
      "react-native-vector-icons/MaterialCommunityIcons": false,
    },
  },
  module: {
    rules: [
      { test: /\.m?js$/, resolve: { fullySpecified: false } },
      {
        test: /\.tsx?$/,
        loader: "esbuild-loader",
        options: { target: TARGET },
      },
      { test: /\.(png|ttf)$/, type: "asset/resource" },
    ],
  },
  optimization: { minimizer: [new EsbuildPlugin({ target: TARGET })] },
  // Everything is served from loopback, where size costs little.
  performance: false,
  plugins: [
    new DefinePlugin({ __DEV__: false }),
    new HtmlWebpackPlugin({
      template: "web/index.html",
      favicon: "web/icon.svg",
    }),
  ],
};
