// Hatches the ground of which something is not known: its terrain, what lies on it, or both.
import { clamp } from "#core/geo/clamp.js";
import { MAPPED_GROUND } from "#core/map-style/areas.js";
import { fillArea } from "./layers.js";
import { spansOf } from "./raster/fill.js";
import { SIZE } from "./raster/surface.js";

// Low enough that two regions' simplified edges leave no hairline between them.
const MAPPED_FROM_ALPHA = 64;

const spansOfRuns = (rows, columns, step, isIn) => {
  const spans = [];
  for (let row = 0; row < rows; row++) {
    for (let from = 0; from < columns; from++) {
      if (!isIn(from, row)) continue;
      let to = from + 1;
      while (to < columns && isIn(to, row)) to++;
      for (let y = row * step; y < (row + 1) * step; y++) spans.push(y * SIZE + from * step, y * SIZE + to * step, 256);
      from = to;
    }
  }
  return Int32Array.from(spans);
};

const spansHold = (spans, pixel) => {
  let [low, high] = [0, spans.length / 3 - 1];
  while (low < high) {
    const middle = (low + high + 1) >> 1;
    if (spans[3 * middle] <= pixel) low = middle;
    else high = middle - 1;
  }
  return pixel >= spans[3 * low] && pixel < spans[3 * low + 1];
};

const sumOf = (values, from, to) => {
  let sum = 0;
  for (let at = from; at < to; at++) sum += values[at];
  return sum;
};

const hasUnknown = (values, { side, margin }) => {
  for (let row = margin; row < side - margin; row++) {
    if (Number.isNaN(sumOf(values, row * side + margin, (row + 1) * side - margin))) return true;
  }
  return false;
};

/** Hatches the cells of a mesh whose values are unknown, and gives a test for a pixel, or null if there are none. */
export const markUnknownTerrain = (mesh, values, style, zoom) => {
  if (!hasUnknown(values, mesh)) return null;
  const { step, side, margin } = mesh;
  const isUnknown = (column, row) => {
    const at = (row + margin) * side + column + margin;
    return Number.isNaN(values[at] + values[at + 1] + values[at + side] + values[at + side + 1]);
  };
  fillArea(spansOfRuns(SIZE / step, SIZE / step, step, isUnknown), style.areas.noTerrain, zoom);
  return (x, y) => isUnknown(Math.floor(x / step), Math.floor(y / step));
};

/** The ground that no region's extracts hold, as `{ holds(x, y), paint() }`, or null if there is none. */
export const findUnmapped = (byKind, style, frame) => {
  const mapped = spansOf(byKind.get(MAPPED_GROUND) ?? [], frame, true);
  const spans = [];
  let from = 0;
  const leaveOut = (start, end) => {
    for (let to; from < start; from = to) {
      to = Math.min(start, from - (from % SIZE) + SIZE);
      spans.push(from, to, 256);
    }
    from = end;
  };
  for (let at = 0; at < mapped.length; at += 3) {
    if (mapped[at + 2] >= MAPPED_FROM_ALPHA) leaveOut(mapped[at], mapped[at + 1]);
  }
  leaveOut(SIZE * SIZE);
  if (spans.length === 0) return null;
  return {
    holds: (x, y) => spansHold(spans, Math.floor(y) * SIZE + Math.floor(x)),
    paint: () => fillArea(Int32Array.from(spans), style.areas.unmapped, frame.zoom),
  };
};

/** Covers the ground beyond every region. */
export const markBeyondMap = (regions, style, zoom) => {
  const edges = regions.map(({ box }) => box.map(side => clamp(Math.round(side), 0, SIZE))).sort((a, b) => a[0] - b[0]);
  const spans = [];
  for (let y = 0; y < SIZE; y++) {
    let from = 0;
    for (const [left, top, right, bottom] of edges) {
      if (y < top || y >= bottom) continue;
      if (left > from) spans.push(y * SIZE + from, y * SIZE + left, 256);
      from = Math.max(from, right);
    }
    if (from < SIZE) spans.push(y * SIZE + from, (y + 1) * SIZE, 256);
  }
  fillArea(Int32Array.from(spans), style.areas.noMap, zoom);
};
