import { CELL_KINDS, runsIn } from "@alpine-tours/core/offline/tilesets.js";
import { MAX_OFFLINE_ZOOM } from "@alpine-tours/core/tiles/grid.js";
import { countRuns, coveredRuns, intersectRuns, subtractRuns } from "@alpine-tours/core/tiles/tileRuns.js";
import { expectedBytes, isSampleMap, isUnderWay, shapeOf } from "./area.js";
import { brokenLimit } from "./limits.js";

// Downloads in the queue will need their room too.
const promisedBytes = areas =>
  areas.filter(isUnderWay).reduce((sum, area) => sum + expectedBytes(area) - area.sizeBytes, 0);

const planTileset = async (storage, server, tileset, runs, signal) => {
  const onDisk = intersectRuns(runs, storage.index().stored[tileset]);
  const stored = await storage.exclusively(() => storage.checksums.survey(tileset, onDisk));
  const missing = subtractRuns(runs, stored.runs);
  const addedBytes = missing.length > 0 ? await server.estimateBytes(tileset, missing, signal) : 0;
  return { storedBytes: stored.sizeBytes, addedBytes, addedTiles: countRuns(missing) };
};

/**
 * What a choice `{ bbox, shape?, styles }` would add to the phone, leaving out the tiles that it has already.
 * `refusal` names the limit that forbids it, or "offTheMap", and is null when it may be downloaded.
 */
export const planArea = async ({ storage, server }, { bbox, shape = null, styles }, mapInfo, signal) => {
  const runs = intersectRuns(shapeOf({ bbox, shape }), coveredRuns(mapInfo.regions));
  // Overview tiles reach far beyond the map, so only the deepest zoom says whether the choice is on it.
  const isOnMap = intersectRuns(runs, coveredRuns(mapInfo.regions, MAX_OFFLINE_ZOOM)).length > 0;
  const wanted = [...styles, ...CELL_KINDS].map(tileset => [tileset, isOnMap ? runsIn(tileset, runs) : []]);
  const parts = await Promise.all(wanted.map(part => planTileset(storage, server, ...part, signal)));
  const sum = field => parts.reduce((total, part) => total + part[field], 0);
  const sizes = {
    addedBytes: sum("addedBytes"),
    areaBytes: sum("storedBytes"),
    totalBytes: storage.index().totalBytes + promisedBytes(storage.index().areas),
    freeBytes: (await storage.files.freeBytes()) - promisedBytes(storage.index().areas),
  };
  return {
    ...sizes,
    addedTiles: sum("addedTiles"),
    refusal: isOnMap ? brokenLimit(sizes) : "offTheMap",
    area: {
      bbox,
      shape,
      styles,
      runs: Object.fromEntries(wanted),
      estimatedBytes: sizes.areaBytes + sizes.addedBytes,
      isSample: isSampleMap(mapInfo),
    },
  };
};
