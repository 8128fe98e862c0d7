// Reads sources onto a grid `{ width, height, west, north, stepLon, stepLat }`, bilinearly.
import { clamp } from "#core/geo/clamp.js";
import { isGeographic, projectionOf } from "./projections.js";
import { readHeights } from "./sources.js";

// A projection is computed exactly this many samples apart; in between it is linear to a few millimetres.
const MESH_STEP = 16;
const SNAP = 1e-3;
// A very fine source is read in strips of about this many pixels.
const MAX_WINDOW_PIXELS = 2 ** 24;

const snapped = value => (Math.abs(value - Math.round(value)) < SNAP ? Math.round(value) : value);

/** The grid's samples that a source can reach. */
const reachOf = ({ bbox, resolutionM }, grid, stepM) => {
  const spare = Math.ceil((2 * resolutionM) / stepM) + 1;
  const within = (value, count) => clamp(Math.round(value), 0, count);
  return {
    fromColumn: within((bbox[0] - grid.west) / grid.stepLon - spare, grid.width),
    toColumn: within((bbox[2] - grid.west) / grid.stepLon + spare, grid.width),
    fromRow: within((grid.north - bbox[3]) / grid.stepLat - spare, grid.height),
    toRow: within((grid.north - bbox[1]) / grid.stepLat + spare, grid.height),
  };
};

const stripsOf = (source, grid, stepM) => {
  const reach = reachOf(source, grid, stepM);
  const columns = reach.toColumn - reach.fromColumn;
  const rows = MESH_STEP * Math.ceil((MAX_WINDOW_PIXELS * (source.resolutionM / stepM) ** 2) / columns / MESH_STEP);
  const strips = [];
  for (let fromRow = reach.fromRow; columns > 0 && fromRow < reach.toRow; fromRow += rows) {
    strips.push({ ...reach, fromRow, toRow: Math.min(fromRow + rows, reach.toRow) });
  }
  return strips;
};

/** The source's fractional pixel, x and y, at every `MESH_STEP`th sample. */
const meshOf = (source, grid, { fromColumn, toColumn, fromRow, toRow }) => {
  const { forward } = projectionOf(source.epsg);
  const width = Math.floor((toColumn - fromColumn) / MESH_STEP) + 2;
  const height = Math.floor((toRow - fromRow) / MESH_STEP) + 2;
  const [xs, ys] = [new Float64Array(width * height), new Float64Array(width * height)];
  const snap = isGeographic(source.epsg) ? snapped : value => value;
  for (let at = 0; at < xs.length; at++) {
    const lon = grid.west + (fromColumn + (at % width) * MESH_STEP) * grid.stepLon;
    const [x, y] = forward([lon, grid.north - (fromRow + Math.floor(at / width) * MESH_STEP) * grid.stepLat]);
    xs[at] = snap((x - source.left) / source.stepX - 0.5);
    ys[at] = snap((source.top - y) / source.stepY - 0.5);
  }
  return { width, xs, ys };
};

const windowOf = (source, { xs, ys }) => {
  const span = (values, count) => {
    const first = Math.max(0, Math.floor(values.reduce((a, b) => Math.min(a, b))));
    return [first, Math.min(count, Math.floor(values.reduce((a, b) => Math.max(a, b))) + 2) - first];
  };
  const [[column, width], [row, height]] = [span(xs, source.width), span(ys, source.height)];
  return width > 0 && height > 0 ? { column, row, width, height } : null;
};

/**
 * Adds one source to the sums. A sample whose four pixels are all in the source gets a weight that grows with its
 * distance from the file's edge, so overlapping files fade into each other. A sample that lacks some of them is summed
 * apart, with a negative weight: the file next door holds the rest.
 */
const accumulate = ({ sums, weights }, gridWidth, reach, mesh, source, window, pixels, fadePixels) => {
  const { xs, ys } = mesh;
  const { width, height } = window;
  const [lastX, lastY] = [source.width - 1 - window.column, source.height - 1 - window.row];
  for (let row = reach.fromRow; row < reach.toRow; row++) {
    const down = ((row - reach.fromRow) % MESH_STEP) / MESH_STEP;
    let node = Math.floor((row - reach.fromRow) / MESH_STEP) * mesh.width;
    for (let start = reach.fromColumn; start < reach.toColumn; start += MESH_STEP, node++) {
      const below = node + mesh.width;
      const startX = xs[node] + (xs[below] - xs[node]) * down - window.column;
      const startY = ys[node] + (ys[below] - ys[node]) * down - window.row;
      const stepX = (xs[node + 1] + (xs[below + 1] - xs[node + 1]) * down - window.column - startX) / MESH_STEP;
      const stepY = (ys[node + 1] + (ys[below + 1] - ys[node + 1]) * down - window.row - startY) / MESH_STEP;
      const count = Math.min(MESH_STEP, reach.toColumn - start);
      for (let index = 0, at = row * gridWidth + start; index < count; index++, at++) {
        const x = startX + index * stepX;
        const y = startY + index * stepY;
        const left = Math.floor(x);
        const top = Math.floor(y);
        let sum = 0;
        let known = 0;
        if (left === x && top === y) {
          if (left < 0 || top < 0 || left >= width || top >= height) continue;
          sum = pixels[top * width + left];
          if (Number.isNaN(sum)) continue;
          known = 1;
        } else {
          for (let corner = 0; corner < 4; corner++) {
            const pixelX = left + (corner & 1);
            const pixelY = top + (corner >> 1);
            if (pixelX < 0 || pixelY < 0 || pixelX >= width || pixelY >= height) continue;
            const metres = pixels[pixelY * width + pixelX];
            if (Number.isNaN(metres)) continue;
            const share = (corner & 1 ? x - left : 1 - x + left) * (corner >> 1 ? y - top : 1 - y + top);
            sum += share * metres;
            known += share;
          }
        }
        if (known > 1 - SNAP) {
          const inset = Math.min(x + window.column, y + window.row, lastX - x, lastY - y, fadePixels);
          const weight = Math.max(inset, 0) + SNAP;
          if (weights[at] < 0) sums[at] = weights[at] = 0;
          sums[at] += (weight * sum) / known;
          weights[at] += weight;
        } else if (weights[at] <= 0) {
          sums[at] -= sum;
          weights[at] -= known;
        }
      }
    }
  }
};

/** The heights of sources of one resolution on the grid, as one surface; NaN where they have none. */
export const resample = async (sources, grid, stepM, fadeM) => {
  const sums = new Float32Array(grid.width * grid.height);
  const weights = new Float32Array(sums.length);
  for (const source of sources) {
    for (const reach of stripsOf(source, grid, stepM)) {
      const mesh = meshOf(source, grid, reach);
      const window = windowOf(source, mesh);
      if (!window) continue;
      const pixels = await readHeights(source, window);
      accumulate({ sums, weights }, grid.width, reach, mesh, source, window, pixels, fadeM / source.resolutionM);
    }
  }
  // A sample counts when it lies on a known pixel, not when it merely is near one.
  for (let at = 0; at < sums.length; at++)
    sums[at] = weights[at] > 0 || weights[at] <= -0.5 ? sums[at] / weights[at] : NaN;
  return sums;
};
