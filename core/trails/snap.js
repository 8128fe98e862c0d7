import { distanceM, lineLengthM } from "../geo/distance.js";
import { closestShare, METRES_PER_LAT, metresPerLon, positionBetween } from "../geo/plane.js";
import { tileBbox, tileRange } from "../tiles/grid.js";
import { TRAIL_ZOOM, UNITS_PER_DEGREE } from "./cellFormat.js";
import { UNKNOWN, UNREAD } from "./network.js";

// A waypoint on a junction must not first need a step of whichever way happens to be nearest.
const ON_NODE_M = 1;
// Platforms and garden paths often join nothing. A tap near one means the street beside it.
const MAX_SCRAP_M = 300;
const BESIDE_SCRAP_M = 100;
const PER_LAT_UNIT = METRES_PER_LAT / UNITS_PER_DEGREE;
const MAX_REACH_DEGREES = 0.2;

/** Whether an edge may be walked, in at least one direction. */
export const isOpen = ({ hours }, edge) => hours[2 * edge] < Infinity || hours[2 * edge + 1] < Infinity;

/**
 * The point of a cell's edges that is nearest to a position, and nearer than `withinM`, or null: its `cell`, `edge`,
 * `segment`, the `share` of that segment, its `dx` and `dy`, and `awayM`. Only edges that pass `isWanted(cell, edge)` count.
 */
export const nearestInCell = (cell, { lon, lat }, withinM, isWanted) => {
  const { lons, lats, targets, lengthsM, bends, firstBends } = cell;
  const perLonUnit = metresPerLon(lat) / UNITS_PER_DEGREE;
  const originLon = lon * UNITS_PER_DEGREE;
  const originLat = lat * UNITS_PER_DEGREE;
  let nearest = null;
  let nearestM = withinM;

  for (let edge = 0; edge < lengthsM.length; edge++) {
    const reachM = nearestM + lengthsM[edge];
    let y = (lats[targets[2 * edge + 1]] - originLat) * PER_LAT_UNIT;
    if (y > reachM || y < -reachM) continue;
    let x = (lons[targets[2 * edge + 1]] - originLon) * perLonUnit;
    if (x * x + y * y > reachM * reachM || !isWanted(cell, edge)) continue;
    for (let bend = firstBends[edge], end = firstBends[edge + 1]; bend <= end; bend++) {
      const dx = bend < end ? bends[2 * bend] * perLonUnit : (lons[targets[2 * edge]] - originLon) * perLonUnit - x;
      const dy =
        bend < end ? bends[2 * bend + 1] * PER_LAT_UNIT : (lats[targets[2 * edge]] - originLat) * PER_LAT_UNIT - y;
      const share = closestShare(x, y, dx, dy);
      const awayM = Math.sqrt((x + dx * share) ** 2 + (y + dy * share) ** 2);
      if (awayM < nearestM) {
        nearestM = awayM;
        nearest = { cell, edge, segment: bend - firstBends[edge], share, dx, dy, awayM };
      }
      x += dx;
      y += dy;
    }
  }
  return nearest;
};

/** The cells within reach of a position, nearest first, as `{ x, y, awayM }`. */
const cellsAround = ({ lon, lat }, withinM) => {
  const perLon = metresPerLon(lat);
  const [reachLon, reachLat] = [Math.min(MAX_REACH_DEGREES, withinM / perLon), withinM / METRES_PER_LAT];
  const { minX, minY, maxX, maxY } = tileRange(
    [lon - reachLon, lat - reachLat, lon + reachLon, lat + reachLat],
    TRAIL_ZOOM
  );
  const cells = [];
  for (let x = minX; x <= maxX; x++) {
    for (let y = minY; y <= maxY; y++) {
      const [west, south, east, north] = tileBbox({ z: TRAIL_ZOOM, x, y });
      const [eastM, northM] = [
        Math.max(0, west - lon, lon - east) * perLon,
        Math.max(0, south - lat, lat - north) * METRES_PER_LAT,
      ];
      cells.push({ x, y, awayM: Math.hypot(eastM, northM) });
    }
  }
  return cells.sort((a, b) => a.awayM - b.awayM);
};

/** Steps that end with the `nearest` point as `nearestInCell` gives it, and `isUnsure` if unknown ground is nearer. */
export function* findNearest(network, position, withinM, isWanted) {
  let nearest = null;
  let isUnsure = false;
  for (const { x, y, awayM } of cellsAround(position, withinM)) {
    const nearestM = nearest?.awayM ?? withinM;
    if (awayM >= nearestM) break;
    const cell = yield* network.read(x, y);
    isUnsure ||= cell.isMissing;
    nearest = nearestInCell(cell, position, nearestM, isWanted) ?? nearest;
  }
  return { nearest, isUnsure };
}

const edgeKey = (cell, edge) => `${cell.firstNode} ${edge}`;

/** Steps that end with the keys of all edges that are joined to one, if they are no more than a scrap; else null. */
function* scrapAround(network, { cell: firstCell, edge: firstEdge }) {
  const scrap = new Set();
  const nodes = new Set([firstCell.firstNode + firstCell.targets[2 * firstEdge]]);
  let lengthM = 0;
  for (const node of nodes) {
    const cell = network.cellOf(node);
    const local = node - cell.firstNode;
    for (let at = cell.firstArcs[local]; at < cell.firstArcs[local + 1]; at++) {
      const arc = cell.arcs[at];
      if (!scrap.has(edgeKey(cell, arc >> 1))) lengthM += cell.lengthsM[arc >> 1];
      if (lengthM > MAX_SCRAP_M) return null;
      scrap.add(edgeKey(cell, arc >> 1));
      nodes.add(cell.firstNode + cell.targets[arc]);
    }
    if (local >= cell.portSides.length) continue;
    if (network.twinOf(cell, local) === UNREAD) yield* network.readBeyond(node);
    const twin = network.twinOf(cell, local);
    if (twin === UNKNOWN) return null;
    if (twin >= 0) nodes.add(twin);
  }
  return scrap;
}

/** A point of `nearestInCell` as a spot: at `position`, on a `segment`, with a `share` of its edge's length behind it. */
export const spotAt = ({ cell, edge, segment, share }) => {
  const positions = cell.positionsOf(edge);
  const position = positionBetween(positions[segment], positions[segment + 1], share);
  const behindM = lineLengthM([...positions.slice(0, segment + 1), position]);
  const lengthM = cell.lengthsM[edge];
  if (behindM < ON_NODE_M) return { cell, edge, position: positions[0], segment: 0, share: 0 };
  if (lengthM - behindM < ON_NODE_M)
    return { cell, edge, position: positions.at(-1), segment: positions.length - 2, share: 1 };
  return { cell, edge, position, segment, share: behindM / lengthM };
};

/**
 * Steps that end with the `spot` of an open trail that is nearest to a waypoint, with its `distanceM` from there, or
 * null when none lies `withinM`; and `isUnsure` if unknown ground is nearer. `isWanted(cell, edge)` narrows the choice.
 */
export function* snap(network, waypoint, withinM, isWanted = isOpen) {
  const first = yield* findNearest(network, waypoint, withinM, isWanted);
  const scraps = new Set();
  const isUseful = (cell, edge) => isWanted(cell, edge) && !scraps.has(edgeKey(cell, edge));
  let found = first;
  for (let scrap; found.nearest && (scrap = yield* scrapAround(network, found.nearest));) {
    for (const key of scrap) scraps.add(key);
    found = yield* findNearest(network, waypoint, Math.min(withinM, first.nearest.awayM + BESIDE_SCRAP_M), isUseful);
  }
  const nearest = found.nearest ?? first.nearest;
  const spot = nearest && spotAt(nearest);
  if (spot) spot.distanceM = distanceM([waypoint.lon, waypoint.lat], spot.position);
  return { spot, isUnsure: found.isUnsure };
}
