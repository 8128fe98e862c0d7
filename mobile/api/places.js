import { placePageSchema } from "@alpine-tours/core/places/schemas.js";
import http from "./http";

// Someone is waiting with a finger on the keyboard, and the phone may know the place itself.
const SEARCH_TIMEOUT_MS = 8000;

const getPage = async (params, options) =>
  placePageSchema.parse((await http.get("/places", { params, anonymous: true, ...options })).data);

/** The best matches for typed text; `near` is an optional `[lon, lat]`. */
export const getPlaceMatches = async (text, near, signal) =>
  (await getPage({ q: text, lon: near?.[0], lat: near?.[1] }, { signal, timeout: SEARCH_TIMEOUT_MS })).items;

/** All places in a box. */
export const getPlacesIn = async bbox => {
  const places = [];
  let cursor = null;
  do {
    const page = await getPage({ bbox: bbox.join(), cursor });
    places.push(...page.items);
    cursor = page.nextCursor;
  } while (cursor);
  return places;
};

/** The most notable place in a box, or null if it holds none. */
export const getNotablePlaceIn = async (bbox, signal) => {
  const [west, south, east, north] = bbox;
  const params = { q: "", bbox: bbox.join(), lon: (west + east) / 2, lat: (south + north) / 2, limit: 1 };
  return (await getPage(params, { signal, timeout: SEARCH_TIMEOUT_MS })).items[0] ?? null;
};
