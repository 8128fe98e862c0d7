import { LRUCache } from "lru-cache";
import { bboxContains, bboxesTouch } from "../geo/bbox.js";
import { clamp } from "../geo/clamp.js";
import { HEIGHTS, RESOLUTIONS, SLOPES } from "./cellFormat.js";
import { groundIn } from "./ground.js";
import { classFloors } from "./slope.js";
import { createRegionTerrain } from "./regionTerrain.js";
import { columnAt, gridAt, levelStepM, rowAt, samplesIn } from "./lattice.js";

const CACHE_BYTES = 48 * 2 ** 20;
const MARGIN_SAMPLES = 3;
// About 250 m in the Alps.
const FADE_LON = 0.0033;
const FADE_LAT = 0.00225;
const ARC_SECOND = 1 / 3600;
const NO_TERRAIN = { west: -180, north: 90, stepLon: ARC_SECOND, stepLat: ARC_SECOND };

const blankGrid = (lattice, level, [west, south, east, north]) => {
  const column = Math.floor(columnAt(lattice, level, west)) - MARGIN_SAMPLES;
  const row = Math.floor(rowAt(lattice, level, north)) - MARGIN_SAMPLES;
  const width = Math.ceil(columnAt(lattice, level, east)) + MARGIN_SAMPLES - column + 1;
  const height = Math.ceil(rowAt(lattice, level, south)) + MARGIN_SAMPLES - row + 1;
  const values = new Float32Array(width * height).fill(NaN);
  return { column, row, grid: { values, ...gridAt(lattice, level, column, row, width, height) } };
};

/** How much a neighbour's terrain counts at a spot: all beyond the own box, fading out over a band inside it. */
const neighbourShare = (own, neighbour, lon, lat) => {
  const insetLon = Math.min(
    neighbour[0] < own[0] ? lon - own[0] : Infinity,
    neighbour[2] > own[2] ? own[2] - lon : Infinity
  );
  const insetLat = Math.min(
    neighbour[1] < own[1] ? lat - own[1] : Infinity,
    neighbour[3] > own[3] ? own[3] - lat : Infinity
  );
  return clamp(1 - Math.min(insetLon / FADE_LON, insetLat / FADE_LAT));
};

/** A value of the region with `ownBox`, blended into a neighbour's so that two models of the ground leave no step. */
const blended = (own, ownBox, neighbour, level, lon, lat) => {
  const share = Number.isNaN(own) ? 1 : neighbourShare(ownBox, neighbour.bbox, lon, lat);
  const theirs = share > 0 ? neighbour.valueAt(lon, lat, level) : NaN;
  if (Number.isNaN(theirs)) return own;
  return share === 1 ? theirs : own + share * (theirs - own);
};

const blendInto = (grid, ownBox, { terrain, level }) => {
  const { values, width, west, north, stepLon, stepLat } = grid;
  const { firstColumn, lastColumn, firstRow, lastRow } = samplesIn(grid, terrain.lattice.extent);
  for (let row = firstRow; row <= lastRow; row++) {
    for (let column = firstColumn, at = row * width + column; column <= lastColumn; column++, at++) {
      values[at] = blended(values[at], ownBox, terrain, level, west + column * stepLon, north - row * stepLat);
    }
  }
};

const throwIt = error => {
  throw error;
};

const valueAtOf = terrains => (lon, lat) => {
  let own = null;
  let value = NaN;
  for (const terrain of terrains) {
    if (!bboxContains(terrain.lattice.extent, lon, lat)) continue;
    own ??= terrain;
    value = blended(value, own.bbox, terrain, 0, lon, lat);
  }
  return Number.isNaN(value) ? null : value;
};

const gridOf = (terrains, bbox, stepM) => {
  const sources = terrains
    .filter(terrain => bboxesTouch(terrain.lattice.extent, bbox))
    .map(terrain => ({ terrain, level: terrain.levelFor(bbox, stepM) }));
  if (sources.length === 0) {
    const level = Math.max(0, Math.floor(Math.log2(stepM / levelStepM(NO_TERRAIN, 0))));
    return blankGrid(NO_TERRAIN, level, bbox).grid;
  }
  const stepOf = ({ terrain, level }) => levelStepM(terrain.lattice, level);
  const finest = sources.reduce((best, source) => (stepOf(source) < stepOf(best) ? source : best));
  const { column, row, grid } = blankGrid(finest.terrain.lattice, finest.level, bbox);
  finest.terrain.copySamples(finest.level, column, row, grid);
  // Where a fine level has no tiles, the region's own coarser ones fill in.
  if (finest.level < finest.terrain.lattice.fullLevel) blendInto(grid, finest.terrain.bbox, finest);
  for (const source of sources) if (source !== finest) blendInto(grid, finest.terrain.bbox, source);
  return grid;
};

/**
 * Reads the terrain of several regions as one surface. The finest terrain wins where regions overlap.
 * A region is `{ info, lattice, terrainCell(key) }`. A damaged cell is unknown ground, and goes to `onDamage` once.
 */
export const createTerrainReader = (regions, { onDamage = throwIt } = {}) => {
  const cache = new LRUCache({ maxSize: CACHE_BYTES, sizeCalculation: ({ values }) => values?.byteLength ?? 200 });
  const finestFirst = [...regions].sort((a, b) => a.lattice.stepLat - b.lattice.stepLat);
  const [heights, slopes, resolutions] = [HEIGHTS, SLOPES, RESOLUTIONS].map(channel =>
    finestFirst.map(region => createRegionTerrain(region, channel, cache, onDamage))
  );

  /** `{ heights, width, height, west, north, stepLon, stepLat }` around a box, no coarser than `stepM` if it can. */
  const terrainGrid = (bbox, stepM = 0) => {
    const { values, ...place } = gridOf(heights, bbox, stepM);
    return { heights: values, ...place };
  };

  /** The same with `values` that are the slopes which the map colours, as rise over run. */
  const slopeGrid = (bbox, stepM = 0) => gridOf(slopes, bbox, stepM);

  /** All that is known of the ground around a box: the finest `terrainGrid`, with `floors` and `resolutions`. */
  const groundGrid = bbox => {
    const grid = terrainGrid(bbox);
    return { ...grid, floors: classFloors(slopeGrid(bbox)), resolutions: gridOf(resolutions, bbox, 0).values };
  };

  const groundAt = (lon, lat) => {
    const grid = groundGrid([lon, lat, lon, lat]);
    const sampleAt = (name, column, row) => grid[name][row * grid.width + column];
    return groundIn(grid, sampleAt, lon, lat);
  };

  return { altitudeAt: valueAtOf(heights), groundAt, terrainGrid, slopeGrid, groundGrid };
};
