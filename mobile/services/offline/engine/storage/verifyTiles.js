import { intersectRuns, runsOfTiles, tilesOf } from "@alpine-tours/core/tiles/tileRuns.js";
import { runsOwnedBy } from "../area.js";

// Between slices, a download or a tap gets its turn at the disk.
const TILES_PER_SLICE = 64;

const verifySlice = async (storage, tileset, tiles) => {
  const { areas, stored } = storage.index();
  const runs = intersectRuns(runsOfTiles(tiles), runsOwnedBy(areas, tileset));
  const listed = await storage.checksums.survey(tileset, runs);
  const damaged = Array.from(tilesOf(intersectRuns(runs, stored[tileset]))).filter(
    tile => !storage.checksums.get(tileset, tile)
  );
  for (const tile of tilesOf(listed.runs)) if (!(await storage.readIntact(tileset, tile))) damaged.push(tile);
  if (damaged.length === 0) return 0;

  const pending = { tileset, tiles: damaged };
  await storage.saveIfPossible(pending);
  await storage.settle(pending);
  await storage.recount();
  await storage.saveIfPossible();
  return damaged.length;
};

/**
 * Reads the stored ones among some tiles and compares them with their checksums. Damaged files are deleted, which
 * queues their areas for repair. Answers how many were damaged or gone. `onChecked(count)` hears of each slice.
 */
export const verifyTiles = async (storage, tileset, runs, onChecked) => {
  const tiles = Array.from(tilesOf(runs));
  let damaged = 0;
  for (let from = 0; from < tiles.length; from += TILES_PER_SLICE) {
    const slice = tiles.slice(from, from + TILES_PER_SLICE);
    damaged += await storage.exclusively(() => verifySlice(storage, tileset, slice));
    onChecked?.(slice.length);
  }
  return damaged;
};
