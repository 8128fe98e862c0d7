import { SLOPE_CLASSES } from "../map-style/colors.js";
import { spacingAt } from "./lattice.js";

const { max, min } = Math;

// From zoom 15 on, a pixel's colour comes from the slopes within this distance.
const COLOUR_REACH_M = 3.6;
// The map looks a slope's class up in steps of this size.
const COLOUR_SLACK = 1 / 512;
const CLASS_RISES = SLOPE_CLASSES.map(({ fromDegrees }) => Math.tan((fromDegrees * Math.PI) / 180) - COLOUR_SLACK);

// A sample that is unknown counts as level, so that `max` passes over it.
const steepestBetween = (slopes, stride, reach) => {
  const steepest = new Float32Array(slopes.length);
  for (let at = stride; at < slopes.length - 2 * stride; at++) {
    const from = slopes[at] || 0;
    const to = slopes[at + stride] || 0;
    const before = from + ((slopes[at - stride] || 0) - from) * reach;
    steepest[at] = max(from, to, before, to + ((slopes[at + 2 * stride] || 0) - to) * reach);
  }
  return steepest;
};

/**
 * For the square to the south-east of each sample of a slope grid, the degrees at which the steepest class starts
 * that the map shows in it; 0 where it has no colour.
 */
export const classFloors = grid => {
  const { eastM, southM } = spacingAt(grid, grid.north);
  const across = steepestBetween(grid.values, 1, min(1, COLOUR_REACH_M / eastM));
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
