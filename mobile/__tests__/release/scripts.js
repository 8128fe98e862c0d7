// The scripts that a stand-in phone runs.
import { existsSync, readFileSync } from "node:fs";
import path from "node:path";
import { transformSync } from "@babel/core";
import { buildSync } from "esbuild";

const EXPORT_FOLDER = path.join(__dirname, "../../.export-release");

export const PLATFORM = process.env.EXPO_OS;

/** The file of this platform's release bundle. */
export const releaseBundleFile = () => {
  const metadata = path.join(EXPORT_FOLDER, "metadata.json");
  if (!existsSync(metadata)) throw new Error("There is no release bundle. Run: npm run test:release");
  return path.join(EXPORT_FOLDER, JSON.parse(readFileSync(metadata, "utf8")).fileMetadata[PLATFORM].bundle);
};

/** One of this folder's modules, with its imports, as a script for either VM. Its exports go to `globalName`. */
export const scriptOf = (file, globalName) => {
  const [{ text }] = buildSync({
    entryPoints: [path.join(__dirname, file)],
    bundle: true,
    globalName,
    write: false,
  }).outputFiles;
  // Hermes gives a loop's variables no scope of their own, and leaves that to Babel.
  const plugins = [require.resolve("@babel/plugin-transform-block-scoping")];
  return transformSync(text, { babelrc: false, configFile: false, plugins }).code;
};

/** The app's config, as a build with both map keys embeds it. */
export const appConfig = () => {
  const config = require("../../app.config");
  return { ...config, extra: { firebase: false, googleMaps: { android: true, ios: true } } };
};
