import Flatbush from "flatbush";
import { METRES_PER_LAT, metresFrom, metresPerLon } from "#core/geo/plane.js";

const SAMPLES_PER_LOOKUP = 12;
const LOOKUP_RADIUS_M = 1200;
/** A line this near to a summit stands on it. */
export const ON_SUMMIT_M = 40;
// Of a hut and the pass it stands on, the hut names the start, whichever is a few steps nearer.
const SAME_SPOT_M = 100;

// A place is on the way within `passM` of the line, and can name the start within `startM` of it.
const REACH = {
  city: { passM: 1000, startM: 3000 },
  town: { passM: 800, startM: 1800 },
  village: { passM: 500, startM: 1200 },
  hamlet: { passM: 200, startM: 600 },
  hut: { passM: 150, startM: 400 },
  peak: { passM: 200, startM: 300 },
  pass: { passM: 100, startM: 300 },
  lake: { passM: 200, startM: 0 },
  farm: { passM: 200, startM: 300 },
  inn: { passM: 60, startM: 220 },
  castle: { passM: 100, startM: 0 },
  locality: { passM: 60, startM: 200 },
  guidepost: { passM: 30, startM: 160 },
  busStop: { passM: 0, startM: 150 },
};
// A place says roughly where something lies from this many times its `startM`.
const AREA_REACH = 4;

/** `(lon, lat, radiusM)` -> those of a list of `{ lon, lat }` things that are so near. */
export const createNearFinder = things => {
  if (things.length === 0) return () => [];
  const index = new Flatbush(things.length);
  for (const { lon, lat } of things) index.add(lon, lat);
  index.finish();
  return (lon, lat, radiusM) => {
    const reachLat = radiusM / METRES_PER_LAT;
    const reachLon = radiusM / metresPerLon(lat);
    const metresTo = metresFrom(lon, lat);
    return index
      .search(lon - reachLon, lat - reachLat, lon + reachLon, lat + reachLat)
      .map(at => things[at])
      .filter(thing => metresTo(thing) <= radiusM);
  };
};

const nearestWithin = reach => (position, placesNear) => {
  const metresTo = metresFrom(...position);
  let [best, bestShare] = [null, reach];
  for (const place of placesNear(...position, reach * REACH.city.startM)) {
    const share = (metresTo(place) + SAME_SPOT_M) / (REACH[place.kind]?.startM ?? 0);
    if (share < bestShare) [best, bestShare] = [place, share];
  }
  return best;
};

/** The place at a position: the nearest, with larger places reaching farther. Null if none is there. */
export const placeAt = nearestWithin(1);

/** Likewise, the place in whose surroundings a position lies. */
export const areaAt = nearestWithin(AREA_REACH);

/** The places that a profile's samples pass, in order, each with its `offM` from them. */
export const placesAlong = (samples, placesNear) => {
  const passed = new Map();
  for (let from = 0; from < samples.length;) {
    const stretch = samples.slice(from, from + SAMPLES_PER_LOOKUP).filter(s => s.segment === samples[from].segment);
    from += stretch.length;
    const middle = stretch[stretch.length >> 1];
    const fromMiddleM = metresFrom(middle.lon, middle.lat);
    for (const place of placesNear(middle.lon, middle.lat, LOOKUP_RADIUS_M)) {
      const passM = REACH[place.kind]?.passM;
      if (!passM || fromMiddleM(place) > passM + middle.distanceM - stretch[0].distanceM) continue;
      const offM = Math.min(...stretch.map(metresFrom(place.lon, place.lat)));
      if (offM <= (passed.get(place.id)?.offM ?? passM)) passed.set(place.id, { ...place, offM });
    }
  }
  return [...passed.values()];
};

/** Whether a result of `placesAlong` is a summit that the line stands on. */
export const isSummitReached = ({ kind, offM }) => kind === "peak" && offM <= ON_SUMMIT_M;

/** The surveyed height of the highest summit that a tour stands on, or null. */
export const highestSummitM = passed =>
  passed.filter(isSummitReached).reduce((top, { altM }) => (altM > (top ?? 0) ? Math.round(altM) : top), null);

/** The names, beside its title and start, that a tour is found by. */
export const namesOf = places => [...new Set(places.flatMap(place => place?.names ?? []))];
