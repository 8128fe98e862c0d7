import { createHash } from "node:crypto";
import { bboxAround, bboxContains } from "#core/geo/bbox.js";
import { linesOf } from "#core/geo/distance.js";
import { createNearFinder } from "../../places/nearPlaces.js";
import { saveCatalogueRecords } from "../saveCatalogueTours.js";
import { packProfile } from "../storedShape.js";
import { tourDetails } from "../tourDetails.js";
import { toRecords } from "../tourRows.js";
import { gpxTour } from "./gpxTour.js";
import { readPaths } from "./readPaths.js";
import { hasSameLine, isVersionOf } from "./sameTour.js";

const START_REACH_DEGREES = 0.02;
const COLUMNS = ["id", "title", "contentHash", "startLon", "startLat"];

// The sample's invented heights and names must not end up in real tours.
const surroundingsIn = atlas =>
  atlas.regions.some(region => region.sample)
    ? { altitudeAt: () => null, placesNear: () => [] }
    : { altitudeAt: atlas.altitudeAt, placesNear: createNearFinder([...atlas.places()]) };

/** The stored tours that an import's `tour` may be a version of, those with its title first. */
const versionsOf = async ({ db, rows, sport }, { tour, siblings }) => {
  const box = bboxAround(linesOf(tour.geometry).flat()).map(
    (degrees, side) => degrees + (side < 2 ? -1 : 1) * START_REACH_DEGREES
  );
  const versions = [];
  for (const row of rows.values()) {
    const isNamesake = row.title === tour.title;
    if (!isNamesake && !bboxContains(box, row.startLon, row.startLat)) continue;
    const stored = { ...(await tourDetails(db, [row.id]))[0], ...row };
    // A ski tour and a hike may share their line.
    const isOtherSport = !isNamesake && sport && stored.sport !== "other" && stored.sport !== sport;
    if (!isOtherSport && isVersionOf(tour, stored, siblings)) versions[isNamesake ? "unshift" : "push"](stored);
  }
  return versions;
};

// The same name and line give the same id, so that a tour that is removed and added again has its favourites back.
const newId = (rows, { tour, content }, ...salt) => {
  const named = [content.isNamed ? content.title : null, tour.geometry, ...salt];
  const id = `g${createHash("sha256").update(JSON.stringify(named)).digest("hex").slice(0, 12)}`;
  return rows.has(id) ? newId(rows, { tour, content }, ...salt, 0) : id;
};

/** A stored tour keeps its sport unless another is asked for, and what a map that is gone now told about its line. */
const updatedTour = ({ sport, surroundings }, { tour: read, content }, stored) => {
  const keepsSport = !sport && stored.sport !== "other" && stored.sport !== read.sport;
  const tour = {
    ...read,
    ...(keepsSport && gpxTour({ ...content, sport: stored.sport }, surroundings)),
    id: stored.id,
  };
  if (!hasSameLine(tour, stored)) return tour;
  const { ascentM, descentM, maxAltM, durationMin } = stored;
  const heights = { ascentM, descentM, maxAltM, durationMin, profile: packProfile(stored.profile) };
  const hasLostHeights = tour.ascentM === null && ascentM !== null;
  return { ...tour, ...(hasLostHeights && heights), placeName: tour.placeName ?? stored.placeName };
};

const store = async (run, item, stored) => {
  const tour = stored ? updatedTour(run, item, stored) : { ...item.tour, id: newId(run.rows, item) };
  const records = toRecords(tour);
  run.taken.add(tour.id);
  if (records.record.contentHash === stored?.contentHash) return { file: item.file, outcome: "known", tour };
  await saveCatalogueRecords(run.db, [records]);
  run.rows.set(tour.id, Object.fromEntries(COLUMNS.map(column => [column, records.record[column]])));
  return { file: item.file, outcome: stored ? "updated" : "added", tour };
};

/** Stores an item, or resolves to null if it may still turn out that the tour it resembles is another file's. */
const place = async (run, item, mayWait) => {
  const versions = await versionsOf(run, item);
  const isFree = ({ id }) => !run.taken.has(id);
  const copies = versions.filter(stored => hasSameLine(item.tour, stored));
  const same = copies.find(({ title }) => title === item.tour.title);
  if (same && isFree(same)) return store(run, item, same);
  const known = same ?? (!item.content.isNamed && copies.find(copy => !isFree(copy)));
  if (known) return { file: item.file, outcome: "known", tour: known };
  const stored = versions.find(isFree);
  return stored && mayWait ? null : store(run, item, stored);
};

const itemsOf = ({ name: file, tours, error }, { sport, surroundings }) => {
  if (error) throw error;
  const contents = tours.map(content => ({ ...content, sport: sport ?? content.sport }));
  const siblings = contents.map(content => gpxTour(content, surroundings));
  return contents.map((content, index) => ({ file, content, tour: siblings[index], siblings }));
};

/**
 * Adds the tours in some GPX files, archives and folders to the catalogue, or updates those that came from them before.
 * Yields `{ file, outcome, tour }` with "added", "updated" or "known" for each tour, `{ file, outcome: "split", count }`
 * before those of a file with several, and `{ file, outcome: "skipped", reason }`.
 */
export async function* importGpx(db, atlas, paths, { sport } = {}) {
  const stored = await db.selectFrom("tours").select(COLUMNS).where("origin", "=", "gpx").orderBy("id").execute();
  const rows = new Map(stored.map(row => [row.id, row]));
  const run = { db, sport, surroundings: surroundingsIn(atlas), rows, taken: new Set() };
  const waiting = [];
  for await (const read of readPaths(paths)) {
    let items;
    try {
      items = itemsOf(read, run);
    } catch (error) {
      if (!error.isRefusal) throw error;
      yield { file: read.name, outcome: "skipped", reason: error.message };
      continue;
    }
    if (items.length > 1) yield { file: read.name, outcome: "split", count: items.length };
    for (const item of items) {
      const result = await place(run, item, true);
      if (result) yield result;
      else waiting.push(item);
    }
  }
  for (const item of waiting) yield await place(run, item, false);
}
