import { TrailCell } from "#core/trails/cell.js";
import { encodeTrailCell } from "#core/trails/cellFormat.js";
import { hoursOn } from "#core/trails/costs.js";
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
  const columns = {
    targets: [],
    hours: [],
    climbsDm: [],
    lengthsM: [],
    edgeKinds: [],
    edgeNotes: [],
    firstBends: [0],
    bends: [],
  };
  edges.forEach(({ piece: { lons, lats, note }, first, last, from, to }, edge) => {
    const { lengthM, ascentM, descentM, ground } = measures[edge];
    columns.targets.push(to.index, from.index);
    columns.hours.push(...hoursOn(ground, lengthM, ascentM, descentM));
    columns.climbsDm.push(Math.round(10 * ascentM), Math.round(10 * descentM));
    columns.lengthsM.push(lengthM);
    columns.edgeKinds.push(kinds.indexOf(ground));
    columns.edgeNotes.push(notes.indexOf(note));
    for (let at = first + 1; at < last; at++) columns.bends.push(lons[at] - lons[at - 1], lats[at] - lats[at - 1]);
    columns.firstBends.push(columns.bends.length / 2);
    if (ground.isClosed) return;
    from.arcs.push(2 * edge);
    to.arcs.push(2 * edge + 1);
  });
  return { ...columns, kinds: kinds.keys(), notes: notes.keys().map(json => JSON.parse(json)) };
};

const nodeColumns = nodes => {
  let arcCount = 0;
  return {
    lons: nodes.map(({ lon }) => lon),
    lats: nodes.map(({ lat }) => lat),
    altsM: nodes.map(({ altM }) => altM),
    firstArcs: [0, ...nodes.map(({ arcs }) => (arcCount += arcs.length))],
    arcs: nodes.flatMap(({ arcs }) => arcs),
    portSides: nodes.filter(({ side }) => side !== NOT_CUT).map(({ side }) => side),
    marks: Object.fromEntries(nodes.filter(({ mark }) => mark).map(({ index, mark }) => [index, mark])),
  };
};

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
