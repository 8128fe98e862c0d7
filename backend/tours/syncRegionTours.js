import { setImmediate } from "node:timers/promises";
import { distanceM } from "#core/geo/distance.js";
import { removeCatalogueTours, saveCatalogueRecords } from "./saveCatalogueTours.js";
import { toRecords } from "./tourRows.js";

const OSM_CREDIT = "© OpenStreetMap contributors";
const SAME_START_M = 1000;
// Requests are answered between two steps.
const TOURS_PER_STEP = 50;

const isSameTour = (stored, tour) =>
  stored.originId.startsWith("w") &&
  stored.title === tour.title &&
  stored.sport === tour.sport &&
  distanceM([stored.startLon, stored.startLat], [tour.startLon, tour.startLat]) <= SAME_START_M;

/**
 * Pairs each tour with its stored self, if any, and takes that out of `unmatched`.
 * A tour of named ways whose oldest way was redrawn comes with a new id, so it is known by its title and start.
 */
function* matchTours(tours, unmatched) {
  const usedIds = new Set([...unmatched.values()].map(stored => stored.id));
  const strangers = [];
  const take = stored => {
    unmatched.delete(stored?.originId);
    return stored;
  };
  for (const tour of tours) {
    if (unmatched.has(tour.id) || !tour.id.startsWith("w"))
      yield { tour, id: tour.id, ...take(unmatched.get(tour.id)) };
    else strangers.push(tour);
  }
  const vanished = [...unmatched.values()];
  for (const tour of strangers) {
    const former = take(vanished.find(stored => isSameTour(stored, tour) && unmatched.has(stored.originId)));
    let id = tour.id;
    while (usedIds.has(id)) id += "x";
    yield { tour, id, ...former };
  }
}

/**
 * Makes the database's OpenStreetMap tours those of the regions. A tour that is unchanged keeps its revision.
 * `onRead(count)` follows each step. After `signal` aborts, the rest is left to the next run.
 */
export const syncRegionTours = async (db, atlas, { signal, onRead } = {}) => {
  const { regionsVersion } = await db.selectFrom("catalogueState").select("regionsVersion").executeTakeFirstOrThrow();
  if (regionsVersion === atlas.version) return;
  // A run that is cut off leaves tours of two versions, and the next run must not skip either.
  await db.updateTable("catalogueState").set({ regionsVersion: null }).execute();

  const stored = await db
    .selectFrom("tours")
    .select(["id", "originId", "contentHash", "title", "sport", "startLon", "startLat"])
    .where("origin", "=", "osm")
    .execute();
  const unmatched = new Map(stored.map(tour => [tour.originId, tour]));
  const isSample = atlas.regions.some(region => region.sample);
  const provenance = { origin: "osm", isSample, credit: isSample ? null : OSM_CREDIT };

  const changed = [];
  let readCount = 0;
  for (const { tour, id, contentHash } of matchTours(atlas.tours(), unmatched)) {
    const records = toRecords({ ...tour, ...provenance, id, originId: tour.id });
    if (records.record.contentHash !== contentHash) changed.push(records);
    if (++readCount % TOURS_PER_STEP > 0) continue;
    await saveCatalogueRecords(db, changed.splice(0));
    onRead?.(readCount);
    await setImmediate();
    if (signal?.aborted) return;
  }
  await saveCatalogueRecords(db, changed);
  // They may be a damaged region's, and phones would delete their copies.
  if (atlas.damagedNames?.length > 0) return;
  const removedIds = [...unmatched.values()].map(tour => tour.id);
  await removeCatalogueTours(db, removedIds);
  await db.updateTable("catalogueState").set({ regionsVersion: atlas.version }).execute();
};
