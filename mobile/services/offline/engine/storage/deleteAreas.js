import { TILESETS } from "@alpine-tours/core/offline/tilesets.js";
import { intersectRuns, subtractRuns, tilesOf } from "@alpine-tours/core/tiles/tileRuns.js";
import { reportError } from "../../../../storage/errors.js";
import { runsOwnedBy } from "../area.js";
import { TILES_FOLDER } from "../../../../storage/offlinePaths.js";
import { perTileset } from "./areaStorage.js";

/** Deletes the files that only the index's `deleted` areas needed. Safe to run again after a crash. */
export const finishDeleting = async (storage, dropExtras) => {
  const { areas, deleted } = storage.index();
  for (const tileset of TILESETS) {
    const kept = runsOwnedBy(areas, tileset);
    const doomed = subtractRuns(runsOwnedBy(deleted, tileset), kept);
    await storage.tileFiles.removeAll(tileset, doomed, kept);
    if (kept.length === 0) await storage.files.remove(`${TILES_FOLDER}/${tileset}`);
    await storage.checksums.load(tileset, doomed);
    for (const tile of tilesOf(doomed)) storage.checksums.set(tileset, tile, null);
  }
  // Places and tour details that outlive their area do no harm, so they never hold up the tiles.
  for (const { id } of deleted) await dropExtras(id).catch(reportError);
  storage.change({ deleted: [] });
  await storage.recount();
  await storage.saveIfPossible();
};

/** Deletes the areas that pass a test, and the tiles that no other area shares. */
export const deleteAreas = async (storage, isDoomed, dropExtras) => {
  const { areas, deleted, stored } = storage.index();
  const kept = areas.filter(area => !isDoomed(area));
  if (kept.length === areas.length) return;
  storage.change({
    areas: kept,
    deleted: [...deleted, ...areas.filter(isDoomed)],
    stored: perTileset(tileset => intersectRuns(stored[tileset], runsOwnedBy(kept, tileset))),
  });
  await storage.saveIfPossible();
  await finishDeleting(storage, dropExtras);
};
