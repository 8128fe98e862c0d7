import { TrailCell } from "#core/trails/cell.js";
import { encodeTrailCell, LOWEST_ALT_M } from "#core/trails/cellFormat.js";
import { packGround } from "#core/trails/ground.js";
import { cellBounds, NOT_CUT } from "./cellGrid.js";
import { cutEdges } from "./cutEdges.js";
import { findGoals } from "./findGoals.js";
import { measureEdges } from "./measureEdges.js";
import { traceZones } from "./traceZones.js";

/** Numbers distinct things in the order in which they come. `keyOf` says which are the same. */
const createTable = keyOf => {
  const [byThing, byKey] = [new Map(), new Map()];
  return {
    keys: () => [...byKey.keys()],
    indexOf: thing => {
      if (!byThing.has(thing)) {
        const key = keyOf(thing);
        if (!byKey.has(key)) byKey.set(key, byKey.size);
        byThing.set(thing, byKey.get(key));
      }
      return byThing.get(thing);
    },
  };
};

const edgeColumns = (edges, measures) => {
  const [kinds, notes] = [createTable(packGround), createTable(JSON.stringify)];
  notes.indexOf({});
  const bends = [];
  for (const {
    piece: { lons, lats },
    first,
    last,
  } of edges) {
    for (let at = first + 1; at < last; at++) bends.push(lons[at] - lons[at - 1], lats[at] - lats[at - 1]);
  }
  return {
    targets: edges.flatMap(({ from, to }) => [to.index, from.index]),
    lengthsM: measures.map(({ lengthM }) => lengthM),
    humpsDm: measures.map(({ humpM }) => Math.round(10 * humpM)),
    edgeKinds: measures.map(({ ground }) => kinds.indexOf(ground)),
    edgeNotes: edges.map(({ piece }) => notes.indexOf(piece.note)),
    bendCounts: edges.map(({ first, last }) => last - first - 1),
    bends,
    kinds: kinds.keys(),
    notes: notes.keys().map(json => JSON.parse(json)),
  };
};

const nodeColumns = nodes => ({
  lons: nodes.map(({ lon }) => lon),
  lats: nodes.map(({ lat }) => lat),
  altsDm: nodes.map(({ altM }) => (altM > LOWEST_ALT_M ? Math.round(10 * (altM - LOWEST_ALT_M)) : 0)),
  portSides: nodes.filter(({ side }) => side !== NOT_CUT).map(({ side }) => side),
  marks: Object.fromEntries(nodes.filter(({ mark }) => mark).map(({ index, mark }) => [index, mark])),
});

/**
 * The bytes of the cell of trails at `x, y`, or null if it would hold nothing. `map` has `features` and `altitudeAt`.
 *
 * A piece is a stretch of a way in the cell: its `ground` and `note`; the `ids`, `lons` and `lats` of its vertices; the
 * `firstSide` and `lastSide` at which the cell's border cuts it; and the whole way's two `wayEnds`, `{ lon, lat }` with
 * an `altM` if that is known. `marks` holds the gates, fords and ladders by id.
 */
export const prepareTrailCell = ({ x, y }, pieces, marks, map) => {
  const bounds = cellBounds({ x, y });
  const zones = { bounds, ...traceZones(bounds, map.features) };
  if (pieces.length + zones.glacier.length + zones.wildlife.length === 0) return null;
  const graph = cutEdges(pieces, marks);
  const { notes, ...ofEdges } = edgeColumns(graph.edges, measureEdges(graph, zones, map.altitudeAt));
  const { marks: marksByNode, ...ofNodes } = nodeColumns(graph.nodes);
  const columns = { ...zones, ...ofEdges, ...ofNodes, texts: { notes, marks: marksByNode } };
  return encodeTrailCell({ ...columns, goals: findGoals(new TrailCell(x, y, encodeTrailCell(columns)), map) });
};
