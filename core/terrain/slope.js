import { SLOPE_CLASSES } from "../map-style/colors.js";
import { spacingAt } from "./lattice.js";

const { abs, max, min } = Math;

// From zoom 15 on, a pixel's colour comes from the slopes within this distance.
const COLOUR_REACH_M = 3.6;
// The map looks a slope's class up in steps of this size.
const COLOUR_SLACK = 1 / 512;
const CLASS_RISES = SLOPE_CLASSES.map(({ fromDegrees }) => Math.tan((fromDegrees * Math.PI) / 180) - COLOUR_SLACK);

// The map colours unknown ground by a known sample beside it, so it counts as the steepest of those.
const withoutUnknown = ({ values, width }) => {
  const filled = values.slice();
  for (let at = 0; at < values.length; at++) {
    if (values[at] >= 0) continue;
    filled[at] = 0;
    for (let middle = at - width; middle <= at + width; middle += width) {
      for (let near = middle - 1; near <= middle + 1; near++) if (values[near] > filled[at]) filled[at] = values[near];
    }
  }
  return filled;
};

const steepestBetween = (slopes, stride, reach) => {
  const steepest = new Float32Array(slopes.length);
  for (let at = stride; at < slopes.length - 2 * stride; at++) {
    const from = slopes[at];
    const to = slopes[at + stride];
    const before = from + (slopes[at - stride] - from) * reach;
    steepest[at] = max(from, to, before, to + (slopes[at + 2 * stride] - to) * reach);
  }
  return steepest;
};

/**
 * For the square to the south-east of each sample of a slope grid, the degrees at which the steepest class starts
 * that the map shows in it; 0 where it has no colour.
 */
export const classFloors = grid => {
  const { eastM, southM } = spacingAt(grid, grid.north);
  const across = steepestBetween(withoutUnknown(grid), 1, min(1, COLOUR_REACH_M / eastM));
  const steepest = steepestBetween(across, grid.width, min(1, COLOUR_REACH_M / southM));
  const floors = new Uint8Array(steepest.length);
  CLASS_RISES.forEach((rise, index) => {
    const { fromDegrees } = SLOPE_CLASSES[index];
    for (let at = 0; at < floors.length; at++) if (steepest[at] >= rise) floors[at] = fromDegrees;
  });
  return floors;
};

/** The rise from one sample to the next, from both neighbours or else from the one that is known. */
export const riseAcross = (before, here, after) => {
  if (Number.isNaN(before)) return after - here;
  return Number.isNaN(after) ? here - before : (after - before) / 2;
};

// The sign with which the gap between two slopes is added to their mean.
const [MEAN, STEEPEST, GENTLEST] = [0, 1, -1];

// Without a comparison, which the processor would guess wrong half the time.
const pick = (a, b, kind) => (a + b + kind * abs(a - b)) / 2;

const filterAlong = (from, stride, kind) => {
  const to = from.slice();
  for (let at = stride, end = from.length - stride; at < end; at++) {
    const before = from[at - stride];
    const here = from[at];
    const after = from[at + stride];
    const value = kind === MEAN ? (before + here + after) / 3 : pick(pick(before, after, kind), here, kind);
    if (!Number.isNaN(value)) to[at] = value;
  }
  return to;
};

// Combines each value with its neighbours in the row, then in the column. One beside unknown ground stays as it is.
const filtered = (values, width, kind) => filterAlong(filterAlong(values, 1, kind), width, kind);

/** Slopes averaged with their neighbours. */
export const smoothed = (slopes, width) => filtered(slopes, width, MEAN);

/** Slopes whose gentle specks are as steep as the ground around them, so that classes read as areas. None gets gentler. */
export const withoutSpecks = (slopes, width) => {
  const closed = filtered(filtered(slopes, width, STEEPEST), width, GENTLEST);
  for (let at = 0; at < closed.length; at++) if (closed[at] < slopes[at]) closed[at] = slopes[at];
  return closed;
};
