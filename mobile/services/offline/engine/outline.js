import { latAtY, lonAtX } from "@alpine-tours/core/geo/mercator.js";
import { hasTile, tilesOf } from "@alpine-tours/core/tiles/tileRuns.js";

// Clockwise round a tile: the neighbour that would hide a side, and the corners that the side joins.
const SIDES = [
  { beyond: [0, -1], from: [0, 0], to: [1, 0] },
  { beyond: [1, 0], from: [1, 0], to: [1, 1] },
  { beyond: [0, 1], from: [1, 1], to: [0, 1] },
  { beyond: [-1, 0], from: [0, 1], to: [0, 0] },
];

/** The edge of the ground that a set's tiles of one zoom cover, as a MultiLineString of closed rings. */
export const outlineOf = (runs, z) => {
  const nextCorners = new Map();
  for (const { x, y } of tilesOf(runs.filter(run => run[0] === z))) {
    for (const { beyond, from, to } of SIDES) {
      if (hasTile(runs, { z, x: x + beyond[0], y: y + beyond[1] })) continue;
      const key = String([x + from[0], y + from[1]]);
      nextCorners.set(key, [...(nextCorners.get(key) ?? []), [x + to[0], y + to[1]]]);
    }
  }

  const rings = [];
  for (const [key, firstSteps] of nextCorners) {
    if (firstSteps.length === 0) continue;
    const ring = [key.split(",").map(Number)];
    for (let corner = firstSteps.pop(); corner; corner = nextCorners.get(String(corner)).pop()) ring.push(corner);
    rings.push(ring.map(([x, y]) => [lonAtX(x / 2 ** z), latAtY(y / 2 ** z)]));
  }
  return { type: "MultiLineString", coordinates: rings };
};
