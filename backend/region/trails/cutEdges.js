import { ABSENT, IdMap } from "../idMap.js";
import { NOT_CUT } from "./cellGrid.js";

const [PASSED_ONCE, JUNCTION] = [0, 1];
const MAX_BEND_STEP = 2 ** 15 - 1;

const sideAt = ({ ids, firstSide, lastSide }, vertex) =>
  vertex === 0 ? firstSide : vertex === ids.length - 1 ? lastSide : NOT_CUT;

const findJunctions = (pieces, marks) => {
  const junctions = new IdMap(pieces.reduce((sum, { ids }) => sum + ids.length, marks.size));
  for (const id of marks.keys()) junctions.set(id, JUNCTION);
  for (const { ids } of pieces)
    for (const id of ids) junctions.set(id, junctions.get(id) === ABSENT ? PASSED_ONCE : JUNCTION);
  return junctions;
};

/**
 * Cuts a cell's pieces of ways at their junctions and marks. Gives the `nodes`, `{ lon, lat, side, mark, index }` with
 * the ports first, and the `edges`, which run `from` a node `to` a node over the vertices `first` to `last` of a `piece`.
 */
export const cutEdges = (pieces, marks) => {
  const junctions = findJunctions(pieces, marks);
  const [ports, inner, byKey] = [[], [], new Map()];

  const nodeAt = (piece, vertex) => {
    const [side, lon, lat] = [sideAt(piece, vertex), piece.lons[vertex], piece.lats[vertex]];
    const key = side === NOT_CUT ? piece.ids[vertex] : `${side} ${lon} ${lat}`;
    if (byKey.has(key)) return byKey.get(key);
    const node = { lon, lat, side, mark: marks.get(key), index: 0, altM: undefined };
    (side === NOT_CUT ? inner : ports).push(node);
    // At a closed gate each edge gets a node of its own, so that it leads up to the gate and no further.
    if (!node.mark?.isClosed) byKey.set(key, node);
    return node;
  };

  const edges = [];
  for (const piece of pieces) {
    const { ids, lons, lats } = piece;
    for (let first = 0, last = 1; last < ids.length; last++) {
      const step = Math.max(Math.abs(lons[last] - lons[last - 1]), Math.abs(lats[last] - lats[last - 1]));
      if (last < ids.length - 1 && junctions.get(ids[last]) !== JUNCTION && step <= MAX_BEND_STEP) continue;
      edges.push({ piece, first, last, from: nodeAt(piece, first), to: nodeAt(piece, last) });
      first = last;
    }
  }
  const nodes = [...ports, ...inner];
  nodes.forEach((node, index) => (node.index = index));
  return { nodes, edges };
};
