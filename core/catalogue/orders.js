import { distanceM } from "../geo/distance.js";
import { MICRODEGREES, UNKNOWN } from "./numberColumns.js";

const DIGIT_BITS = 12;
const DIGIT_MASK = (1 << DIGIT_BITS) - 1;
const RADIANS_PER_UNIT = Math.PI / 180 / MICRODEGREES;
const EARTH_RADIUS_M = distanceM([0, 0], [180, 0]) / Math.PI;

/** The rows 0, 1, 2 ..., which is A to Z. */
export const nameOrder = count => {
  const order = new Uint32Array(count);
  for (let row = 0; row < count; row++) order[row] = row;
  return order;
};

/**
 * The rows by rising whole-number value, unknown last. A radix sort, which keeps equal values from A to Z.
 * Its buckets are linked lists, which need no counting pass: on Hermes each access to an array counts.
 */
export const valueOrder = values => {
  const count = values.length;
  const mask = DIGIT_MASK;
  // After the rows come the buckets' heads.
  const next = new Int32Array(count + mask + 1);
  const tails = new Int32Array(mask + 1);
  let first = 0;

  // UNKNOWN has every bit set, so it goes last as long as the digits in use can hold more than the largest value.
  for (let shift = 0, largest = 0; shift === 0 || 2 ** shift <= largest - UNKNOWN; shift += DIGIT_BITS) {
    for (let digit = 0; digit <= mask; digit++) tails[digit] = count + digit;
    for (let left = count, row = first; left > 0; left--) {
      const value = values[row];
      const digit = (value >> shift) & mask;
      if (value > largest) largest = value;
      next[tails[digit]] = row;
      tails[digit] = row;
      row = shift === 0 ? row + 1 : next[row];
    }
    for (let digit = mask; digit >= 0; digit--) {
      next[tails[digit]] = first;
      first = next[count + digit];
    }
  }

  const order = new Uint32Array(count);
  for (let place = 0, row = first; place < count; place++, row = next[row]) order[place] = row;
  return order;
};

/** `distanceM` from one position to every start, in whole metres, without its cost per call. */
export const distancesFrom = (lon, lat, { lonsE6, latsE6 }) => {
  const { asin, cos, sin, sqrt } = Math;
  const count = lonsE6.length;
  const radians = RADIANS_PER_UNIT;
  const halfRadians = radians / 2;
  const diameterM = 2 * EARTH_RADIUS_M;
  const fromLon = lon * MICRODEGREES;
  const fromLat = lat * MICRODEGREES;
  const fromCos = cos(fromLat * radians);
  const distancesM = new Int32Array(count);
  for (let row = 0; row < count; row++) {
    const toLat = latsE6[row];
    const north = sin((toLat - fromLat) * halfRadians);
    const east = sin((lonsE6[row] - fromLon) * halfRadians);
    const share = north * north + east * east * fromCos * cos(toLat * radians);
    distancesM[row] = diameterM * asin(sqrt(share < 1 ? share : 1)) + 0.5;
  }
  return distancesM;
};

/** Each row's place in an order. */
export const placesIn = order => {
  const count = order.length;
  const places = new Uint32Array(count);
  for (let place = 0; place < count; place++) places[order[place]] = place;
  return places;
};
