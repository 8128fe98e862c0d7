import { metresFrom } from "#core/geo/plane.js";
import { parseSacScale } from "#core/tours/grades.js";
import { worldLat, worldLon } from "../../region/world.js";
import { isFerrataWay } from "#core/trails/select.js";
import { allNames } from "./tags.js";

const FOOT_HIGHWAYS = new Set(["path", "footway", "steps"]);
// From the middle of one way to that of the next.
const SAME_PATH_M = 3000;

/** The names of a mountain path: a via ferrata, or a footpath with a SAC grade. None for streets and tracks. */
export const pathNames = tags =>
  isFerrataWay(tags) || (FOOT_HIGHWAYS.has(tags.highway) && parseSacScale(tags.sac_scale) !== null)
    ? allNames(tags)
    : [];

/** One way of a named path, for `pathPlaces`. */
export const pathPiece = (id, names, { coords }) => {
  const middle = 2 * (coords.length >> 2);
  return { id, names, lon: worldLon(coords[middle]), lat: worldLat(coords[middle + 1]), size: coords.length };
};

/** A place for each run of ways of one name, in the middle of the way with the most nodes. */
export const pathPlaces = pieces => {
  const byName = new Map();
  for (const piece of pieces.toSorted((a, b) => b.size - a.size || a.id - b.id)) {
    byName.set(piece.names[0], (byName.get(piece.names[0]) ?? new Set()).add(piece));
  }
  const places = [];
  for (const [name, waiting] of byName) {
    for (const seed of waiting) {
      waiting.delete(seed);
      const run = [seed];
      for (const { lon, lat } of run) {
        const metresTo = metresFrom(lon, lat);
        for (const other of waiting) if (metresTo(other) <= SAME_PATH_M && waiting.delete(other)) run.push(other);
      }
      const names = [...new Set(run.flatMap(piece => piece.names))];
      places.push({ id: seed.id, kind: "path", name, names, altM: null, lon: seed.lon, lat: seed.lat });
    }
  }
  return places;
};
