// Anti-aliased polygon filling by signed area. Edges add to the cells that they cross, and a sweep over just those
// cells gives spans of equal coverage, so the cost follows the outline's length rather than the area.
import * as surface from "./surface.js";

const { blend, ground, inkOf, pixels, SIZE } = surface;
const { clz32, imul } = Math;

const WORDS_PER_ROW = SIZE / 32 + 1;
const STRIDE = WORDS_PER_ROW * 32;
const LONG_SPAN = 24;
// Whole numbers add up exactly, so nothing is left over to the right of a polygon.
const ONE = 1 << 16;

// Four rows are interleaved, so that a steep edge stays as long in one line of the processor's cache as a level one.
const cells = new Int32Array(STRIDE * SIZE);
const slotOf = (row, column) => (row & ~3) * STRIDE + (row & 3) + (column << 2);
const usedCells = new Int32Array(WORDS_PER_ROW * SIZE);
const usedWords = new Int32Array(SIZE);
const spanStore = new Int32Array((SIZE + 2) * SIZE * 3);

const addCrossing = (row, column, height, right) => {
  const cell = row * STRIDE + column;
  const slot = slotOf(row, column);
  cells[slot] += height - right;
  cells[slot + 4] += right;
  usedCells[cell >> 5] |= 1 << (column & 31);
  usedCells[(cell + 1) >> 5] |= 1 << ((column + 1) & 31);
  usedWords[row] |= 3 << (column >> 5);
};

// The edge in hand, from its top end. Numbers passed in a typed array are not boxed on each call.
const edge = new Float64Array(4);

const addEdge = sign => {
  const x0 = edge[0];
  const y0 = edge[1];
  const slant = (edge[2] - x0) / (edge[3] - y0);
  const bottom = edge[3] < SIZE ? edge[3] : SIZE;
  const top = y0 > 0 ? y0 : 0;
  let x = x0 + (top - y0) * slant;
  let level = (top * ONE) | 0;
  for (let row = top | 0; row < bottom; row++) {
    const nextY = row + 1 < bottom ? row + 1 : bottom;
    const nextX = x0 + (nextY - y0) * slant;
    const nextLevel = (nextY * ONE) | 0;
    const height = imul(nextLevel - level, sign);
    const left = slant > 0 ? x : nextX;
    const right = slant > 0 ? nextX : x;
    x = nextX;
    level = nextLevel;
    if (left >= SIZE) continue;
    let column = left > 0 ? left | 0 : 0;
    if (right <= 0) addCrossing(row, 0, height, 0);
    else if (left >= 0 && right <= column + 1)
      addCrossing(row, column, height, (height * ((left + right) * 0.5 - column)) | 0);
    else {
      const perPixel = height / (right - left);
      let done = left < 0 ? (-left * perPixel) | 0 : 0;
      if (done !== 0) addCrossing(row, 0, done, 0);
      for (; column < right && column < SIZE; column++) {
        const from = column > left ? column : left;
        const to = column + 1 < right ? column + 1 : right;
        const part = (to === right ? height : ((to - left) * perPixel) | 0) - done;
        addCrossing(row, column, part, (part * ((from + to) * 0.5 - column)) | 0);
        done += part;
      }
    }
  }
};

// Looks only where the edge crosses the middle of each row, which is twice as fast and leaves fewer spans.
const addEdgeRoughly = sign => {
  const y0 = edge[1];
  const firstRow = y0 > 0 ? (y0 + 0.5) | 0 : 0;
  const endRow = edge[3] < SIZE ? (edge[3] + 0.5) | 0 : SIZE;
  const slant = (edge[2] - edge[0]) / (edge[3] - y0);
  const height = imul(sign, ONE);
  let x = edge[0] + (firstRow + 0.5 - y0) * slant;
  for (let row = firstRow; row < endRow; row++, x += slant) {
    if (x >= SIZE) continue;
    const place = x > 0 ? (x * ONE) | 0 : 0;
    addCrossing(row, place >> 16, height, imul(place & (ONE - 1), sign));
  }
};

const addRings = ({ coords, ends }, { scale, left, top }, isFaint) => {
  for (let ring = 0, start = 0; ring < ends.length; start = ends[ring++] * 2) {
    const end = ends[ring] * 2;
    let x0 = coords[end - 2] * scale - left;
    let y0 = coords[end - 1] * scale - top;
    for (let at = start; at < end; at += 2) {
      const x1 = coords[at] * scale - left;
      const y1 = coords[at + 1] * scale - top;
      if ((y0 > 0 || y1 > 0) && (y0 < SIZE || y1 < SIZE) && (x0 < SIZE || x1 < SIZE) && y0 !== y1) {
        const first = y0 < y1 ? 0 : 2;
        edge[first] = x0;
        edge[first + 1] = y0;
        edge[2 - first] = x1;
        edge[3 - first] = y1;
        if (isFaint) addEdgeRoughly(1 - first);
        else addEdge(1 - first);
      }
      x0 = x1;
      y0 = y1;
    }
  }
};

const lowestBit = bits => 31 - clz32(bits & -bits);

// Each used cell starts a span. It is written at once, and kept only if it has any coverage.
const sweepRow = (row, start) => {
  let length = start;
  let sum = 0;
  let isOpen = 0;
  for (let words = usedWords[row]; words !== 0; words &= words - 1) {
    const word = lowestBit(words);
    for (let bits = usedCells[row * WORDS_PER_ROW + word]; bits !== 0; bits &= bits - 1) {
      const column = word * 32 + lowestBit(bits);
      const slot = slotOf(row, column);
      sum = (sum + cells[slot]) | 0;
      cells[slot] = 0;
      const size = ((sum ^ (sum >> 31)) + 128) >> 8;
      spanStore[length + 1] = row * SIZE + column;
      length += isOpen * 3;
      spanStore[length] = row * SIZE + column;
      spanStore[length + 2] = size > 256 ? 256 : size;
      isOpen = -size >>> 31;
    }
    usedCells[row * WORDS_PER_ROW + word] = 0;
  }
  usedWords[row] = 0;
  spanStore[length + 1] = (row + 1) * SIZE;
  return length + isOpen * 3;
};

const sweep = () => {
  let length = 0;
  for (let row = 0; row < SIZE; row++) if (usedWords[row] !== 0) length = sweepRow(row, length);
  return spanStore.subarray(0, length);
};

/**
 * The union of areas as spans `[first pixel, end pixel, alpha, ...]`, valid until the next call. An outline that
 * `isFaint` is smoothed along the rows only.
 */
export const spansOf = (areas, frame, isFaint = false) => {
  for (const area of areas) addRings(area, frame, isFaint);
  return sweep();
};

/** Fills spans with a colour. */
export const paintSpans = (spans, color) => {
  const { rgb, alpha: opacity } = inkOf(color);
  for (let at = 0; at < spans.length; at += 3) {
    const start = spans[at];
    const end = spans[at + 1];
    const alpha = (spans[at + 2] * opacity) >> 8;
    if (alpha < 256) for (let index = start; index < end; index++) pixels[index] = blend(pixels[index], rgb, alpha);
    else if (end - start > LONG_SPAN) pixels.fill(rgb, start, end);
    else for (let index = start; index < end; index++) pixels[index] = rgb;
  }
};

/** Records what the ground under spans is made of. */
export const markGround = (spans, material) => {
  for (let at = 0; at < spans.length; at += 3) {
    if (spans[at + 2] < 128) continue;
    for (let index = spans[at], end = spans[at + 1]; index < end; index++) ground[index] = material;
  }
};

// Each inked pixel of a pattern's row is laid on all its repeats in turn, so the empty ones cost nothing.
const paintRepeats = (from, end, side, rgb, alpha) => {
  const rest = 256 - alpha;
  const redBlue = (imul(rgb & 0xff00ff, alpha) + 0x800080) | 0;
  const green = (imul(rgb & 0xff00, alpha) + 0x8000) | 0;
  for (let index = from; index < end; index += side) {
    const under = pixels[index];
    const mixed =
      ((imul(under & 0xff00ff, rest) + redBlue) & 0xff00ff00) | ((imul(under & 0xff00, rest) + green) & 0xff0000);
    pixels[index] = mixed >>> 8;
  }
};

/** Fills spans with a repeating sprite whose side is a power of two. */
export const paintPattern = (spans, { side, rgb, alpha }) => {
  const wrap = side - 1;
  for (let at = 0; at < spans.length; at += 3) {
    const rowStart = (((spans[at] / SIZE) | 0) & wrap) * side;
    const end = spans[at + 1];
    const strength = spans[at + 2];
    for (let index = spans[at], firstEnd = Math.min(end, index + side); index < firstEnd; index++) {
      const source = rowStart + (index & wrap);
      if (alpha[source] !== 0) paintRepeats(index, end, side, rgb[source], (alpha[source] * strength) >> 8);
    }
  }
};
