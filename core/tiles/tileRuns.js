// A set of tiles is a list of row runs `[z, y, fromX, toX]`, ends included, sorted, no two touching.
// A whole offline area is a few hundred runs, so sets are cheap to store, send and combine.
import { bboxAround } from "../geo/bbox.js";
import { clamp } from "../geo/clamp.js";
import { linesOf } from "../geo/distance.js";
import { mercatorX, mercatorY, tileSpanM } from "../geo/mercator.js";
import { corridorSpan } from "./corridorSpan.js";
import { MAX_OFFLINE_ZOOM, MIN_ZOOM, tileBbox, tileRange } from "./grid.js";

const compareRows = (a, b) => a[0] - b[0] || a[1] - b[1];
const endsBefore = (run, other) => (compareRows(run, other) || run[3] - other[2]) < 0;

/** The tiles that are in any of the sets. Also puts unsorted or overlapping runs in order. */
export const unionRuns = (...sets) => {
  const merged = [];
  for (const run of sets.flat().sort((a, b) => compareRows(a, b) || a[2] - b[2])) {
    const last = merged[merged.length - 1];
    if (last && compareRows(last, run) === 0 && run[2] <= last[3] + 1) last[3] = Math.max(last[3], run[3]);
    else merged.push([...run]);
  }
  return merged;
};

/** The tiles of `runs` that are not in `removed`. */
export const subtractRuns = (runs, removed) => {
  const kept = [];
  let first = 0;
  for (const run of runs) {
    const [z, y, , toX] = run;
    let fromX = run[2];
    while (first < removed.length && endsBefore(removed[first], run)) first++;
    for (let index = first; index < removed.length && !endsBefore(run, removed[index]); index++) {
      if (removed[index][2] > fromX) kept.push([z, y, fromX, removed[index][2] - 1]);
      fromX = removed[index][3] + 1;
    }
    if (fromX <= toX) kept.push([z, y, fromX, toX]);
  }
  return kept;
};

/** The tiles that are in both sets. */
export const intersectRuns = (a, b) => subtractRuns(a, subtractRuns(a, b));

/** Every tile that touches a box. */
export const runsInBbox = (bbox, minZoom = MIN_ZOOM, maxZoom = MAX_OFFLINE_ZOOM) => {
  const runs = [];
  for (let z = minZoom; z <= maxZoom; z++) {
    const { minX, minY, maxX, maxY } = tileRange(bbox, z);
    for (let y = minY; y <= maxY; y++) runs.push([z, y, minX, maxX]);
  }
  return runs;
};

const runsAlongAtZoom = (geometry, radiusM, z) => {
  const count = 2 ** z;
  const indexAt = unit => clamp(Math.floor(unit), 0, count - 1);
  const runs = [];
  const latestInRow = new Map();

  for (const line of linesOf(geometry)) {
    const points = line.map(([lon, lat]) => [mercatorX(lon) * count, mercatorY(lat) * count]);
    points.forEach((to, index) => {
      const before = Math.max(0, index - 1);
      const from = points[before];
      const radius = radiusM / tileSpanM(z, Math.max(Math.abs(line[before][1]), Math.abs(line[index][1])));
      const lastY = indexAt(Math.max(from[1], to[1]) + radius);
      for (let y = indexAt(Math.min(from[1], to[1]) - radius); y <= lastY; y++) {
        const span = corridorSpan(from, to, radius, y);
        if (!span) continue;
        const run = [z, y, indexAt(span[0]), indexAt(span[1])];
        const latest = latestInRow.get(y);
        if (latest && latest[2] <= run[2] && latest[3] >= run[3]) continue;
        latestInRow.set(y, run);
        runs.push(run);
      }
    });
  }
  return unionRuns(runs);
};

/** Every tile that comes within `radiusM` of a GeoJSON LineString or MultiLineString. */
export const runsAlong = (geometry, radiusM, minZoom = MIN_ZOOM, maxZoom = MAX_OFFLINE_ZOOM) => {
  const levels = [runsAlongAtZoom(geometry, radiusM, maxZoom)];
  for (let z = maxZoom - 1; z >= minZoom; z--) {
    levels.unshift(unionRuns(levels[0].map(([, y, fromX, toX]) => [z, y >> 1, fromX >> 1, toX >> 1])));
  }
  return levels.flat();
};

/** Every tile that is on the map, given its regions `[{ bbox }]`. */
export const coveredRuns = (regions, minZoom = MIN_ZOOM, maxZoom = MAX_OFFLINE_ZOOM) =>
  unionRuns(...regions.map(({ bbox }) => runsInBbox(bbox, minZoom, maxZoom)));

/** The set of some `{ z, x, y }` tiles, in any order. */
export const runsOfTiles = tiles => unionRuns(Array.from(tiles, ({ z, x, y }) => [z, y, x, x]));

/** The box around the deepest tiles of a set that is not empty. */
export const bboxOfRuns = runs => {
  const deepest = runs.filter(([z]) => z === runs[runs.length - 1][0]);
  const boxes = deepest.flatMap(([z, y, fromX, toX]) => [tileBbox({ z, x: fromX, y }), tileBbox({ z, x: toX, y })]);
  return bboxAround(boxes.flatMap(box => [box.slice(0, 2), box.slice(2)]));
};

/** How many tiles a set holds. */
export const countRuns = runs => runs.reduce((count, [, , fromX, toX]) => count + toX - fromX + 1, 0);

/** Whether a set holds a tile. */
export const hasTile = (runs, { z, x, y }) => {
  const wanted = [z, y, x, x];
  let low = 0;
  let high = runs.length;
  while (low < high) {
    const middle = (low + high) >> 1;
    if (endsBefore(runs[middle], wanted)) low = middle + 1;
    else high = middle;
  }
  return low < runs.length && !endsBefore(wanted, runs[low]);
};

/** The set's `{ z, x, y }` tiles, overview zooms first. */
export function* tilesOf(runs) {
  for (const [z, y, fromX, toX] of runs) {
    for (let x = fromX; x <= toX; x++) yield { z, x, y };
  }
}
