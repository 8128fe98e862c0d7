import { setImmediate } from "node:timers/promises";
import { bboxContains } from "#core/geo/bbox.js";
import { MAX_PLACES_PER_PAGE } from "#core/places/schemas.js";
import { indexPlaces, searchEntry } from "#core/places/search.js";

const PLACES_PER_TURN = 1000;

/** Reads an atlas's places into a search index, in short turns so that other requests go on meanwhile. */
export const buildPlaceIndex = async (atlas, signal) => {
  const entries = [];
  for (const place of atlas.places()) {
    entries.push(searchEntry({ ...place, id: String(place.id) }));
    if (entries.length % PLACES_PER_TURN === 0) await setImmediate(undefined, { signal });
  }
  const index = indexPlaces(entries);
  return { ...index, placesById: index.places.toSorted((a, b) => (a.id < b.id ? -1 : 1)) };
};

/** A page of the places in a box. They go by id, so an import between two pages neither skips nor repeats any. */
export const listPlaces = ({ placesById }, { bbox, cursor = "", limit = MAX_PLACES_PER_PAGE }) => {
  const items = [];
  for (const place of placesById) {
    if (!bboxContains(bbox, place.lon, place.lat) || place.id <= cursor) continue;
    if (items.length === limit) return { items, nextCursor: items.at(-1).id };
    items.push(place);
  }
  return { items, nextCursor: null };
};
