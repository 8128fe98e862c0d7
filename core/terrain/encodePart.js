import { tileBbox } from "../tiles/grid.js";
import { sealed } from "./checksum.js";
import { UNKNOWN_RESOLUTION } from "./ground.js";
import { spacingAt } from "./lattice.js";
import { BAND_ENDS_AT, BAND_ROWS, CONTEXT_COUNT, HEAD_FIELDS, PART_FORMAT, codeBand } from "./partFormat.js";
import { createBitWriter } from "./rangeCoder.js";

// Heights are rounded to the finest of these that keeps a part within its bytes. Half the last is the worst error.
const UNITS_M = [0.5, 1.5, 3];
// About 7 % of an area's tiles.
const MAX_BYTES_PER_KM2 = 6500;

const encodeBand = (grid, firstRow, rows, unitM) => {
  const [from, to] = [firstRow * grid.width, (firstRow + rows) * grid.width];
  const heights = grid.heights.slice(from, to);
  const resolutions = new Uint8Array(heights.length);
  for (let at = 0; at < heights.length; at++) {
    if (!Number.isNaN(heights[at])) resolutions[at] = Math.round(grid.resolutions[from + at]) || UNKNOWN_RESOLUTION;
  }
  const writer = createBitWriter(CONTEXT_COUNT);
  codeBand(writer, { heights, floors: grid.floors.slice(from, to), resolutions }, grid.width, unitM);
  return writer.finish();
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
