// A zone, such as glacier, is a grid over a cell. Read row by row from the north-west, it is stored as the squares at
// which the zone starts and ends.
import { clamp } from "../geo/clamp.js";
import { UNITS_PER_DEGREE } from "./cellFormat.js";

/** A square is 13 m wide in the Alps. Ice moves further than that in a few years. */
export const ZONE_SQUARES = 128;

const squareAt = share => clamp(Math.floor(share * ZONE_SQUARES), 0, ZONE_SQUARES - 1);

/** Whether a position in a cell with these `bounds` lies in a zone. */
export const isInZone = (zone, bounds, lon, lat) => {
  if (zone.length === 0) return false;
  const column = squareAt((lon * UNITS_PER_DEGREE - bounds[0]) / (bounds[2] - bounds[0]));
  const square = squareAt((bounds[3] - lat * UNITS_PER_DEGREE) / (bounds[3] - bounds[1])) * ZONE_SQUARES + column;
  let [passed, end] = [0, zone.length];
  while (passed < end) {
    const middle = (passed + end) >> 1;
    if (zone[middle] <= square) passed = middle + 1;
    else end = middle;
  }
  return passed % 2 === 1;
};

/** The metres in a zone of a line with these `samples`, which `sampleLine` gives. */
export const metresInZone = (zone, bounds, samples) => {
  let sumM = 0;
  for (let index = 1; index < samples.length; index++) {
    const [from, to] = [samples[index - 1], samples[index]];
    if (isInZone(zone, bounds, (from.lon + to.lon) / 2, (from.lat + to.lat) / 2)) sumM += to.distanceM - from.distanceM;
  }
  return sumM;
};
