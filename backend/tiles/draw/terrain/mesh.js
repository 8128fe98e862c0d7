// Terrain comes on a grid of degrees. A mesh is the same surface at every few pixels of a tile and its margin;
// neighbouring tiles share their nodes, and pixels are interpolated linearly between them.
import { tileSpanM } from "#core/geo/mercator.js";
import { METRES_PER_DEGREE } from "#core/terrain/lattice.js";
import { SIZE } from "../raster/surface.js";

// Choosing the terrain's level at one latitude keeps it from changing between two rows of tiles.
const REFERENCE_LAT = 47;
const FINE_MESH_TO_ZOOM = 12;
// How many nodes away relief looks for the ground around a spot.
const REACH_NODES = { 12: 7, 13: 4, 14: 4, 15: 5, 16: 8, 17: 14 };
const OVERVIEW_REACH_NODES = 3;
const SAMPLE_SPACING_STEPS = 1.5;
// Samples further apart than this would show their grid unless smoothed; closer ones would only be blurred.
const SHARP_TO_SAMPLE_PX = 8.5;

/** Cubic weights. `smooth` (B-spline) shows no trace of the grid; `exact` (Catmull-Rom) keeps each sample's value. */
const KERNELS = {
  smooth: t => [
    (1 - t) ** 3 / 6,
    (4 - 6 * t * t + 3 * t ** 3) / 6,
    (1 + 3 * t + 3 * t * t - 3 * t ** 3) / 6,
    t ** 3 / 6,
  ],
  exact: t => [
    (-t * (1 - t) ** 2) / 2,
    1 - 2.5 * t * t + 1.5 * t ** 3,
    t / 2 + 2 * t * t - 1.5 * t ** 3,
    (-t * t * (1 - t)) / 2,
  ],
};

/** The metres that a pixel spans in the Alps. */
export const alpinePixelM = zoom => tileSpanM(zoom, REFERENCE_LAT) / SIZE;

/** Where the nodes of a mesh lie: `step` pixels apart, `side` in a row, and `margin` of them before the tile. */
export const meshLayout = (step, margin) => ({ step, margin, side: SIZE / step + 1 + 2 * margin });

/** The nodes of the largest height mesh. */
export const MAX_NODES = meshLayout(2, REACH_NODES[FINE_MESH_TO_ZOOM]).side ** 2;
/** The heights of the latest mesh. Loops over an array that never changes need fewer checks. */
export const heights = new Float32Array(MAX_NODES);

const buffers = new Map();

/** A working array that is reused for the next tile. */
export const scratch = (name, length) => {
  if (!(buffers.get(name)?.length >= length)) buffers.set(name, new Float32Array(length));
  return buffers.get(name);
};

const tapsFor = ({ step, margin, side }, sampleAt, kernel) => {
  const firsts = new Int32Array(side);
  const weights = new Float64Array(side * 4);
  for (let node = 0; node < side; node++) {
    const position = sampleAt((node - margin) * step);
    firsts[node] = Math.floor(position) - 1;
    weights.set(kernel(position - Math.floor(position)), node * 4);
  }
  return { firsts, weights };
};

// A few rows at a time share each node's weights, and still fit the processor's cache.
const BAND_ROWS = 16;

const resampleBand = ({ heights: samples, width }, firstRow, endRow, { firsts, weights }, rows) => {
  const side = firsts.length;
  for (let node = 0; node < side; node++) {
    const a = weights[node * 4];
    const b = weights[node * 4 + 1];
    const c = weights[node * 4 + 2];
    const d = weights[node * 4 + 3];
    let from = firstRow * width + firsts[node];
    for (let to = firstRow * side + node, end = endRow * side; to < end; from += width, to += side) {
      rows[to] = samples[from] * a + samples[from + 1] * b + samples[from + 2] * c + samples[from + 3] * d;
    }
  }
};

const mixRows = (rows, side, { firsts, weights }, row) => {
  const a = weights[row * 4];
  const b = weights[row * 4 + 1];
  const c = weights[row * 4 + 2];
  const d = weights[row * 4 + 3];
  for (let from = firsts[row] * side, to = row * side, end = to + side; to < end; from++, to++) {
    heights[to] = rows[from] * a + rows[from + side] * b + rows[from + 2 * side] * c + rows[from + 3 * side] * d;
  }
};

// A node near an unknown sample is NaN.
const resample = (grid, frame, layout, kernel) => {
  const { side } = layout;
  const across = tapsFor(layout, x => (frame.lonAt(x) - grid.west) / grid.stepLon, kernel);
  const down = tapsFor(layout, y => (grid.north - frame.latAt(y)) / grid.stepLat, kernel);
  const rows = scratch("rows", grid.height * side);
  for (let row = 0; row < grid.height; row += BAND_ROWS) {
    resampleBand(grid, row, Math.min(row + BAND_ROWS, grid.height), across, rows);
  }
  for (let row = 0; row < side; row++) mixRows(rows, side, down, row);
};

/** The heights under a tile, valid until the next call. */
export const heightMesh = (atlas, frame) => {
  const reach = REACH_NODES[frame.zoom] ?? OVERVIEW_REACH_NODES;
  const layout = meshLayout(frame.zoom <= FINE_MESH_TO_ZOOM ? 2 : 4, reach);
  const { step, margin, side } = layout;
  const pixelM = alpinePixelM(frame.zoom);
  const grid = atlas.terrainGrid(frame.bbox(step * margin), pixelM * step * SAMPLE_SPACING_STEPS);
  const sampleM = grid.stepLat * METRES_PER_DEGREE;
  const kernel = sampleM <= SHARP_TO_SAMPLE_PX * pixelM ? KERNELS.exact : KERNELS.smooth;
  resample(grid, frame, layout, kernel);
  return { step, margin, side, reach, sampleM, heights };
};

/** A mesh's values between its nodes, at a pixel position; NaN beyond the margin. */
export const valueAt = ({ step, margin, side }, values, x, y) => {
  const u = x / step + margin;
  const v = y / step + margin;
  if (!(u >= 0 && v >= 0 && u < side - 1 && v < side - 1)) return NaN;
  const at = (v | 0) * side + (u | 0);
  const across = u - (u | 0);
  const upper = values[at] + (values[at + 1] - values[at]) * across;
  const lower = values[at + side] + (values[at + side + 1] - values[at + side]) * across;
  return upper + (lower - upper) * (v - (v | 0));
};

/** The rise per pixel to the east and to the south, in metres. */
export const gradientAt = (mesh, x, y) => {
  const { step } = mesh;
  return {
    east: (valueAt(mesh, heights, x + step / 2, y) - valueAt(mesh, heights, x - step / 2, y)) / step,
    south: (valueAt(mesh, heights, x, y + step / 2) - valueAt(mesh, heights, x, y - step / 2)) / step,
  };
};
