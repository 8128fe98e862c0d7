// Flat-earth arithmetic in metres, for hot loops over distances of some kilometres.
import { clamp } from "./clamp.js";
import { distanceM } from "./distance.js";

const RADIANS = Math.PI / 180;
const COMPASS_POINTS = ["n", "ne", "e", "se", "s", "sw", "w", "nw"];

/** Metres in a degree of latitude, on the sphere that `distanceM` uses. */
export const METRES_PER_LAT = 6_371_008.8 * RADIANS;

/** Metres in a degree of longitude at a latitude. */
export const metresPerLon = lat => METRES_PER_LAT * Math.cos(lat * RADIANS);

/** `({ lon, lat }) => metres` from a position. */
export const metresFrom = (lon, lat) => {
  const perLon = metresPerLon(lat);
  return to => Math.sqrt(((to.lon - lon) * perLon) ** 2 + ((to.lat - lat) * METRES_PER_LAT) ** 2);
};

/** The share, from 0 to 1, at which a segment from `x, y` over `dx, dy` comes closest to the origin. */
export const closestShare = (x, y, dx, dy) => {
  const lengthSquared = dx * dx + dy * dy;
  return lengthSquared > 0 ? clamp(-(x * dx + y * dy) / lengthSquared) : 0;
};

/** The position at a share of the way between two positions. */
export const positionBetween = (from, to, share) => [
  from[0] + (to[0] - from[0]) * share,
  from[1] + (to[1] - from[1]) * share,
];

/** The straight way between two positions: `distanceM`, `bearingDeg` from true north, and its `direction`, such as "ne". */
export const wayTo = (from, to) => {
  const degrees = Math.atan2((to[0] - from[0]) * metresPerLon(from[1]), (to[1] - from[1]) * METRES_PER_LAT) / RADIANS;
  return {
    distanceM: distanceM(from, to),
    bearingDeg: Math.round(degrees + 360) % 360,
    direction: COMPASS_POINTS[Math.round(degrees / 45 + 8) % 8],
  };
};
