// What a search needs of a cell beyond its stored columns. Storing these too would add half to a download's trails.
import { walkingHours } from "../tours/measure.js";
import { LOWEST_ALT_M } from "./cellFormat.js";
import { unpackGround } from "./ground.js";

// Ground without heights must not pass for level.
const UNKNOWN_GROUND_FACTOR = 2;

/**
 * By node, `altsM` (NaN if unknown) and, with one more, `firstArcs`: where its arcs start in `arcs`, which leaves out
 * those of closed ways. By arc, the `hours` of walking it, Infinity where that is forbidden. By edge, with one more,
 * `firstBends`.
 */
export const deriveColumns = ({ kinds, altsDm, targets, lengthsM, humpsDm, edgeKinds, bendCounts }) => {
  const [nodeCount, edgeCount] = [altsDm.length, lengthsM.length];
  const grounds = Array.from(kinds, unpackGround);
  const altsM = new Float32Array(nodeCount);
  for (let node = 0; node < nodeCount; node++) altsM[node] = altsDm[node] > 0 ? altsDm[node] / 10 + LOWEST_ALT_M : NaN;

  const hours = new Float32Array(2 * edgeCount);
  const firstBends = new Uint32Array(edgeCount + 1);
  const firstArcs = new Uint32Array(nodeCount + 1);
  for (let edge = 0; edge < edgeCount; edge++) {
    const { isClosed, isOneWay, isOneWayBack, lacksHeights } = grounds[edgeKinds[edge]];
    const to = targets[2 * edge];
    const from = targets[2 * edge + 1];
    const riseM = lacksHeights ? 0 : (altsDm[to] - altsDm[from]) / 10;
    const upM = humpsDm[edge] / 10 + (riseM > 0 ? riseM : 0);
    const factor = lacksHeights ? UNKNOWN_GROUND_FACTOR : 1;
    hours[2 * edge] = isClosed || isOneWayBack ? Infinity : factor * walkingHours(lengthsM[edge], upM, upM - riseM);
    hours[2 * edge + 1] = isClosed || isOneWay ? Infinity : factor * walkingHours(lengthsM[edge], upM - riseM, upM);
    firstBends[edge + 1] = firstBends[edge] + bendCounts[edge];
    if (isClosed) continue;
    firstArcs[from]++;
    firstArcs[to]++;
  }

  // Each node's count becomes where its arcs end, and, as they are filled in from behind, where they start.
  for (let node = 1; node <= nodeCount; node++) firstArcs[node] += firstArcs[node - 1];
  const arcs = new Uint32Array(firstArcs[nodeCount]);
  for (let arc = 2 * edgeCount - 1; arc >= 0; arc--) {
    if (!grounds[edgeKinds[arc >> 1]].isClosed) arcs[--firstArcs[targets[arc ^ 1]]] = arc;
  }
  return { altsM, hours, firstBends, firstArcs, arcs };
};
