import { bboxContains } from "#core/geo/bbox.js";
import { readMeta } from "./regionFile.js";
import { decodeTour } from "./tourFormat.js";

const isFuller = (tour, other) =>
  tour.isPartial === other.isPartial ? tour.lengthM > other.lengthM : tour.isPartial < other.isPartial;

/** By id, the mapped tours. Of one that two regions hold, it is the more complete copy. */
const mappedTours = regions => {
  const best = new Map();
  for (const { db } of regions) {
    const read = db.prepare("SELECT data FROM tours WHERE id = ?").pluck();
    for (const tour of db.prepare("SELECT id, isPartial, isClimbOnly, lengthM FROM tours ORDER BY rowid").all()) {
      if (!best.has(tour.id) || isFuller(tour, best.get(tour.id))) best.set(tour.id, { ...tour, read });
    }
  }
  return best;
};

/**
 * The composed days. An import composes on its neighbours' ground too, so in its reach it replaces their days.
 * A day goes with the removal of the region that it starts in or leads to.
 */
const composedDays = regions => {
  const reaches = regions.map(({ db }) => readMeta(db, "days"));
  const isHeld = (lon, lat) => regions.some(({ lattice }) => bboxContains(lattice.extent, lon, lat));
  return regions.flatMap(({ db, info }) => {
    const later = reaches.filter(({ neighbourIds }) => neighbourIds.includes(info.id));
    const read = db.prepare("SELECT data FROM days WHERE id = ?").pluck();
    return db
      .prepare("SELECT id, goalLon, goalLat, startLon, startLat FROM days ORDER BY rowid")
      .all()
      .filter(({ goalLon, goalLat }) => !later.some(({ bbox }) => bboxContains(bbox, goalLon, goalLat)))
      .filter(day => isHeld(day.goalLon, day.goalLat) && isHeld(day.startLon, day.startLat))
      .map(({ id }) => ({ id, read }));
  });
};

/** The tours of several regions. A climb's whole day stands in for the bare climb. */
export function* readTours(regions) {
  const tours = mappedTours(regions);
  for (const day of composedDays(regions)) tours.set(day.id, day);
  for (const { id, read } of tours.values()) yield decodeTour(read.get(id));
}

/** The ferratas and climbs that are mapped without approach and descent. */
export function* readClimbs(regions) {
  for (const { id, isClimbOnly, read } of mappedTours(regions).values())
    if (isClimbOnly) yield decodeTour(read.get(id));
}
