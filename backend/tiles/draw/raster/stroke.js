// A line is traced once: each pixel near it learns how close the line is, and how far along. Casing, fill and dashes
// are all painted from that. Distances count from the start of the whole line, so dashes meet across tile edges.
import * as surface from "./surface.js";

const { blend, inkOf, pixels, SIZE } = surface;
const { abs, ceil, floor, imul, max, min, sqrt } = Math;

// A traced pixel is its nearness to the line in 16ths of a pixel, above 22 bits of distance along it in 8ths.
const NEARNESS_STEPS = 16;
const ALONG_STEPS = 8;
const ALONG_BITS = 22;
const ALONG_WRAP = (1 << ALONG_BITS) - 1;
// A vertex this close to its neighbours adds nothing that can be seen.
const SHORTEST_SEGMENT_PX = 2;
// Nor does one whose bend is within these pixels, plus a share of a wide line's reach.
const UNSEEN_BEND_PX = 0.25;
const UNSEEN_BEND_SHARE = 0.06;

const traced = new Int32Array(SIZE * SIZE);
// Four rows are interleaved in it, which suits the processor's cache whichever way a line runs.
const ROW_BITS = Math.log2(SIZE);
const slotOf = index => (index & (-4 * SIZE)) | ((index & (SIZE - 1)) << 2) | ((index >> ROW_BITS) & 3);
const touched = new Int32Array(SIZE * SIZE + 1);

// The segment in hand. Numbers passed in a typed array are not boxed on each call.
const segment = new Float64Array(9);
const [X, Y, UX, UY, LENGTH, BEFORE, AFTER, REACH, DONE] = segment.keys();

// Visits the rectangle from `before` the segment's start to `after` its end; beyond the ends, distance is round.
const traceSegment = touchedBefore => {
  let count = touchedBefore;
  const x0 = segment[X] - 0.5;
  const y0 = segment[Y] - 0.5;
  const ux = segment[UX];
  const uy = segment[UY];
  const length = segment[LENGTH];
  const reach = segment[REACH];
  const first = -segment[BEFORE];
  const last = length + segment[AFTER];
  const done = segment[DONE];
  const middle = (first + last) * 0.5;
  const halfHeight = abs(uy) * (last - middle) + abs(ux) * reach;
  const top = y0 + uy * middle - halfHeight;
  const bottom = y0 + uy * middle + halfHeight;
  // A row meets the rectangle where it lies between both its sides and between both its ends.
  const sideSlant = ux / uy;
  const sideRun = abs(reach / uy);
  const endSlant = -uy / ux;
  const endMiddle = middle / ux;
  const endRun = abs((last - middle) / ux);
  const lastRow = bottom < SIZE - 1 ? floor(bottom) | 0 : SIZE - 1;
  for (let y = top > 0 ? ceil(top) | 0 : 0; y <= lastRow; y++) {
    const ry = y - y0;
    const sideX = x0 + ry * sideSlant;
    const endX = x0 + endMiddle + ry * endSlant;
    const from = sideX - sideRun > endX - endRun ? sideX - sideRun : endX - endRun;
    const to = sideX + sideRun < endX + endRun ? sideX + sideRun : endX + endRun;
    const firstColumn = from > 0 ? ceil(from) | 0 : 0;
    const lastIndex = y * SIZE + (to < SIZE - 1 ? floor(to) | 0 : SIZE - 1);
    let along = (firstColumn - x0) * ux + ry * uy;
    let across = (firstColumn - x0) * uy - ry * ux;
    let index = y * SIZE + firstColumn;
    for (let slot = slotOf(index); index <= lastIndex; index++, slot += 4, along += ux, across += uy) {
      const beyond = (abs(along) + abs(along - length) - length) * 0.5;
      const nearness = ((reach - sqrt(beyond * beyond + across * across)) * NEARNESS_STEPS + 0.5) | 0;
      const value = (nearness << ALONG_BITS) | ((abs(done + along) * ALONG_STEPS) & ALONG_WRAP);
      const before = traced[slot];
      const gain = (value - before) | 0;
      const after = (before + (gain & ~(gain >> 31))) | 0;
      traced[slot] = after;
      touched[count] = index;
      count = (count + (((before - 1) & -after) >>> 31)) | 0;
    }
  }
  return count;
};

const tracePart = (coords, start, end, { scale, left, top }, isButt, touchedBefore) => {
  const reach = segment[REACH];
  const cap = isButt ? 0 : reach;
  let count = touchedBefore;
  let x0 = coords[start] * scale - left;
  let y0 = coords[start + 1] * scale - top;
  let done = 0;
  let ux = 0;
  let uy = 0;
  // Twice the area between the segment in hand and the vertices that it leaves out.
  let leftOut = 0;
  const tolerance = UNSEEN_BEND_PX + reach * UNSEEN_BEND_SHARE;
  for (let at = start + 2; at < end; at += 2) {
    const x1 = coords[at] * scale - left;
    const y1 = coords[at + 1] * scale - top;
    const length = sqrt((x1 - x0) * (x1 - x0) + (y1 - y0) * (y1 - y0));
    const isLast = at + 2 === end;
    if (!isLast) {
      const onwardX = (coords[at + 2] - coords[at]) * scale;
      const onwardY = (coords[at + 3] - coords[at + 1]) * scale;
      if (length < SHORTEST_SEGMENT_PX && abs(onwardX) + abs(onwardY) < 2 * SHORTEST_SEGMENT_PX) continue;
      const ahead = (x1 - x0) * onwardX + (y1 - y0) * onwardY;
      leftOut += abs((x1 - x0) * onwardY - (y1 - y0) * onwardX);
      if (ahead > 0 && leftOut * length < tolerance * (length * length + ahead)) continue;
      leftOut = 0;
    }
    // The nudge keeps level and upright segments from dividing by zero.
    const nextUx = length > 0 ? (x1 - x0) / length + 1e-7 : 1;
    const nextUy = (length > 0 ? (y1 - y0) / length : 0) + 1e-7;
    if (
      (x0 > -reach || x1 > -reach) &&
      (y0 > -reach || y1 > -reach) &&
      (x0 < SIZE + reach || x1 < SIZE + reach) &&
      (y0 < SIZE + reach || y1 < SIZE + reach)
    ) {
      // A join needs only the wedge that the turn opens.
      const wedge = ux * nextUx + uy * nextUy > 0 ? abs(ux * nextUy - uy * nextUx) * reach + 0.01 : reach;
      segment[X] = x0;
      segment[Y] = y0;
      segment[UX] = nextUx;
      segment[UY] = nextUy;
      segment[LENGTH] = length;
      segment[BEFORE] = ux === 0 ? cap : wedge;
      segment[AFTER] = isLast ? cap : 0;
      segment[DONE] = done;
      count = traceSegment(count);
    }
    done += length;
    ux = nextUx;
    uy = nextUy;
    x0 = x1;
    y0 = y1;
  }
  return count;
};

// Traces share one store, since megabytes of new arrays for each tile would keep the garbage collector busy.
let store = new Int32Array(SIZE * SIZE * 2);
let stored = 0;

/** Frees the room of all traces so far, which may not be painted afterwards. */
export const forgetTraces = () => {
  stored = 0;
};

const takeTraced = count => {
  if (stored + count * 2 > store.length) {
    store = new Int32Array(store.length);
    stored = 0;
  }
  const entries = store.subarray(stored, stored + count * 2);
  stored += count * 2;
  for (let at = 0; at < count; at++) {
    const index = touched[at];
    entries[2 * at] = index;
    const slot = slotOf(index);
    entries[2 * at + 1] = traced[slot];
    traced[slot] = 0;
  }
  return entries;
};

/** Traces the lines or rings of features, for strokes up to `width` pixels wide (at most 60). */
export const traceLines = (features, frame, width, isButt = false) => {
  let count = 0;
  segment[REACH] = width / 2 + 0.5;
  for (const { coords, ends } of features) {
    for (let part = 0, start = 0; part < ends.length; start = ends[part++] * 2) {
      count = tracePart(coords, start, ends[part] * 2, frame, isButt, count);
    }
  }
  return { width, entries: takeTraced(count) };
};

const dashTables = new Map();

// How much ink, up to `ALONG_STEPS`, a pixel gets at each place in one period of a dash pattern.
const dashTable = dash => {
  const key = dash.join();
  if (!dashTables.has(key)) {
    const steps = dash.flatMap((px, at) => Array(Math.round(px * ALONG_STEPS)).fill(1 - (at % 2)));
    const inkAt = at =>
      Array.from({ length: ALONG_STEPS }, (_, step) => steps[(at + step) % steps.length]).reduce(
        (sum, ink) => sum + ink
      );
    dashTables.set(key, Uint8Array.from(steps.keys(), inkAt));
  }
  return dashTables.get(key);
};

const alphaByNearness = new Int32Array(512);

const paintSolid = (entries, rgb) => {
  for (let at = 0; at < entries.length; at += 2) {
    const index = entries[at];
    pixels[index] = blend(pixels[index], rgb, alphaByNearness[entries[at + 1] >> ALONG_BITS]);
  }
};

const paintDashed = (entries, rgb, dashes) => {
  const period = dashes.length;
  for (let at = 0; at < entries.length; at += 2) {
    const index = entries[at];
    const value = entries[at + 1];
    const alpha = imul(alphaByNearness[value >> ALONG_BITS], dashes[(value & ALONG_WRAP) % period]) >> 3;
    pixels[index] = blend(pixels[index], rgb, alpha);
  }
};

/** Paints a stroke along traced lines. Sizes are in pixels. */
export const paintTrace = (trace, { color, width, dash }) => {
  const { rgb, alpha } = inkOf(color);
  for (let nearness = 0; nearness <= (trace.width / 2 + 1) * NEARNESS_STEPS; nearness++) {
    const ink = nearness / NEARNESS_STEPS - (trace.width - width) / 2;
    alphaByNearness[nearness] = max(0, min(1, width, ink)) * alpha;
  }
  if (dash) paintDashed(trace.entries, rgb, dashTable(dash));
  else paintSolid(trace.entries, rgb);
};
