import { cellKey, decodeCell } from "./cellFormat.js";
import { TILE_SAMPLES, columnAt, interpolate, levelStepM, rowAt } from "./lattice.js";

const SHIFT = Math.log2(TILE_SAMPLES);
const MASK = TILE_SAMPLES - 1;

/** One channel of one region's terrain. `cache` keeps decoded cells, and may be shared. */
export const createRegionTerrain = ({ info, lattice, terrainCell }, channel, cache, onDamage) => {
  const recent = Array.from({ length: lattice.topLevel + 1 }, () => ({ column: -1, row: -1, values: null }));
  const damagedKeys = new Set();

  const readCell = key => {
    try {
      const bytes = terrainCell(key);
      return bytes ? decodeCell(channel, key, bytes) : null;
    } catch (cause) {
      const message = `The terrain of the region ${info.name} is damaged (${cause.message}). Import it again`;
      if (!damagedKeys.has(key)) onDamage(new Error(message, { cause }));
      damagedKeys.add(key);
      return new Float32Array(TILE_SAMPLES ** 2).fill(NaN);
    }
  };

  const cellAt = (level, column, row) => {
    const last = recent[level];
    if (last.column === column && last.row === row) return last.values;
    const key = cellKey(channel, { level, column, row });
    let entry = cache.get(`${info.id} ${key}`);
    if (!entry) cache.set(`${info.id} ${key}`, (entry = { values: readCell(key) }));
    last.column = column;
    last.row = row;
    return (last.values = entry.values);
  };

  const samplers = recent.map((_, level) => (column, row) => {
    const values = cellAt(level, column >> SHIFT, row >> SHIFT);
    return values ? values[((row & MASK) << SHIFT) | (column & MASK)] : NaN;
  });

  /** The value from the first level at or above `fromLevel` that has a cell there; NaN when unknown. */
  const valueAt = (lon, lat, fromLevel = 0) => {
    for (let level = fromLevel; ; level++) {
      const x = columnAt(lattice, level, lon);
      const y = rowAt(lattice, level, lat);
      if (level >= lattice.fullLevel || cellAt(level, Math.round(x) >> SHIFT, Math.round(y) >> SHIFT)) {
        return interpolate(samplers[level], x, y);
      }
    }
  };

  const hasCellsIn = (level, [west, south, east, north]) => {
    const lastColumn = columnAt(lattice, level, east) >> SHIFT;
    const lastRow = rowAt(lattice, level, south) >> SHIFT;
    for (let column = columnAt(lattice, level, west) >> SHIFT; column <= lastColumn; column++) {
      for (let row = rowAt(lattice, level, north) >> SHIFT; row <= lastRow; row++) {
        if (cellAt(level, column, row)) return true;
      }
    }
    return false;
  };

  /** The coarsest level no coarser than `stepM`, or the finest that exists in the box. */
  const levelFor = (bbox, stepM) => {
    let level = 0;
    while (level < lattice.topLevel && levelStepM(lattice, level + 1) <= stepM) level++;
    // Levels below `fullLevel` exist only where a fine source lies.
    while (level < lattice.fullLevel && !hasCellsIn(level, bbox)) level++;
    return level;
  };

  /** Copies a level's samples into `values`, whose first sample is at `firstColumn`, `firstRow`. */
  const copySamples = (level, firstColumn, firstRow, { values, width, height }) => {
    for (let cellRow = firstRow >> SHIFT; cellRow <= (firstRow + height - 1) >> SHIFT; cellRow++) {
      for (let cellColumn = firstColumn >> SHIFT; cellColumn <= (firstColumn + width - 1) >> SHIFT; cellColumn++) {
        const cell = cellAt(level, cellColumn, cellRow);
        if (!cell) continue;
        const fromColumn = Math.max(firstColumn, cellColumn << SHIFT);
        const count = Math.min(firstColumn + width, (cellColumn + 1) << SHIFT) - fromColumn;
        const toRow = Math.min(firstRow + height, (cellRow + 1) << SHIFT);
        for (let row = Math.max(firstRow, cellRow << SHIFT); row < toRow; row++) {
          const from = ((row & MASK) << SHIFT) | (fromColumn & MASK);
          values.set(cell.subarray(from, from + count), (row - firstRow) * width + fromColumn - firstColumn);
        }
      }
    }
  };

  return { bbox: info.bbox, lattice, valueAt, levelFor, copySamples };
};
