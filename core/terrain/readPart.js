import { unsealed } from "./checksum.js";
import { groundIn, placeIn } from "./ground.js";
import { interpolate } from "./lattice.js";
import { BAND_ENDS_AT, BAND_ROWS, CONTEXT_COUNT, HEAD_FIELDS, PART_FORMAT, codeBand } from "./partFormat.js";
import { createBitReader } from "./rangeCoder.js";

const decodeBand = (bytes, width, rows, unitM) => {
  const count = rows * width;
  const band = { heights: new Float32Array(count), floors: new Uint8Array(count), resolutions: new Uint8Array(count) };
  codeBand(createBitReader(bytes, CONTEXT_COUNT), band, width, unitM);
  return band;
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
