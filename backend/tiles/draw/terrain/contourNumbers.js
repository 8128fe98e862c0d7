// Numbers stay wholly inside their tile, so no neighbour needs to know of them.
import { noiseAt } from "../frame.js";
import { boxesOfRun, grown } from "../labels/boxes.js";
import { GROUND, ground, PX_PER_POINT, SIZE } from "../raster/surface.js";
import { shapeText, straightRun } from "../raster/text.js";
import { CONTOUR_OFFSET_M } from "./contours.js";
import { gradientAt, valueAt } from "./mesh.js";

const SEEDS_PER_SIDE = 8;
const EDGE_PX = 10;
const APART_PX = 150;
const SAME_HEIGHT_APART_PX = 330;
const MAX_BEND_PX = 3.6;
const NEWTON_STEPS = 3;

// Slides a point along the fall line to the nearest index contour.
const snapToContour = (mesh, x, y, indexM) => {
  const heightM = Math.round(valueAt(mesh, mesh.heights, x, y) / indexM) * indexM;
  for (let round = 0; round <= NEWTON_STEPS; round++) {
    const { east, south } = gradientAt(mesh, x, y);
    const rise = Math.sqrt(east * east + south * south);
    const offPx = (heightM + CONTOUR_OFFSET_M - valueAt(mesh, mesh.heights, x, y)) / rise;
    if (!(Math.abs(offPx) < 80)) return null;
    // The text's top points uphill.
    if (Math.abs(offPx) < 0.5) return { x, y, heightM, rise, cos: -south / rise, sin: east / rise };
    x += (offPx * east) / rise;
    y += (offPx * south) / rise;
  }
  return null;
};

const bendOf = (mesh, { x, y, heightM, rise, cos, sin }, width) =>
  Math.max(
    ...[-0.6, -0.3, 0.3, 0.6].map(share => {
      const there = valueAt(mesh, mesh.heights, x + cos * width * share, y + sin * width * share);
      return Math.abs(there - heightM - CONTOUR_OFFSET_M) / rise;
    })
  );

const clearGroundUnder = ({ x, y, cos, sin }, halfWidth, halfHeight) => {
  const reach = Math.ceil(halfWidth + halfHeight);
  for (let row = Math.max(0, (y | 0) - reach); row < Math.min(SIZE, y + reach); row++) {
    for (let column = Math.max(0, (x | 0) - reach); column < Math.min(SIZE, x + reach); column++) {
      const along = (column + 0.5 - x) * cos + (row + 0.5 - y) * sin;
      const across = (row + 0.5 - y) * cos - (column + 0.5 - x) * sin;
      if (Math.abs(along) < halfWidth && Math.abs(across) < halfHeight) ground[row * SIZE + column] = GROUND.clear;
    }
  }
};

const isInsideTile = ([left, top, right, bottom]) =>
  left > EDGE_PX && top > EDGE_PX && right < SIZE - EDGE_PX && bottom < SIZE - EDGE_PX;

/** Sets the index contours' heights where `isFree` says so, breaks the contours there, and gives the text runs to draw. */
export const placeContourNumbers = (mesh, frame, { numbers, colors }, { indexM }, isFree) => {
  const font = { font: numbers.font, size: numbers.size * PX_PER_POINT };
  const spots = [];
  for (let seed = 0; seed < SEEDS_PER_SIDE ** 2; seed++) {
    const at = (place, salt) => ((place + noiseAt(frame.left + seed, frame.top, salt)) * SIZE) / SEEDS_PER_SIDE;
    const spot = snapToContour(mesh, at(seed % SEEDS_PER_SIDE, 0), at(Math.floor(seed / SEEDS_PER_SIDE), 1), indexM);
    if (!spot) continue;
    const bend = bendOf(mesh, spot, font.size * 2);
    // Upright numbers are easier to read, and those near the middle keep clear of the next tile's.
    const offCentre = Math.max(Math.abs(spot.x - SIZE / 2), Math.abs(spot.y - SIZE / 2)) / SIZE;
    const isOnRock = ground[(spot.y | 0) * SIZE + (spot.x | 0)] === GROUND.rock;
    if (bend < MAX_BEND_PX) spots.push({ spot, cost: bend * 0.5 - spot.cos + offCentre * 3 + (isOnRock ? 5 : 0) });
  }
  const placed = [];
  const runs = [];
  for (const { spot } of spots.sort((a, b) => a.cost - b.cost)) {
    const crowds = other =>
      Math.hypot(other.x - spot.x, other.y - spot.y) <
      (other.heightM === spot.heightM ? SAME_HEIGHT_APART_PX : APART_PX);
    if (placed.some(crowds)) continue;
    const shaped = shapeText(String(spot.heightM), font);
    const material = ground[(spot.y | 0) * SIZE + (spot.x | 0)];
    const color = material === GROUND.soil ? numbers.soil : material === GROUND.ice ? numbers.ice : colors.rock;
    const run = straightRun(shaped, color, spot.x, spot.y, spot.cos, spot.sin);
    const boxes = boxesOfRun(run).map(box => grown(box, -font.size * 0.2));
    if (!boxes.every(box => isInsideTile(box) && isFree(box))) continue;
    clearGroundUnder(spot, shaped.width / 2 + 3, font.size * 0.42);
    placed.push(spot);
    runs.push({ ...run, isOnRock: material === GROUND.rock });
  }
  return runs;
};
