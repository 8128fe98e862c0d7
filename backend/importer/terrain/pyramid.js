// A tile of the pyramid is `{ heights, slopes }`, and at the finest level of a place also has `resolutions`.
import { HEIGHTS, RESOLUTIONS, SLOPES, cellKey, encodeCell } from "#core/terrain/cellFormat.js";
import { TILE_SAMPLES } from "#core/terrain/lattice.js";
import { withoutSpecks } from "#core/terrain/slope.js";

// Only zoom 12 colours slopes this far apart, where a gentle speck would be noise.
const GENERALISED_FROM_M = 20;
const HALF = TILE_SAMPLES / 2;
const CHANNELS = { heights: HEIGHTS, slopes: SLOPES, resolutions: RESOLUTIONS };

/** The four tiles one level finer, row by row. */
export const childrenOf = ({ level, column, row }) =>
  [0, 1, 2, 3].map(index => ({ level: level - 1, column: 2 * column + (index & 1), row: 2 * row + (index >> 1) }));

const mergeAtEdge = ({ heights, slopes }, at, merged, to) => {
  const known = [at, at + 1, at + TILE_SAMPLES, at + TILE_SAMPLES + 1].filter(each => !Number.isNaN(heights[each]));
  if (known.length >= 2) merged.heights[to] = known.reduce((sum, each) => sum + heights[each], 0) / known.length;
  const knownSlopes = known.map(each => slopes[each]).filter(slope => slope >= 0);
  if (knownSlopes.length > 0) merged.slopes[to] = Math.max(...knownSlopes);
};

/**
 * A tile with samples `stepM` apart from its four children, which may be null. Of four slopes it takes the steepest, so
 * none looks gentler.
 */
export const mergeChildren = (children, stepM) => {
  if (children.every(child => !child)) return null;
  const unknown = () => new Float32Array(TILE_SAMPLES ** 2).fill(NaN);
  const merged = { heights: unknown(), slopes: unknown() };
  children.forEach((child, index) => {
    if (!child) return;
    const { heights, slopes } = child;
    for (let row = 0; row < HALF; row++) {
      let to = ((index >> 1) * HALF + row) * TILE_SAMPLES + (index & 1) * HALF;
      for (let at = 2 * row * TILE_SAMPLES, end = at + TILE_SAMPLES; at < end; at += 2, to++) {
        const below = at + TILE_SAMPLES;
        const sum = heights[at] + heights[at + 1] + heights[below] + heights[below + 1];
        const steepest = Math.max(slopes[at], slopes[at + 1], slopes[below], slopes[below + 1]);
        if (!Number.isNaN(sum + steepest)) {
          merged.heights[to] = sum / 4;
          merged.slopes[to] = steepest;
        } else if (!Number.isNaN(heights[at] || heights[at + 1] || heights[below] || heights[below + 1])) {
          mergeAtEdge(child, at, merged, to);
        }
      }
    }
  });
  if (stepM >= GENERALISED_FROM_M) merged.slopes = withoutSpecks(merged.slopes, TILE_SAMPLES);
  return merged;
};

/** The tile's rows for the `terrain` table, or none when it has no heights. */
export const rowsOf = (tile, channels) => {
  if (!channels || channels.heights.every(Number.isNaN)) return [];
  return Object.entries(channels).map(([name, values]) => {
    const key = cellKey(CHANNELS[name], tile);
    return { key, data: encodeCell(CHANNELS[name], key, values) };
  });
};
