// A knoll is the highest ground within some 100 m, and falls away on every side. The search is the same at any zoom.
import { METRES_PER_DEGREE } from "#core/terrain/lattice.js";

const STEP_M = 30;
const RADIUS_SAMPLES = 3;
const MARGIN_DEGREES = 0.001;
// Coarse terrain includes trees and roofs, so there it takes more than a rise of a few metres.
const MIN_DROP_M = { fine: 3, coarse: 7 };
const COARSE_FROM_M = 28;

const isKnoll = (heights, width, at, dropM) => {
  for (let down = -RADIUS_SAMPLES; down <= RADIUS_SAMPLES; down++) {
    for (let across = -RADIUS_SAMPLES; across <= RADIUS_SAMPLES; across++) {
      const isRim = Math.max(Math.abs(down), Math.abs(across)) === RADIUS_SAMPLES;
      if (!(heights[at + down * width + across] <= heights[at] - (isRim ? dropM : 0))) return false;
    }
  }
  return true;
};

/** The tops of knolls in and just around a box, as `[lon, lat]`. */
export const findKnolls = (atlas, [west, south, east, north]) => {
  const box = [west - MARGIN_DEGREES, south - MARGIN_DEGREES, east + MARGIN_DEGREES, north + MARGIN_DEGREES];
  const grid = atlas.terrainGrid(box, STEP_M);
  const { heights, width, height, stepLon, stepLat } = grid;
  const dropM = stepLat * METRES_PER_DEGREE < COARSE_FROM_M ? MIN_DROP_M.fine : MIN_DROP_M.coarse;
  const knolls = [];
  for (let row = RADIUS_SAMPLES; row < height - RADIUS_SAMPLES; row++) {
    for (let column = RADIUS_SAMPLES, at = row * width + column; column < width - RADIUS_SAMPLES; column++, at++) {
      const top = heights[at];
      if (top > heights[at - 1] && top > heights[at - width] && top >= heights[at + 1] && top >= heights[at + width]) {
        if (isKnoll(heights, width, at, dropM)) knolls.push([grid.west + column * stepLon, grid.north - row * stepLat]);
      }
    }
  }
  return knolls;
};
