// The slope that the map colours. It is measured once, on the finest heights, and only ever made steeper after that.
import { spacingAt } from "#core/terrain/lattice.js";
import { riseAcross, smoothed, withoutSpecks } from "#core/terrain/slope.js";

// On terrain finer than this, every boulder and bench would get a colour of its own.
const FINE_STEP_M = 9;

/** How many samples around a slope bear on it. */
export const SLOPE_MARGIN = 4;

const measure = (heights, grid) => {
  const { width, height, north, stepLat } = grid;
  const slopes = new Float32Array(heights.length).fill(NaN);
  for (let row = 1; row < height - 1; row++) {
    const { eastM, southM } = spacingAt(grid, north - row * stepLat);
    for (let at = row * width + 1, end = at + width - 2; at < end; at++) {
      if (Number.isNaN(heights[at])) continue;
      const east = riseAcross(heights[at - 1], heights[at], heights[at + 1]) / eastM;
      const south = riseAcross(heights[at - width], heights[at], heights[at + width]) / southM;
      slopes[at] = Math.sqrt(east * east + south * south);
    }
  }
  return slopes;
};

/** The slope at each of a grid's heights as rise over run, NaN where unknown. */
export const slopesOf = (heights, grid) => {
  const slopes = measure(heights, grid);
  if (spacingAt(grid, grid.north).southM > FINE_STEP_M) return slopes;
  return withoutSpecks(smoothed(slopes, grid.width), grid.width);
};
