import { MAP_STYLES } from "@alpine-tours/core/tiles/grid.js";
import { intersectRuns, subtractRuns, tilesOf } from "@alpine-tours/core/tiles/tileRuns.js";
import { reportError } from "../../../../storage/errors.js";
import { runsOwnedBy } from "../area.js";
import { TILES_FOLDER } from "../../../../storage/offlinePaths.js";
import { perStyle } from "./areaStorage.js";

/** Deletes the files that only the index's `deleted` areas needed. Safe to run again after a crash. */
export const finishDeleting = async (storage, dropExtras) => {
  const { areas, deleted } = storage.index();
  for (const style of MAP_STYLES) {
    const kept = runsOwnedBy(areas, style);
    const doomed = subtractRuns(runsOwnedBy(deleted, style), kept);
    await storage.tileFiles.removeAll(style, doomed, kept);
    if (kept.length === 0) await storage.files.remove(`${TILES_FOLDER}/${style}`);
    await storage.checksums.load(style, doomed);
    for (const tile of tilesOf(doomed)) storage.checksums.set(style, tile, null);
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
    stored: perStyle(style => intersectRuns(stored[style], runsOwnedBy(kept, style))),
  });
  await storage.saveIfPossible();
  await finishDeleting(storage, dropExtras);
};
