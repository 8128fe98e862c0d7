// Contours are never traced. Each cell of the mesh is scanned across its contours, by rows or by columns, and the
// two or three pixels around each crossing are inked.
import * as surface from "../raster/surface.js";
import { alpinePixelM } from "./mesh.js";

const { blend, GROUND, ground, inkOf, pixels, PX_PER_POINT, SIZE } = surface;
const { abs, imul, max, sqrt } = Math;

/** Whole-metre terrain has level patches exactly at a contour's height; the line goes round them. */
export const CONTOUR_OFFSET_M = 0.25;
// Between these spacings in pixels the minor contours fade, before they would run together.
const CROWDED_PX = 2.2;
const ROOMY_PX = 4.6;
// On ground gentler than this rise over run they fade too, since there they mostly trace the terrain model's noise.
const LEVEL_SLOPE = 0.07;
const FAINTEST = 0.3;
// Keeps heights below sea level positive, so that truncating rounds down.
const LIFT_INDEXES = 10;
const MAX_LEVEL = 1023;
// A finer mesh serves the relief, and would only make contours tremble.
const CELL_PX = 4;

const MATERIALS = max(...Object.values(GROUND)) + 1;
const colorByGround = new Int32Array(MATERIALS);
// For minor contours, then for index contours.
const alphaByGround = new Int32Array(2 * MATERIALS);
const isIndexLevel = new Uint8Array(MAX_LEVEL + 1);

const paintCellRow = (
  { heights, side, step, margin },
  row,
  { perStepM, lift, minorReach, indexReach, levelSpacingPx }
) => {
  const nodes = (CELL_PX / step) | 0;
  const below = nodes * side;
  let at = (row * nodes + margin) * side + margin - nodes;
  let b = heights[at] * perStepM + lift;
  let d = heights[at + below] * perStepM + lift;
  for (let left = -CELL_PX; left <= SIZE; left += CELL_PX) {
    const a = b;
    const c = d;
    at += nodes;
    b = heights[at] * perStepM + lift;
    d = heights[at + below] * perStepM + lift;
    if (((a ^ b) | (a ^ c) | (a ^ d)) === 0) continue;
    const east = abs(b - a + d - c);
    const south = abs(c - a + d - b);
    const perRise = 1 / sqrt(east * east + south * south);
    if (!(east + south > 0)) continue;
    const spacing = 2 * CELL_PX * perRise;
    const roomy =
      spacing >= ROOMY_PX ? 1 : spacing <= CROWDED_PX ? 0 : (spacing - CROWDED_PX) / (ROOMY_PX - CROWDED_PX);
    const room = spacing > levelSpacingPx ? max(FAINTEST, levelSpacingPx / spacing) : roomy;

    const byRows = east >= south;
    const squareness = (byRows ? east : south) * perRise;
    const runPerReach = 1 / squareness;
    const firstLine = byRows ? row * CELL_PX : left;
    if (firstLine < 0 || firstLine >= SIZE) continue;
    const origin = (byRows ? left : row * CELL_PX) - 0.5;
    const lineStride = byRows ? SIZE : 1;
    const stride = byRows ? 1 : SIZE;
    const nearChange = ((byRows ? c : b) - a) / CELL_PX;
    const farChange = (d - (byRows ? b : c)) / CELL_PX;
    let near = a + nearChange * 0.5;
    let far = (byRows ? b : c) + farChange * 0.5;
    for (let line = firstLine; line < firstLine + CELL_PX; line++, near += nearChange, far += farChange) {
      const nearLevel = near | 0;
      const farLevel = far | 0;
      const lastLevel = nearLevel > farLevel ? nearLevel : farLevel;
      for (let level = nearLevel + farLevel - lastLevel + 1; level <= lastLevel; level++) {
        const isIndex = isIndexLevel[level & MAX_LEVEL];
        const reach = isIndex ? indexReach : minorReach;
        const strength = isIndex ? 1 : room;
        const crossing = origin + (CELL_PX * (level - near)) / (far - near);
        const first = ((crossing - reach * runPerReach + SIZE) | 0) - SIZE + 1;
        const last = ((crossing + reach * runPerReach + SIZE) | 0) - SIZE;
        for (let place = first < 0 ? 0 : first; place <= last && place < SIZE; place++) {
          const ink = reach - abs(place - crossing) * squareness;
          const index = (imul(line, lineStride) + imul(place, stride)) & (SIZE * SIZE - 1);
          const material = ground[index];
          const alpha = (ink + 1 - abs(ink - 1)) * 0.5 * strength * alphaByGround[isIndex * MATERIALS + material];
          pixels[index] = blend(pixels[index], colorByGround[material], alpha | 0);
        }
      }
    }
  }
};

/** Draws contours in the colour of the ground beneath them. */
export const paintContours = (mesh, zoom, { colors, minor, index }, { stepM, indexM, opacity, rockOpacity = 0 }) => {
  for (const [name, material] of Object.entries(GROUND)) {
    const alphaOf = line =>
      name === "clear" ? 0 : (name === "rock" ? max(line.rockOpacity, rockOpacity) : line.opacity) * opacity * 256;
    colorByGround[material] = inkOf(colors[name] ?? colors.rock).rgb;
    alphaByGround[material] = alphaOf(minor);
    alphaByGround[MATERIALS + material] = alphaOf(index);
  }
  isIndexLevel.fill(0);
  for (let level = 0; level <= MAX_LEVEL; level += indexM / stepM) isIndexLevel[level] = 1;
  const pen = {
    perStepM: 1 / stepM,
    lift: (LIFT_INDEXES * indexM - CONTOUR_OFFSET_M) / stepM,
    levelSpacingPx: stepM / LEVEL_SLOPE / alpinePixelM(zoom),
    minorReach: (minor.width * PX_PER_POINT) / 2 + 0.5,
    indexReach: (index.width * PX_PER_POINT) / 2 + 0.5,
  };
  for (let row = -1; row <= SIZE / CELL_PX; row++) paintCellRow(mesh, row, pen);
};
