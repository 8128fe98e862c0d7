import { setImmediate as nextTurn } from "node:timers/promises";
import { countRuns } from "#core/tiles/tileRuns.js";

const MAX_PROBES = 320;
const MIN_PROBES = 64;
const MIN_PROBES_PER_ZOOM = 4;
const PROBES_PER_TURN = 16;

// The R2 sequence: the tiles that rank below any limit are spread evenly, and stay the same while a box is dragged.
const rankOf = (x, y) => (x * 0.7548776662466927 + y * 0.5698402909980532) % 1;

/** At most `wanted` tiles of one zoom's `runs`, spread evenly over them. */
export const spreadOver = (runs, wanted) => {
  const limit = (2 * wanted + 16) / countRuns(runs);
  const ranked = [];
  for (const [z, y, fromX, toX] of runs) {
    for (let x = fromX; x <= toX; x++) if (rankOf(x, y) < limit) ranked.push({ z, x, y });
  }
  const [z, y, x] = runs[0];
  if (ranked.length === 0) return [{ z, x, y }];
  return ranked.sort((a, b) => rankOf(a.x, a.y) - rankOf(b.x, b.y)).slice(0, wanted);
};

/**
 * Picks tiles that stand for all of `runs`, as `{ tile, traits, weight }`, the weight being how many tiles each
 * stands for. A small set stands for itself. Past `deadline`, each zoom makes do with the tiles measured so far.
 */
export const chooseProbes = async (runs, traitsOf, deadline) => {
  const total = countRuns(runs);
  const levels = [...new Set(runs.map(([z]) => z))].map(zoom => {
    const levelRuns = runs.filter(([z]) => z === zoom);
    const count = countRuns(levelRuns);
    const wanted = Math.max(MIN_PROBES_PER_ZOOM, Math.ceil((MAX_PROBES * count) / total));
    return { count, tiles: spreadOver(levelRuns, wanted), measured: [] };
  });

  const queue = levels
    .flatMap(level => level.tiles.map((tile, index) => ({ level, tile, progress: index / level.count })))
    .sort((a, b) => a.progress - b.progress);
  for (const [index, { level, tile }] of queue.entries()) {
    if (index >= MIN_PROBES && performance.now() > deadline) break;
    level.measured.push({ tile, traits: traitsOf(tile) });
    if ((index + 1) % PROBES_PER_TURN === 0) await nextTurn();
  }
  return levels.flatMap(({ count, measured }) =>
    measured.map(probe => ({ ...probe, weight: count / measured.length }))
  );
};
