// A region stores each cell of its terrain once per channel, behind a checksum that also covers the cell's key.
import CRC32 from "crc-32";
import { deflateSync, inflateSync } from "fflate";
import { sealed, unsealed } from "./checksum.js";
import { TILE_SAMPLES } from "./lattice.js";

const SAMPLES = TILE_SAMPLES ** 2;
const UNKNOWN_HEIGHT = 0xffff;
const UNKNOWN_BYTE = 0xff;
const HEIGHTS_HEADER_BYTES = 8;
const FINEST_UNIT_M = 1 / 64;
const BYTES_PER_RISE = 100;

const packHeights = heights => {
  let lowest = Infinity;
  let highest = -Infinity;
  for (let at = 0; at < SAMPLES; at++) {
    if (heights[at] < lowest) lowest = heights[at];
    if (heights[at] > highest) highest = heights[at];
  }
  const baseM = Math.floor(lowest);
  // A power of two keeps whole metres exact.
  let unitM = FINEST_UNIT_M;
  while ((highest - baseM) / unitM >= UNKNOWN_HEIGHT - 1) unitM *= 2;
  const bytes = new Uint8Array(HEIGHTS_HEADER_BYTES + 2 * SAMPLES);
  new Float32Array(bytes.buffer, 0, 2).set([baseM, unitM]);
  const steps = new Uint16Array(bytes.buffer, HEIGHTS_HEADER_BYTES);
  const stepsPerM = 1 / unitM;
  for (let at = 0; at < SAMPLES; at++) {
    steps[at] = Number.isNaN(heights[at]) ? UNKNOWN_HEIGHT : (heights[at] - baseM) * stepsPerM + 0.5;
  }
  return bytes;
};

const unpackHeights = bytes => {
  const [baseM, unitM] = new Float32Array(bytes.buffer, bytes.byteOffset, 2);
  const steps = new Uint16Array(bytes.buffer, bytes.byteOffset + HEIGHTS_HEADER_BYTES, SAMPLES);
  const heights = new Float32Array(SAMPLES);
  for (let at = 0; at < SAMPLES; at++) heights[at] = steps[at] === UNKNOWN_HEIGHT ? NaN : baseM + steps[at] * unitM;
  return heights;
};

// Rounds up, so that nothing is stored gentler or finer than it is.
const toBytes = (values, perUnit) => {
  const bytes = new Uint8Array(SAMPLES);
  for (let at = 0; at < SAMPLES; at++) {
    bytes[at] = Number.isNaN(values[at]) ? UNKNOWN_BYTE : Math.min(Math.ceil(values[at] * perUnit), UNKNOWN_BYTE - 1);
  }
  return bytes;
};

const fromBytes = (bytes, unit) => {
  const values = new Float32Array(SAMPLES);
  for (let at = 0; at < SAMPLES; at++) values[at] = bytes[at] === UNKNOWN_BYTE ? NaN : bytes[at] * unit;
  return values;
};

/** Metres above sea level, as 16-bit steps above the cell's lowest point. */
export const HEIGHTS = { id: 0, pack: packHeights, unpack: unpackHeights };

/** The slope that the map colours, as rise over run. */
export const SLOPES = {
  id: 1,
  pack: slopes => toBytes(slopes, BYTES_PER_RISE),
  unpack: bytes => fromBytes(bytes, 1 / BYTES_PER_RISE),
};

/** The metres between the source's heights. Only the finest cell at a place has it. */
export const RESOLUTIONS = {
  id: 2,
  pack: resolutions => deflateSync(toBytes(resolutions, 1), { level: 1 }),
  unpack: bytes => fromBytes(inflateSync(bytes), 1),
};

/** The key of a cell in a region's `terrain` table. */
export const cellKey = ({ id }, { level, column, row }) => ((id * 32 + level) * 2 ** 20 + column) * 2 ** 20 + row;

/** The stored form of a cell's values, in which NaN is unknown. At least one must be known. */
export const encodeCell = (channel, key, values) => sealed(channel.pack(values), CRC32.str(`${key}`));

/** A stored cell's values. Throws if it is damaged. */
export const decodeCell = (channel, key, bytes) => channel.unpack(unsealed(bytes, CRC32.str(`${key}`)));
