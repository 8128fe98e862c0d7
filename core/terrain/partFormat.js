// The terrain that a phone downloads for one tile. Behind a checksum, with little-endian numbers:
//   head:  format (u8), the HEAD_FIELDS (f64 each), where each band ends (u32 each)
//   band:  BAND_ROWS rows, range-coded by `codeBand`. Bands let a phone decode only what it looks at.
import { SLOPE_CLASSES } from "../map-style/colors.js";

export const PART_FORMAT = 1;
export const HEAD_FIELDS = ["west", "north", "stepLon", "stepLat", "width", "height", "unitM"];
export const BAND_ENDS_AT = 1 + 8 * HEAD_FIELDS.length;
export const BAND_ROWS = 32;

// Other classes would be another format.
const FLOORS = [0, ...SLOPE_CLASSES.map(({ fromDegrees }) => fromDegrees)];
const NUMBER_BITS = 20;

// Where each kind of decision has its contexts.
const [SAME_ROW, SAME_RESOLUTION, RESOLUTION] = [0, 1, 3];
const MISS_SIZE = RESOLUTION + NUMBER_BITS + 1;
const IS_MISS = MISS_SIZE + NUMBER_BITS + 1;
const MISS_SIGN = IS_MISS + 18;
const FLOOR = MISS_SIGN + 9;
export const CONTEXT_COUNT = FLOOR + 3 * FLOORS.length ** 3;

// A whole number from 1 up, as its count of bits and then those.
const codeNumber = (bit, context, value) => {
  let length = 0;
  while (length < NUMBER_BITS && bit(context + 1 + length, value >> (length + 1) > 0)) length++;
  let coded = 1;
  while (length-- > 0) coded = 2 * coded + Number(bit(context, ((value >> length) & 1) === 1));
  return coded;
};

const codeResolutions = (bit, resolutions, start, width) => {
  const above = start - width;
  const row = resolutions.subarray(start, start + width);
  if (
    start > 0 &&
    bit(
      SAME_ROW,
      row.every((value, column) => value === resolutions[above + column])
    )
  ) {
    resolutions.copyWithin(start, above, start);
    return;
  }
  for (let column = 0, before = 0; column < width; column++) {
    const changesAbove = start > 0 && resolutions[above + column] !== before;
    if (!bit(SAME_RESOLUTION + Number(changesAbove), row[column] === before)) {
      before = codeNumber(bit, RESOLUTION, row[column] + 1) - 1;
    }
    row[column] = before;
  }
};

// The one to the left, or else the others in turn.
const codeFloor = (bit, value, left, above, aboveRight) => {
  const context = FLOOR + ((left * FLOORS.length + above) * 3 + Math.sign(aboveRight - above) + 1) * FLOORS.length;
  if (bit(context + left, value === FLOORS[left])) return left;
  const last = left === FLOORS.length - 1 ? left - 1 : FLOORS.length - 1;
  let index = left === 0 ? 1 : 0;
  while (index < last && !bit(context + index, value === FLOORS[index])) index += index + 1 === left ? 2 : 1;
  return index;
};

/**
 * Writes or reads a band `{ heights, floors, resolutions }`, whose arrays end up as the phone has them. A resolution
 * of 0 marks an unknown height. A height is coded as the units by which it misses its prediction.
 */
export const codeBand = ({ bit }, { heights, floors, resolutions }, width, unitM) => {
  // The row above and this one, each with a spare sample at both ends. Unknown ground carries its prediction on.
  let [above, here] = [new Float64Array(width + 2), new Float64Array(width + 2)];
  const signs = new Int8Array(width + 2);
  const classes = new Uint8Array(width + 2);
  for (let start = 0; start < heights.length; start += width) {
    codeResolutions(bit, resolutions, start, width);
    here[0] = above[0] = above[1];
    above[width + 1] = above[width];
    for (let column = 1, at = start; column <= width; column++, at++) {
      // The rise is taken over two samples of the row above, which halves the rounding that it carries along.
      here[column] = here[column - 1] + (above[column + 1] - above[column - 1]) / 2;
      const floor = codeFloor(bit, floors[at], classes[column - 1], classes[column], classes[column + 1]);
      classes[column] = floor;
      floors[at] = FLOORS[floor];
      if (resolutions[at] === 0) {
        heights[at] = NaN;
        continue;
      }
      const around = 3 * signs[column - 1] + signs[column] + 4;
      const miss = Math.round((heights[at] - here[column]) / unitM);
      let sign = 0;
      if (bit(IS_MISS + (floor > 2 ? 9 : 0) + around, miss !== 0)) {
        sign = bit(MISS_SIGN + around, miss < 0) ? -1 : 1;
        here[column] += sign * codeNumber(bit, MISS_SIZE, Math.abs(miss)) * unitM;
      }
      signs[column] = sign;
      heights[at] = here[column];
    }
    [above, here] = [here, above];
  }
};
