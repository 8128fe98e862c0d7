// Draws fixed views of the map, several tiles wide so that seams show. Judge every change of style on them.
import { mkdirSync } from "node:fs";
import path from "node:path";
import { Argument, Option, program } from "commander";
import { mercatorX, mercatorY } from "#core/geo/mercator.js";
import { isCovered } from "#core/tiles/coverage.js";
import { MAP_STYLES, TILE_FORMATS } from "#core/tiles/grid.js";
import { SAMPLE_SPOTS } from "../backend/sample/extent.js";
import { drawTile } from "../backend/tiles/draw/drawTile.js";
import { encodeTile } from "../backend/tiles/draw/encode.js";
import { saveMosaic } from "../bench/tiles/mosaic.js";
import { openRegion } from "../bench/tiles/regions.js";

const VIEWS = {
  malbun: { region: "liechtenstein", centre: [9.607, 47.096] },
  "drei-schwestern": { region: "liechtenstein", centre: [9.568, 47.172] },
  fuerstensteig: { region: "liechtenstein", centre: [9.549, 47.148] },
  vaduz: { region: "liechtenstein", centre: [9.519, 47.139] },
  falknis: { region: "liechtenstein", centre: [9.565, 47.058] },
  nordkette: { region: "tyrol", centre: [11.375, 47.31] },
  "lidar-arzler-alm": { region: "arzler-alm", centre: [11.428, 47.311] },
  "lidar-tux": { region: "tux", centre: [11.668, 47.118] },
  "lidar-arlberg": { region: "arlberg", centre: [10.284, 47.126] },
  hazards: { region: "hazards", centre: [9.594, 47.101] },
  "sample-glacier": { region: "sample", centre: SAMPLE_SPOTS.glacier },
  "sample-village": { region: "sample", centre: SAMPLE_SPOTS.village },
};
const COLUMNS = 3;
const ROWS = 2;

const tilesAround = ([lon, lat], z) => {
  const left = Math.round(mercatorX(lon) * 2 ** z - COLUMNS / 2);
  const top = Math.round(mercatorY(lat) * 2 ** z - ROWS / 2);
  return Array.from({ length: COLUMNS * ROWS }, (_, at) => ({
    z,
    x: left + (at % COLUMNS),
    y: top + Math.floor(at / COLUMNS),
  }));
};

program
  .addArgument(new Argument("[views...]", "default: all").choices(Object.keys(VIEWS)))
  .option("--zoom <zooms...>", "zooms to draw", ["12", "13", "14", "15", "16"])
  .addOption(new Option("--style <styles...>").choices(MAP_STYLES).default(MAP_STYLES))
  .addOption(new Option("--format <format>").choices(TILE_FORMATS).default("webp"))
  .option("--out <folder>", "where the pictures go", path.join(import.meta.dirname, "../bench/out/views"))
  .option("--reuse", "keep the last run's imports")
  .parse();

const { zoom: zooms, style: styles, format, out: outDir, reuse } = program.opts();
const testData = process.env.ALPINE_TEST_DATA;
const atlases = {};
mkdirSync(outDir, { recursive: true });

for (const name of program.args.length > 0 ? program.args : Object.keys(VIEWS)) {
  const { region, centre } = VIEWS[name];
  if (region !== "sample" && !testData) {
    console.log(`Skipped ${name}: set ALPINE_TEST_DATA to the folder of real data.`);
    continue;
  }
  const atlas = (atlases[region] ??= await openRegion(region, { outDir, testData, reuse }));
  for (const style of styles) {
    for (const zoom of zooms) {
      const tiles = tilesAround(centre, Number(zoom)).filter(tile => isCovered(atlas.regions, tile));
      for (const tile of tiles) tile.image = await encodeTile(drawTile(atlas, { style, ...tile }), format);
      const file = path.join(outDir, `${name}-${style}-${zoom}.png`);
      await saveMosaic(tiles, file);
      console.log(file);
    }
  }
}
