import { availableParallelism } from "node:os";
import { InvalidArgumentError, Option } from "commander";
import { bboxTextSchema } from "#core/geo/bbox.js";
import { MAP_STYLES, MAX_OFFLINE_ZOOM, MAX_ZOOM, MIN_ZOOM, TILE_FORMATS } from "#core/tiles/grid.js";
import { coveredRuns, intersectRuns, runsInBbox } from "#core/tiles/tileRuns.js";
import { readSettings } from "../../settings.js";
import { createProgress } from "../progress.js";

const parseBbox = text => {
  const { data } = bboxTextSchema.safeParse(text);
  if (!data) throw new InvalidArgumentError("Give west,south,east,north in degrees.");
  return data;
};

const wholeNumber = (least, most) => text => {
  const number = Number(text);
  if (Number.isInteger(number) && number >= least && number <= most) return number;
  throw new InvalidArgumentError(`Give a whole number from ${least} to ${most}.`);
};

const chooseRuns = (regions, bbox, maxZoom) => {
  if (regions.length === 0) throw new Error("There is no region to draw. Add one with `alpine-tours import`.");
  const covered = coveredRuns(regions, MIN_ZOOM, maxZoom);
  const runs = bbox ? intersectRuns(covered, runsInBbox(bbox, MIN_ZOOM, maxZoom)) : covered;
  if (runs.at(-1)?.[0] !== maxZoom) throw new Error("The box lies outside every region.");
  return runs;
};

const fillCache = async ({ bbox, maxZoom, style, format, workers }) => {
  const [{ watchRegions }, { TileService }, { prerender }] = await Promise.all([
    import("../../region/watchRegions.js"),
    import("../../tiles/tileService.js"),
    import("../../tiles/prerender.js"),
  ]);
  const { dataDir, tileCacheBytes: cacheBytes, diskReserveBytes: reserveBytes } = readSettings();
  const regions = watchRegions(dataDir);
  const service = new TileService({ regions, dataDir, workerCount: workers, cacheBytes, reserveBytes });
  try {
    const { drawn, kept } = await prerender(service, {
      runs: chooseRuns(regions.atlas.regions, bbox, maxZoom),
      styles: style,
      formats: format,
      onProgress: createProgress(),
    });
    const cacheMb = Math.round(service.edition.cache.usedBytes / 1e6);
    console.log(`Drew ${drawn} tiles; ${kept} were there already. The cache holds ${cacheMb} MB.`);
  } finally {
    service.close();
    regions.close();
  }
};

export default program =>
  program
    .command("prerender")
    .description("draw tiles into the cache ahead of demand; a second run goes on where the first one ended")
    .option("--bbox <w,s,e,n>", "only the tiles that touch this box", parseBbox)
    .option("--max-zoom <zoom>", "the deepest zoom", wholeNumber(MIN_ZOOM, MAX_ZOOM), MAX_OFFLINE_ZOOM)
    .option("--workers <count>", "processes that draw, up to 250 MB each", wholeNumber(1, 256), availableParallelism())
    .addOption(new Option("--style <style...>", "the styles").choices(MAP_STYLES).default(MAP_STYLES))
    .addOption(new Option("--format <format...>", "the formats").choices(TILE_FORMATS).default(TILE_FORMATS))
    .action(fillCache);
