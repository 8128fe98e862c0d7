// Prints the path of a new data folder for a test. Each region is imported once per state of the importer, then copied.
import { cpSync, existsSync, mkdirSync, mkdtempSync, renameSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { hashSources } from "../backend/hashSources.js";
import { ROOT } from "./root.js";

const SOURCES = ["backend/importer", "backend/region", "backend/routing", "backend/sample", "core", "package.json"];

const onProgress = () => {};

const BUILDERS = {
  empty: () => {},
  sample: async dataDir => {
    const { prepareSample } = await import("../backend/sample/prepareSample.js");
    await prepareSample({ dataDir, onProgress });
  },
  liechtenstein: async dataDir => {
    const { importRegion } = await import("../backend/importer/importRegion.js");
    const source = file => path.resolve(process.env.ALPINE_TEST_DATA, "liechtenstein", file);
    const [osmFiles, demFiles] = [[source("liechtenstein.osm.pbf")], [source("liechtenstein-dem.tif")]];
    await importRegion({ dataDir, name: "liechtenstein", osmFiles, demFiles, onProgress });
  },
};

const region = process.argv[2];
const cacheDir = path.join(ROOT, "node_modules/.cache/test-regions");
const cached = path.join(cacheDir, `${region}-${hashSources(SOURCES.map(entry => path.join(ROOT, entry)))}`);

if (!existsSync(cached)) {
  mkdirSync(cacheDir, { recursive: true });
  const draft = mkdtempSync(`${cached}.`);
  await BUILDERS[region](draft);
  try {
    renameSync(draft, cached);
  } catch (error) {
    // Another test built the same region meanwhile.
    if (!existsSync(cached)) throw error;
    rmSync(draft, { recursive: true });
  }
}

const dataDir = mkdtempSync(path.join(tmpdir(), "alpine-test-"));
cpSync(cached, dataDir, { recursive: true });
console.log(dataDir);
