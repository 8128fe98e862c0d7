// A way down, or a route to a spot, is walked as a tour that only this device knows. One is kept at a time.
import { fieldsOfGround } from "@alpine-tours/core/own-tours/lineGround.js";
import { groundSchema } from "@alpine-tours/core/routing/groundSchema.js";
import { thinProfile } from "@alpine-tours/core/tours/profile.js";
import { reportAndUse, reportError } from "../../storage/errors";
import { readVersioned, writeVersioned } from "../../storage/versionedFile";

const FILE = "tours/found-way.json";
// No tour's id holds a dot.
const ID_PREFIX = "way.";

// A full disk must not keep anyone from walking.
let latest = null;

export const isFoundWay = id => id.startsWith(ID_PREFIX);

/** A reply of `routeSchema` in the shape of a tour's detail. */
export const tourOfRoute = (route, title) => {
  const { geometry, lengthM, ascentM, descentM, maxAltM, durationMin, profile, hardest, ungradedM } = route;
  const [startLon, startLat] = geometry.coordinates[0];
  return {
    ...{ title, sport: "hike", geometry, startLon, startLat, lengthM, ascentM, descentM, maxAltM, durationMin },
    profile: thinProfile(profile),
    difficulty: hardest?.difficulty ?? null,
    grade: hardest?.grade ?? null,
    hasUngradedSections: ungradedM > 0,
    ...fieldsOfGround(groundSchema.parse(route)),
  };
};

/** Keeps a tour of `tourOfRoute` for Navigate, also over a restart, and gives its id. */
export const keepFoundWay = tour => {
  latest = { ...tour, id: `${ID_PREFIX}${Date.now()}` };
  writeVersioned(FILE, latest).catch(reportError);
  return latest.id;
};

/** Resolves to the kept way if it has this id, else to null. */
export const readFoundWay = async id => {
  const kept = latest ?? (await readVersioned(FILE).catch(reportAndUse(null)));
  return kept?.id === id ? kept : null;
};
