// Swiss-style shading: light from the north-west, and contrast that grows with height. One light leaves a flank that
// faces it blank, so each spot is also compared with the ground around it: ribs and gullies get a light from the side.
import * as meshes from "./mesh.js";

const { heights, MAX_NODES } = meshes;
const { abs, sqrt } = Math;

/** A tone runs from 0, deepest shade, to 255, fullest light. */
export const FLAT_TONE = 204;

/** The direction in which the light travels, a little from the west, as on Swiss maps. */
export const LIGHT = { east: 0.82, south: 0.57 };

// Coarser terrain has gentler slopes, which these make up for.
const EXAGGERATION = { 6: 4.2, 7: 3.2, 8: 2.4, 9: 1.85, 10: 1.5, 11: 1.25, 12: 1.1 };
const LOWLAND_M = 400;
const HIGHLAND_M = 2400;

// Closer in, a rib is measured against less ground, and needs more contrast to stay as clear.
const DETAIL_GAIN = { 12: 1, 13: 1.1, 14: 1.25, 15: 1.6, 16: 2, 17: 2 };
const OVERVIEW_DETAIL_GAIN = 0.55;
const { east: LIGHT_EAST, south: LIGHT_SOUTH } = LIGHT;

const [tones, turns, slopes] = [0, 1, 2].map(() => new Float32Array(MAX_NODES));

// What the steps below hand on, for the row in hand. Short loops let the processor work on several nodes at once.
const [easts, souths, details, facings, lights] = [0, 1, 2, 3, 4].map(() => new Float64Array(sqrt(MAX_NODES)));

// The slope of each spot, and how the first light meets it.
const lightRow = (start, count, side, perRise) => {
  for (let node = 0, at = start; node < count; node++, at++) {
    const east = (heights[at + 1] - heights[at - 1]) * perRise;
    const south = (heights[at + side] - heights[at - side]) * perRise;
    const squared = east * east + south * south;
    // Close to the cosine of the slope.
    const upright = 1 / (1 + squared * 0.38);
    const facing = (east * LIGHT_EAST + south * LIGHT_SOUTH) * upright;
    easts[node] = east;
    souths[node] = south;
    facings[node] = facing;
    // A lit flank stays short of the fullest light, which its ribs need.
    lights[node] = facing * (0.8 - facing * 0.66) - (1 - upright) * 0.42;
    slopes[at] = sqrt(squared);
  }
};

// How far each spot bulges, and turns out of its flank towards the side from which more of the light comes.
const detailRow = (start, count, { side, reach }, perRise) => {
  const far = reach * side;
  for (let node = 0, at = start; node < count; node++, at++) {
    const right = heights[at + reach];
    const left = heights[at - reach];
    const below = heights[at + far];
    const above = heights[at - far];
    const flankEast = (right - left) * perRise;
    const flankSouth = (below - above) * perRise;
    const sideLight = flankSouth * LIGHT_EAST - flankEast * LIGHT_SOUTH;
    const flank = (abs(flankEast) + abs(flankSouth)) * 0.8;
    const sideways = (easts[node] * flankSouth - souths[node] * flankEast) * sideLight;
    const turn = sideways / ((abs(sideLight) + 0.1 * flank) * flank + 0.03);
    const bulge = (4 * heights[at] - right - left - below - above) * perRise;
    const isFlankKnown = flank >= 0;
    turns[at] = isFlankKnown ? turn : 0;
    details[node] = isFlankKnown ? turn * 0.8 + bulge * 0.4 : 0;
  }
};

const toneRow = (start, count, detailGain) => {
  for (let node = 0, at = start; node < count; node++, at++) {
    // In shade the first light already shows the ribs.
    const detail = details[node] * detailGain * (0.85 + facings[node] * 0.7);
    const softened = 1 + 1.7 * abs(detail);
    // Light fades out towards level ground, where the heights are noisy.
    const squared = slopes[at] * slopes[at];
    const lit = ((lights[node] * softened + detail) * squared) / (softened * (squared + 0.012));
    const share = (heights[at] - LOWLAND_M) * (1 / (HIGHLAND_M - LOWLAND_M));
    const tone = FLAT_TONE + lit * (175 + 15 * (abs(share) - abs(share - 1)));
    tones[at] = tone < 0 ? 0 : tone > 255 ? 255 : tone;
  }
};

/**
 * For each node of the latest height mesh within the tile, NaN where the terrain is unknown: `tones`, `slopes`, and
 * `turns`, which are positive on the lit side of a rib or gully and negative on its dark side.
 */
export const reliefOf = (mesh, frame) => {
  const { side, step, margin, reach } = mesh;
  const exaggeration = EXAGGERATION[frame.zoom] ?? 1;
  for (let row = reach; row < side - reach; row++) {
    const perRise = exaggeration / (2 * step * frame.metresPerPxAt((row - margin) * step));
    const [start, count] = [row * side + reach, side - 2 * reach];
    lightRow(start, count, side, perRise);
    detailRow(start, count, mesh, perRise / reach);
    toneRow(start, count, DETAIL_GAIN[frame.zoom] ?? OVERVIEW_DETAIL_GAIN);
  }
  return { tones, turns, slopes };
};
