import { inflateSync } from "fflate";
import { unsealed } from "./checksum.js";
import { groundIn, placeIn } from "./ground.js";
import { interpolate } from "./lattice.js";
import * as format from "./partFormat.js";

const { BAND_ENDS_AT, BAND_ROWS, CODE_BIAS, HEAD_FIELDS, PART_FORMAT, UNKNOWN_CODE, WIDE_CODE, walkHeights } = format;

const decodeBand = (packed, width, rows, unitM) => {
  const bytes = inflateSync(packed);
  const view = new DataView(bytes.buffer, bytes.byteOffset, bytes.byteLength);
  const count = rows * width;
  const heights = new Float32Array(count).fill(NaN);
  let next = 2 * count;
  walkHeights(width, rows, (predictedM, at) => {
    const code = bytes[next++];
    if (code === UNKNOWN_CODE) return predictedM;
    if (code !== WIDE_CODE) return (heights[at] = predictedM + (code - CODE_BIAS) * unitM);
    next += 2;
    return (heights[at] = predictedM + view.getInt16(next - 2, true) * unitM);
  });
  return { heights, floors: bytes.subarray(0, count), resolutions: bytes.subarray(count, 2 * count) };
};

/**
 * Opens a tile's downloaded terrain as `{ altitudeAt, groundAt }`, which answer as a terrain reader's do within the
 * tile. Throws if the bytes are damaged or of another format.
 */
export const readTerrainPart = bytes => {
  const body = unsealed(bytes);
  if (body[0] !== PART_FORMAT) throw new Error(`This terrain has format ${body[0]}, not ${PART_FORMAT}`);
  const view = new DataView(body.buffer, body.byteOffset, body.byteLength);
  const grid = Object.fromEntries(HEAD_FIELDS.map((name, index) => [name, view.getFloat64(1 + 8 * index, true)]));
  const { width, height, unitM } = grid;
  const bands = new Array(Math.ceil(height / BAND_ROWS));
  const endOf = band => (band < 0 ? BAND_ENDS_AT + 4 * bands.length : view.getUint32(BAND_ENDS_AT + 4 * band, true));

  const sampleAt = (name, column, row) => {
    if (!(column >= 0 && column < width && row >= 0 && row < height)) return NaN;
    const band = Math.floor(row / BAND_ROWS);
    const rows = Math.min(BAND_ROWS, height - band * BAND_ROWS);
    bands[band] ??= decodeBand(body.subarray(endOf(band - 1), endOf(band)), width, rows, unitM);
    return bands[band][name][(row % BAND_ROWS) * width + column];
  };
  const heightAt = (column, row) => sampleAt("heights", column, row);

  return {
    altitudeAt: (lon, lat) => {
      const altM = interpolate(heightAt, ...placeIn(grid, lon, lat));
      return Number.isNaN(altM) ? null : altM;
    },
    groundAt: (lon, lat) => groundIn(grid, sampleAt, lon, lat),
  };
};
