// Builds the web app into mobile/dist, or into the folder given, unless that build is current.
import { createHash } from "node:crypto";
import { existsSync, mkdirSync, readdirSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import path from "node:path";
import { brotliCompressSync, gzipSync } from "node:zlib";
import { hashSources } from "../backend/hashSources.js";
import appConfig from "../mobile/app.config.js";
import { cutIcons } from "../mobile/bundling/cutIcons.js";
import { bundleApp, bundleStart } from "./bundleWeb.js";
import { ROOT } from "./root.js";

const APP_DIR = path.join(ROOT, "mobile");
const outDir = path.resolve(process.argv[2] ?? path.join(APP_DIR, "dist"));
const stampFile = path.join(outDir, ".sources");
const sources = hashSources(["mobile", "core", "scripts", "package-lock.json"].map(entry => path.join(ROOT, entry)));

const read = (file, encoding) => readFileSync(path.join(APP_DIR, file), encoding);
const hashOf = content => createHash("sha256").update(content).digest("hex").slice(0, 32);

// The styles are part of the page, so that nothing holds up its first paint. The first tiles wait for /api/map.
const pageOf = ({ styles, startUrl, faviconUrl }) => {
  const head = `
    <meta name="theme-color" content="${appConfig.web.themeColor}" />
    <link rel="icon" href="${faviconUrl}" />
    <script src="${startUrl}" defer></script>
    <link rel="preload" href="/api/map" as="fetch" crossorigin />
    <style>${styles}</style>
  </head>`;
  return read("public/index.html", "utf8")
    .replace("%LANG_ISO_CODE%", "en")
    .replace("%WEB_TITLE%", appConfig.name)
    .replace("</head>", () => head);
};

/** The content of each of the app's files, by its address. */
const buildFiles = async () => {
  const files = {};
  // The server lets browsers keep a file for good if its name holds a hash.
  const add = (name, content) => {
    const url = `/static/${name.replace(".", `-${hashOf(content)}.`)}`;
    files[url] = content;
    return url;
  };
  const { font, glyphs } = await cutIcons();
  const fontUrl = add("icons.ttf", font);
  const faviconUrl = add("favicon.png", read(appConfig.web.favicon));
  const { scripts, styles, script, imports } = await bundleApp({ glyphs, fontUrl });
  Object.assign(files, scripts);
  const startUrl = add("start.js", await bundleStart({ script, imports, font: fontUrl }));
  const page = pageOf({ styles, startUrl, faviconUrl });
  // Every other file is named with its hash by the page, or by a file that the page names.
  const build = { version: hashOf(page), files: ["/index.html", ...Object.keys(files)] };
  const worker = `self.BUILD = ${JSON.stringify(build)};\n${read("public/service-worker.js")}`;
  return { ...files, "/index.html": page, "/service-worker.js": worker };
};

const write = (url, content) => {
  const file = path.join(outDir, url);
  mkdirSync(path.dirname(file), { recursive: true });
  writeFileSync(file, content);
  if (!url.startsWith("/static/") || url.endsWith(".png")) return;
  writeFileSync(`${file}.gz`, gzipSync(content, { level: 9 }));
  writeFileSync(`${file}.br`, brotliCompressSync(content));
};

if (!existsSync(stampFile) || readFileSync(stampFile, "utf8") !== sources) {
  if (existsSync(outDir) && !existsSync(stampFile) && process.argv[2] && readdirSync(outDir).length > 0) {
    throw new Error(`${outDir} holds other files. Name an empty folder.`);
  }
  console.error("Building the web app.");
  const files = await buildFiles();
  rmSync(outDir, { recursive: true, force: true });
  for (const [url, content] of Object.entries(files)) write(url, content);
  writeFileSync(stampFile, sources);
}
