// The importer measures and generalises the slopes. Here they are interpolated linearly, so that no pixel
// is steeper than the samples around it: a pressed spot relies on that.
import { alpinePixelM, meshLayout, scratch } from "./mesh.js";

const STEP_PX = 2;
// A level is taken as soon as its samples lie this many pixels apart, since each holds the steepest of four finer ones.
const MAX_SAMPLE_PX = 2.5;
const { step, margin, side } = meshLayout(STEP_PX, 0);
// Loops over an array that never changes need fewer checks.
const slopes = new Float32Array(side * side);

const placesOf = sampleAt => Float64Array.from({ length: side }, (_, node) => sampleAt(node * STEP_PX));

// Beside unknown ground the nearer sample counts alone, so that colour runs to the terrain's very edge.
const between = (from, to, share) => {
  const mixed = from + (to - from) * share;
  return mixed >= 0 ? mixed : share < 0.5 ? from : to;
};

const spreadRow = (values, start, columns, into, to) => {
  for (let node = 0; node < columns.length; node++) {
    const column = columns[node] | 0;
    into[to + node] = between(values[start + column], values[start + column + 1], columns[node] - column);
  }
};

const mixRows = (spread, row, start) => {
  const share = row - (row | 0);
  for (let at = (row | 0) * side, end = at + side, to = start; at < end; at++, to++) {
    slopes[to] = between(spread[at], spread[at + side], share);
  }
};

/** The slope under a tile as rise over run, NaN where the terrain is unknown. */
export const slopeMesh = (atlas, frame) => {
  const grid = atlas.slopeGrid(frame.bbox(), alpinePixelM(frame.zoom) * MAX_SAMPLE_PX);
  const columns = placesOf(x => (frame.lonAt(x) - grid.west) / grid.stepLon);
  const rows = placesOf(y => (grid.north - frame.latAt(y)) / grid.stepLat);
  const spread = scratch("slopeRows", grid.height * side);
  for (let row = 0; row < grid.height; row++) spreadRow(grid.values, row * grid.width, columns, spread, row * side);
  for (let node = 0; node < side; node++) mixRows(spread, rows[node], node * side);
  return { step, margin, side, slopes };
};
