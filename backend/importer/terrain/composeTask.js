import { bboxOverlap } from "#core/geo/bbox.js";
import { TILE_SAMPLES, columnAt, gridAt, levelStepM, rowAt, samplesIn } from "#core/terrain/lattice.js";
import { handOver } from "../workers.js";
import { tileBox } from "./lattice.js";
import { layOver } from "./layOver.js";
import { fillSmallVoids } from "./mend.js";
import { childrenOf, mergeChildren, rowsOf } from "./pyramid.js";
import { resample } from "./resample.js";
import { SLOPE_MARGIN, slopesOf } from "./slopes.js";

// Two models of the same ground differ by up to some 20 m. Spread over this distance, that is a few degrees of slope.
const FADE_M = 250;
const SMALL_VOID_PIXELS = 8;

/** Sources of about one resolution, finest group first. */
const groupByResolution = sources => {
  const groups = [];
  for (const source of sources.toSorted((a, b) => b.resolutionM - a.resolutionM)) {
    if (source.resolutionM > 0.9 * groups.at(-1)?.[0].resolutionM) groups.at(-1).push(source);
    else groups.push([source]);
  }
  return groups.reverse();
};

/** The samples at `level` of the part of a tile that the region keeps. */
const keptSamples = (lattice, tile, level) => {
  const [west, south, east, north] = lattice.extent;
  const side = TILE_SAMPLES << (tile.level - level);
  const column = Math.max(tile.column * side, Math.floor(columnAt(lattice, level, west)));
  const row = Math.max(tile.row * side, Math.floor(rowAt(lattice, level, north)));
  const width = Math.min((tile.column + 1) * side, Math.ceil(columnAt(lattice, level, east)) + 1) - column;
  return {
    column,
    row,
    width,
    height: Math.min((tile.row + 1) * side, Math.ceil(rowAt(lattice, level, south)) + 1) - row,
  };
};

const largestIn = (bbox, grid, values) => {
  let largest = 0;
  const { firstColumn, lastColumn, firstRow, lastRow } = samplesIn(grid, bbox);
  for (let row = firstRow; row <= lastRow; row++) {
    for (let column = firstColumn; column <= lastColumn; column++) {
      if (values[row * grid.width + column] > largest) largest = values[row * grid.width + column];
    }
  }
  return largest;
};

/**
 * Builds a tile and all below it, down to `level`, from the sources. Returns their rows, the tile itself, and
 * the coarsest resolution that shows inside `bbox` (0 when nothing does).
 */
export default async ({ lattice, bbox, tile, level, sources }) => {
  const stepM = levelStepM(lattice, level);
  const groups = groupByResolution(sources);
  const voidSpanOf = ([{ resolutionM }]) => Math.round(SMALL_VOID_PIXELS * Math.max(1, resolutionM / stepM));
  const fadeSamples = Math.ceil(FADE_M / stepM);
  // With this margin, the task next door comes to the same heights along the border.
  const margin = voidSpanOf(groups.at(-1)) + (groups.length > 1 ? fadeSamples : 0) + SLOPE_MARGIN + 1;
  const kept = keptSamples(lattice, tile, level);
  const grid = gridAt(
    lattice,
    level,
    kept.column - margin,
    kept.row - margin,
    kept.width + 2 * margin,
    kept.height + 2 * margin
  );

  // A coarser source is read only where the finer ones leave a gap.
  const layers = [];
  for (const group of groups) {
    const heights = await resample(group, grid, stepM, FADE_M);
    fillSmallVoids(heights, grid.width, voidSpanOf(group));
    layers.unshift({ heights, resolutionM: Math.round(Math.max(group[0].resolutionM, levelStepM(lattice, 0))) });
    if (!heights.includes(NaN)) break;
  }

  let surface = null;
  const resolutions = new Float32Array(grid.width * grid.height).fill(NaN);
  for (const { heights, resolutionM } of layers) {
    for (let at = 0; at < heights.length; at++) if (!Number.isNaN(heights[at])) resolutions[at] = resolutionM;
    if (surface) layOver(surface, heights, grid.width, fadeSamples);
    else surface = heights;
  }

  const slopes = slopesOf(surface, grid);

  const cutOut = ({ column, row }, values) => {
    const cell = new Float32Array(TILE_SAMPLES ** 2).fill(NaN);
    const [left, top] = [column * TILE_SAMPLES - kept.column, row * TILE_SAMPLES - kept.row];
    const [from, to] = [Math.max(left, 0), Math.min(left + TILE_SAMPLES, kept.width)];
    for (let y = Math.max(top, 0); y < Math.min(top + TILE_SAMPLES, kept.height) && from < to; y++) {
      const at = (y + margin) * grid.width + margin;
      cell.set(values.subarray(at + from, at + to), (y - top) * TILE_SAMPLES + from - left);
    }
    return cell;
  };
  const rows = [];
  const build = part => {
    if (!bboxOverlap(tileBox(lattice, part), lattice.extent)) return null;
    const channels =
      part.level === level
        ? { heights: cutOut(part, surface), slopes: cutOut(part, slopes), resolutions: cutOut(part, resolutions) }
        : mergeChildren(childrenOf(part).map(build), levelStepM(lattice, part.level));
    rows.push(...rowsOf(part, channels));
    return channels;
  };
  const channels = build(tile);
  return handOver(
    { channels, rows, resolutionM: largestIn(bbox, grid, resolutions) },
    rows.map(({ data }) => data)
  );
};
