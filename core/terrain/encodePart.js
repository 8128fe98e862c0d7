import { deflateSync } from "fflate";
import { tileBbox } from "../tiles/grid.js";
import { sealed } from "./checksum.js";
import { spacingAt } from "./lattice.js";
import * as format from "./partFormat.js";

const { BAND_ENDS_AT, BAND_ROWS, CODE_BIAS, HEAD_FIELDS, PART_FORMAT, UNKNOWN_CODE, WIDE_CODE, walkHeights } = format;

// Heights are rounded to the finest of these that keeps a part within its bytes. Half the last is the worst error.
const UNITS_M = [0.5, 1.5, 3];
// Two thirds of what terrain and trails may add to an area's tiles.
const MAX_BYTES_PER_KM2 = 8500;

const encodeBand = ({ heights, floors, resolutions, width }, firstRow, rows, unitM) => {
  const first = firstRow * width;
  const count = rows * width;
  const bytes = new Uint8Array(5 * count);
  const view = new DataView(bytes.buffer);
  bytes.set(floors.subarray(first, first + count));
  for (let at = 0; at < count; at++) bytes[count + at] = Math.round(resolutions[first + at]);
  let end = 2 * count;
  walkHeights(width, rows, (predictedM, at) => {
    const miss = Math.round((heights[first + at] - predictedM) / unitM);
    if (Number.isNaN(miss)) {
      bytes[end++] = UNKNOWN_CODE;
      return predictedM;
    }
    if (Math.abs(miss) < CODE_BIAS) {
      bytes[end++] = miss + CODE_BIAS;
    } else {
      bytes[end] = WIDE_CODE;
      view.setInt16(end + 1, miss, true);
      end += 3;
    }
    return predictedM + miss * unitM;
  });
  return deflateSync(bytes.subarray(0, end));
};

const encodeGrid = (grid, unitM) => {
  const bands = [];
  for (let row = 0; row < grid.height; row += BAND_ROWS) {
    bands.push(encodeBand(grid, row, Math.min(BAND_ROWS, grid.height - row), unitM));
  }
  let end = BAND_ENDS_AT + 4 * bands.length;
  const body = new Uint8Array(bands.reduce((size, band) => size + band.length, end));
  const view = new DataView(body.buffer);
  body[0] = PART_FORMAT;
  const head = { ...grid, unitM };
  HEAD_FIELDS.forEach((name, index) => view.setFloat64(1 + 8 * index, head[name], true));
  bands.forEach((band, index) => {
    body.set(band, end);
    view.setUint32(BAND_ENDS_AT + 4 * index, (end += band.length), true);
  });
  return sealed(body);
};

/** The compact terrain of a tile `{ z, x, y }` for a phone, from a terrain reader; null where it knows no height. */
export const encodeTerrainPart = (terrain, tile) => {
  const grid = terrain.groundGrid(tileBbox(tile));
  const knownCount = grid.heights.reduce((count, altM) => (Number.isNaN(altM) ? count : count + 1), 0);
  if (knownCount === 0) return null;
  const { eastM, southM } = spacingAt(grid, grid.north);
  const maxBytes = (MAX_BYTES_PER_KM2 * knownCount * eastM * southM) / 1e6;
  let part;
  for (const unitM of UNITS_M) {
    part = encodeGrid(grid, unitM);
    if (part.length <= maxBytes) break;
  }
  return part;
};
