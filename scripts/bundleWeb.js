// Bundles the app for browsers. Metro, which serves `expo start --web`, keeps every library whole; esbuild keeps what is
// in use.
import { readFile } from "node:fs/promises";
import path from "node:path";
import { transformAsync } from "@babel/core";
import { build } from "esbuild";
import { WHOLE_SET } from "../mobile/bundling/iconsInUse.js";
import { ROOT } from "./root.js";

// Reanimated's hooks learn from its Babel plugin which values their callbacks depend on.
const ANIMATES = /from ["']react-native-(reanimated|gesture-handler)/;

const isFrom = (file, name) => file.includes(path.join("node_modules", name, path.sep));

const markWorklets = async (source, filename) => {
  const plugins = [["react-native-worklets/plugin", { omitNativeOnlyData: true }]];
  const options = { filename, plugins, cwd: ROOT, configFile: false, babelrc: false, parserOpts: { plugins: ["jsx"] } };
  return (await transformAsync(source, options)).code;
};

const sources = {
  name: "sources",
  setup: ({ onLoad }) =>
    onLoad({ filter: /\.js$/ }, async ({ path: file }) => {
      // zod's `z` object holds all of zod, while a namespace can be trimmed.
      const source = (await readFile(file, "utf8")).replace('import { z } from "zod"', 'import * as z from "zod"');
      const hasWorklets = isFrom(file, "@gorhom/bottom-sheet") || ANIMATES.test(source);
      return { contents: hasWorklets ? await markWorklets(source, file) : source, loader: "jsx" };
    }),
};

const replacing = modules => ({
  name: "replacements",
  setup: ({ onResolve, onLoad }) => {
    onResolve({ filter: /./ }, found => {
      const index = modules.findIndex(([matches]) => matches(found));
      return index < 0 ? null : { namespace: "replaced", path: String(index) };
    });
    onLoad({ namespace: "replaced", filter: /./ }, found => ({ contents: modules[found.path][1], resolveDir: ROOT }));
  },
});

const FOR_BROWSERS = {
  absWorkingDir: ROOT,
  outdir: "web",
  write: false,
  bundle: true,
  minify: true,
  charset: "utf8",
  target: ["safari15", "chrome100", "firefox100"],
};

// A module of core that the app takes with `import()` becomes a script by itself, which shares no code with the app.
const loadedLater = addFile => ({
  name: "later",
  setup: ({ onResolve }) =>
    onResolve({ filter: /^@alpine-tours\/core\// }, async found => {
      if (found.kind !== "dynamic-import") return null;
      const alias = { "node:stream": "./mobile/bundling/noStreams.js" };
      const { outputFiles } = await build({ ...FOR_BROWSERS, entryPoints: [found.path], format: "esm", alias });
      return { path: addFile(path.basename(found.path), outputFiles[0].text), external: true };
    }),
});

/**
 * Resolves to the texts of the app's `script` and `styles`, with the icons of `glyphs` from the font at `fontUrl`.
 * `addFile(name, text)` takes each script that is loaded later, and returns its address.
 */
export const bundleWeb = async ({ glyphs, fontUrl, addFile }) => {
  const isFile = file => found => path.resolve(found.resolveDir, found.path) === file;
  const replaced = replacing([
    [isFile(WHOLE_SET.font), `export default ${JSON.stringify(fontUrl)};`],
    [isFile(WHOLE_SET.glyphs), `export default ${JSON.stringify(glyphs)};`],
    // expo-font needs it only to render on a server.
    [found => found.path === "node:async_hooks", "export const AsyncLocalStorage = null;"],
    // Gesture Handler's former web engine, which is off.
    [found => found.path === "@egjs/hammerjs", "export default {};"],
    // Gesture Handler's `require` would keep all of Reanimated for these few functions.
    [
      found => found.path === "react-native-reanimated" && found.kind === "require-call",
      `import { createAnimatedComponent } from "react-native-reanimated";
       export { setGestureState, useEvent, useSharedValue } from "react-native-reanimated";
       export default { createAnimatedComponent };`,
    ],
  ]);
  const { outputFiles } = await build({
    ...FOR_BROWSERS,
    entryPoints: ["mobile/index.js"],
    jsx: "automatic",
    tsconfigRaw: {},
    alias: { "react-native": "react-native-web" },
    mainFields: ["browser", "module", "main"],
    resolveExtensions: [".web.tsx", ".web.ts", ".web.js", ".tsx", ".ts", ".js", ".json"],
    loader: { ".png": "dataurl" },
    // The pictures of Leaflet's own controls and markers, which the app does not show.
    external: ["images/*"],
    // The rest of the environment is empty, so that the app calls the server that it came from.
    define: {
      __DEV__: "false",
      global: "globalThis",
      "process.env": "{}",
      "process.env.NODE_ENV": '"production"',
      "process.env.EXPO_OS": '"web"',
    },
    plugins: [loadedLater(addFile), replaced, sources],
  });
  const [script, styles] = [".js", ".css"].map(end => outputFiles.find(file => file.path.endsWith(end)).text);
  return { script, styles };
};
