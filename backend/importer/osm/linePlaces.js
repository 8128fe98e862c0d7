import { metresFrom } from "#core/geo/plane.js";
import { worldLat, worldLon } from "../../region/world.js";

// From the middle of one way to that of the next.
const SAME_LINE_M = 3000;

/** One way of a named line, for `linePlaces`. */
export const linePiece = (id, { kind, names }, { coords }) => {
  const middle = 2 * (coords.length >> 2);
  return { id, kind, names, lon: worldLon(coords[middle]), lat: worldLat(coords[middle + 1]), size: coords.length };
};

/** A place for each run of ways of one kind and name, in the middle of the way with the most nodes. */
export const linePlaces = pieces => {
  const groups = new Map();
  for (const piece of pieces.toSorted((a, b) => b.size - a.size || a.id - b.id)) {
    const key = `${piece.kind} ${piece.names[0]}`;
    groups.set(key, (groups.get(key) ?? new Set()).add(piece));
  }
  const places = [];
  for (const waiting of groups.values()) {
    for (const seed of waiting) {
      waiting.delete(seed);
      const run = [seed];
      for (const { lon, lat } of run) {
        const metresTo = metresFrom(lon, lat);
        for (const other of waiting) if (metresTo(other) <= SAME_LINE_M && waiting.delete(other)) run.push(other);
      }
      const { id, kind, lon, lat } = seed;
      const names = [...new Set(run.flatMap(piece => piece.names))];
      places.push({ id, kind, name: names[0], names, altM: null, lon, lat });
    }
  }
  return places;
};
