// Builds areas from ways as they come: unordered, reversed, with wrong roles, small gaps, or cut by an extract's edge.
import { areaContains } from "#core/geo/polygon.js";
import { WORLD, boundsOf } from "../../region/world.js";
import { MISSING } from "../osm/tables.js";
import { pointInside, project, ringArea } from "./geometry.js";

// About 50 m in the Alps.
const MAX_GAP = WORLD / 2 ** 19;
// An extract's ways end up to some hundred metres inside its box.
const EDGE_BAND = WORLD / 2 ** 16;
const MAX_LOOSE_CHAINS = 500;

const reversed = coords => {
  const result = [];
  for (let at = coords.length - 2; at >= 0; at -= 2) result.push(coords[at], coords[at + 1]);
  return result;
};

const closed = coords => {
  if (coords[0] !== coords[coords.length - 2] || coords[1] !== coords[coords.length - 1])
    coords.push(coords[0], coords[1]);
  return coords;
};

const append = (target, coords, from = 0) => {
  for (let at = from; at < coords.length; at++) target.push(coords[at]);
};

/** Joins ways that share an end node into chains `{ coords, isClosed, isInner }`. */
const chainWays = ways => {
  const byEnd = new Map();
  for (const way of ways) {
    if (way.nodeIds[0] === way.nodeIds.at(-1)) continue;
    for (const id of [way.nodeIds[0], way.nodeIds.at(-1)]) byEnd.set(id, [...(byEnd.get(id) ?? []), way]);
  }
  const used = new Set();
  const chains = [];
  for (const start of ways) {
    if (used.has(start)) continue;
    used.add(start);
    let coords = project(start.positions);
    let [first, last] = [start.nodeIds[0], start.nodeIds.at(-1)];
    for (let turns = 0; first !== last && turns < 2;) {
      const next = byEnd.get(last).find(way => !used.has(way));
      if (next) {
        used.add(next);
        const isForward = next.nodeIds[0] === last;
        const more = isForward ? project(next.positions) : reversed(project(next.positions));
        append(coords, more, more[0] === coords.at(-2) && more[1] === coords.at(-1) ? 2 : 0);
        last = isForward ? next.nodeIds.at(-1) : next.nodeIds[0];
      } else {
        [coords, first, last] = [reversed(coords), last, first];
        turns++;
      }
    }
    if (coords.length > 0) chains.push({ coords, isClosed: first === last, isInner: start.role === "inner" });
  }
  return chains;
};

/** Whether a straight edge may stand in for what is missing: it is short, or lies beyond one side of the region. */
const canBridge = (fromX, fromY, toX, toY, { minX, minY, maxX, maxY }) =>
  Math.hypot(toX - fromX, toY - fromY) <= MAX_GAP ||
  Math.max(fromX, toX) <= minX + EDGE_BAND ||
  Math.min(fromX, toX) >= maxX - EDGE_BAND ||
  Math.max(fromY, toY) <= minY + EDGE_BAND ||
  Math.min(fromY, toY) >= maxY - EDGE_BAND;

/** Closes loose chains by their nearest ends. One that cannot be closed is dropped rather than guessed. */
const closeChains = (loose, bounds) => {
  const rings = [];
  while (loose.length > 0) {
    const chain = loose.pop();
    const { coords } = chain;
    for (;;) {
      const [x, y] = coords.slice(-2);
      const [nearest] = [chain, ...loose]
        .flatMap(other => (other === chain ? [0] : [0, other.coords.length - 2]).map(at => ({ other, at })))
        .filter(({ other, at }) => canBridge(x, y, other.coords[at], other.coords[at + 1], bounds))
        .map(end => ({ ...end, gap: Math.hypot(end.other.coords[end.at] - x, end.other.coords[end.at + 1] - y) }))
        .sort((a, b) => a.gap - b.gap);
      if (nearest?.other === chain) rings.push(chain);
      if (!nearest || nearest.other === chain) break;
      loose.splice(loose.indexOf(nearest.other), 1);
      append(coords, nearest.at === 0 ? nearest.other.coords : reversed(nearest.other.coords));
    }
  }
  return rings;
};

const encloses = (outer, { bounds, inside }) =>
  outer.bounds.minX <= bounds.minX + MAX_GAP &&
  outer.bounds.maxX >= bounds.maxX - MAX_GAP &&
  outer.bounds.minY <= bounds.minY + MAX_GAP &&
  outer.bounds.maxY >= bounds.maxY - MAX_GAP &&
  areaContains(outer, inside.x, inside.y);

/** Finds holes by where rings lie, not by their roles. Outer rings run clockwise and holes the other way. */
const nest = (chains, isComplete) => {
  const rings = chains
    .map(({ coords, isInner }) => ({
      coords: closed(coords),
      ends: [coords.length / 2],
      area: ringArea(coords),
      isInner,
    }))
    .filter(({ area }) => area !== 0)
    .map(ring => ({ ...ring, bounds: boundsOf(ring.coords), inside: pointInside(ring, [0.5]) }))
    .sort((a, b) => Math.abs(b.area) - Math.abs(a.area));
  const placed = [];
  const result = { coords: [], ends: [] };
  for (const ring of rings) {
    const parent = placed.findLast(outer => encloses(outer, ring));
    // A hole whose outer ring is lost must not be filled, and a ring mapped twice must not cancel itself.
    if (parent ? Math.abs(parent.area) === Math.abs(ring.area) : ring.isInner && !isComplete) continue;
    ring.isHole = parent ? !parent.isHole : false;
    placed.push(ring);
    append(result.coords, ring.area < 0 === ring.isHole ? ring.coords : reversed(ring.coords));
    result.ends.push(result.coords.length / 2);
  }
  return result.ends.length > 0 ? result : null;
};

/** A closed way as an area, or null when too little of it is known. */
export const wayArea = positions => {
  const coords = project(positions);
  const area = coords.length < 6 ? 0 : ringArea(closed(coords));
  return area === 0 ? null : { coords: area > 0 ? coords : reversed(coords), ends: [coords.length / 2] };
};

/**
 * The area that a relation's ways `{ nodeIds, positions, role }` enclose, or null. A way that no extract holds is
 * undefined. `bounds` is the region's.
 */
export const relationArea = (ways, bounds) => {
  const chains = chainWays(ways.filter(way => way?.nodeIds.length > 1));
  const loose = chains.filter(({ isClosed }) => !isClosed);
  const mended = loose.length <= MAX_LOOSE_CHAINS ? closeChains(loose, bounds) : [];
  const isComplete = loose.length === 0 && ways.every(way => way && !way.positions.includes(MISSING));
  return nest([...chains.filter(({ isClosed }) => isClosed), ...mended], isComplete);
};
