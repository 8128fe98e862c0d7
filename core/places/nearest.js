import { metresFrom } from "../geo/plane.js";
import { isLinePlace, prominenceOf } from "./kinds.js";

/** A place further away than this no longer says where one is. */
export const NEAREST_REACH_M = 3000;
// Of a hut and the guidepost before its door, the hut is the one to name.
const METRES_PER_POINT = 25;

/** The named place that is nearest to a position, or null if none lies within `reachM`. */
export const nearestPlace = (places, [lon, lat], reachM = NEAREST_REACH_M) => {
  const metresTo = metresFrom(lon, lat);
  let [nearest, least] = [null, Infinity];
  for (const place of places) {
    const awayM = metresTo(place);
    if (awayM > reachM || isLinePlace(place)) continue;
    const weighed = awayM - METRES_PER_POINT * prominenceOf(place);
    if (weighed < least) [nearest, least] = [place, weighed];
  }
  return nearest;
};
