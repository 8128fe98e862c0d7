import { bboxOverlap } from "#core/geo/bbox.js";
import { TILE_SAMPLES, levelStepM } from "#core/terrain/lattice.js";
import { widened } from "../coverage.js";
import { isGeographic } from "./projections.js";

// Squares of 6.2 m in the Alps. Finer terrain shows nothing more at 1:25,000, and would not fit into a download.
const FINEST = { left: 0, top: 0, stepX: 1 / 12_000, stepY: 1 / 18_000 };
// A level this much coarser than a source still counts as fine enough for it.
const STEP_SLACK = 1.05;
// Kept beyond the region's box, so that relief and contours run on to its very edge.
export const MARGIN_DEGREES = 0.01;
// One sample of the top level is about a pixel at zoom 6.
const TOP_STEP_M = 800;

// Files write 1/3600 with more or fewer digits. Snapping gives all of them the same lattice.
const snapStep = step => (Math.abs(1 / step - Math.round(1 / step)) < 1e-3 ? 1 / Math.round(1 / step) : step);

const originNear = (limit, edge, step) => {
  const steps = Math.round(((edge - limit) / step) * 1e4) / 1e4;
  return limit + (steps - Math.floor(steps)) * step;
};

const levelOf = (lattice, resolutionM) =>
  Math.max(0, Math.floor(Math.log2((resolutionM * STEP_SLACK) / levelStepM(lattice, 0))));

const canBeCopied = ({ epsg, stepX, stepY }) => isGeographic(epsg) && stepX * stepY >= FINEST.stepX * FINEST.stepY;

/**
 * Chooses a region's lattice, and gives each source the level that holds its detail. Where it can, the lattice
 * follows the pixels of the finest source, so that this is copied and not resampled.
 */
export const planLattice = (allSources, bbox) => {
  const extent = widened(bbox, MARGIN_DEGREES);
  const sources = allSources.filter(source => bboxOverlap(source.bbox, extent));
  const [finestSource] = sources.toSorted((a, b) => Math.round(a.resolutionM - b.resolutionM));
  const model = canBeCopied(finestSource) ? finestSource : FINEST;
  const [stepLon, stepLat] = [snapStep(model.stepX), snapStep(model.stepY)];
  const base = {
    west: originNear(-180, model.left, stepLon),
    north: originNear(90, model.top, stepLat),
    stepLon,
    stepLat,
  };
  const levels = sources.map(({ resolutionM }) => levelOf(base, resolutionM));
  const finest = levels.reduce((a, b) => Math.min(a, b));
  const fullLevel = levels.reduce((a, b) => Math.max(a, b)) - finest;
  const scaled = { ...base, stepLon: stepLon * 2 ** finest, stepLat: stepLat * 2 ** finest };
  const lattice = {
    ...scaled,
    fullLevel,
    topLevel: Math.max(fullLevel, Math.ceil(Math.log2(TOP_STEP_M / levelStepM(scaled, 0)))),
    extent,
  };
  return { lattice, sources: sources.map((source, index) => ({ ...source, level: levels[index] - finest })) };
};

/** The box that a tile of the pyramid covers. */
export const tileBox = ({ west, north, stepLon, stepLat }, { level, column, row }) => {
  const [width, height] = [stepLon, stepLat].map(step => step * 2 ** level * TILE_SAMPLES);
  return [west + column * width, north - (row + 1) * height, west + (column + 1) * width, north - row * height];
};
