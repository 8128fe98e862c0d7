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
  outdir: "static",
  write: false,
  bundle: true,
  minify: true,
  charset: "utf8",
  target: ["safari15", "chrome100", "firefox100"],
};

const ENTRY = "mobile/index.js";

/**
 * Bundles the app, with the icons of `glyphs` from the font at `fontUrl`. What it takes with `import()` becomes a file
 * of its own. Resolves to the `styles`, the `scripts` by address, and the addresses of the first `script` and its `imports`.
 */
export const bundleApp = async ({ glyphs, fontUrl }) => {
  const isFile = file => found => path.resolve(found.resolveDir, found.path) === file;
  const replaced = replacing([
    [isFile(WHOLE_SET.font), `export default ${JSON.stringify(fontUrl)};`],
    [isFile(WHOLE_SET.glyphs), `export default ${JSON.stringify(glyphs)};`],
    // expo-font needs it only to render on a server.
    [found => found.path === "node:async_hooks", "export const AsyncLocalStorage = null;"],
  ]);
  const { outputFiles, metafile } = await build({
    ...FOR_BROWSERS,
    entryPoints: [ENTRY],
    format: "esm",
    splitting: true,
    entryNames: "[name]-[hash]",
    metafile: true,
    jsx: "automatic",
    tsconfigRaw: {},
    alias: { "react-native": "react-native-web", "node:stream": "./mobile/bundling/noStreams.js" },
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
    plugins: [replaced, sources],
  });
  const texts = Object.fromEntries(outputFiles.map(file => [`/static/${path.basename(file.path)}`, file.text]));
  const [script, { imports, cssBundle }] = Object.entries(metafile.outputs).find(
    ([, file]) => file.entryPoint === ENTRY
  );
  return {
    styles: texts[`/${cssBundle}`],
    scripts: Object.fromEntries(Object.entries(texts).filter(([url]) => url.endsWith(".js"))),
    script: `/${script}`,
    imports: imports.filter(({ kind }) => kind === "import-statement").map(file => `/${file.path}`),
  };
};

/** Resolves to the text of the page's first script, which loads the app from `appFiles`. */
export const bundleStart = async appFiles => {
  const define = { APP_FILES: JSON.stringify(appFiles) };
  const { outputFiles } = await build({ ...FOR_BROWSERS, entryPoints: ["mobile/web/start.js"], define });
  return outputFiles[0].text;
};
