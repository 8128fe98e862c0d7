import { LRUCache } from "lru-cache";
import { TrailCell } from "#core/trails/cell.js";
import { emptyTrailCell, UNITS_PER_DEGREE } from "#core/trails/cellFormat.js";
import { TRAIL_LAYER, cellKey } from "../format.js";
import { NOT_CUT } from "./cellGrid.js";
import { prepareTrailCell } from "./prepareCell.js";

const MERGED_BYTES = 16 * 2 ** 20;

/** The pieces and marks of several regions' copies of a cell. Ways join where they share a position. */
const piecesOf = cells => {
  const [pieces, marks, ids, segments] = [[], new Map(), new Map(), new Map()];
  const idAt = (lon, lat, side) => {
    const key = `${side} ${lon} ${lat}`;
    return ids.get(key) ?? ids.set(key, ids.size).get(key);
  };

  for (const cell of cells) {
    for (let edge = 0; edge < cell.lengthsM.length; edge++) {
      const ends = [cell.targets[2 * edge + 1], cell.targets[2 * edge]];
      const positions = cell.positionsOf(edge);
      const vertices = positions.map((position, index) => {
        const [lon, lat] = position.map(degrees => Math.round(degrees * UNITS_PER_DEGREE));
        const node = index === 0 ? ends[0] : index === positions.length - 1 ? ends[1] : null;
        const side = cell.portSides[node] ?? NOT_CUT;
        const id = idAt(lon, lat, side);
        if (node !== null && Object.keys(cell.markAt(node)).length > 0) marks.set(id, cell.markAt(node));
        return { id, lon, lat, side, altM: Number.isNaN(cell.altsM[node]) ? undefined : cell.altsM[node] };
      });
      const way = { ground: cell.groundOf(edge), note: cell.noteOf(edge), wayEnds: [vertices[0], vertices.at(-1)] };
      const keep = run => {
        const [ids, lons, lats] = ["id", "lon", "lat"].map(field => run.map(vertex => vertex[field]));
        if (run.length > 1) pieces.push({ ...way, ids, lons, lats, firstSide: run[0].side, lastSide: run.at(-1).side });
      };

      // A segment that an earlier region holds too is left out.
      let first = 0;
      for (let index = 1; index < vertices.length; index++) {
        const segment = `${vertices[index - 1].id} ${vertices[index].id}`;
        if (!segments.has(segment)) segments.set(segment, cell);
        if (segments.get(segment) === cell) continue;
        keep(vertices.slice(first, index));
        first = index;
      }
      keep(vertices.slice(first));
    }
  }
  return [pieces, marks];
};

/** Reads the trails of several regions as one: `({ x, y }) => bytes`. A cell that regions share is prepared anew. */
export const createTrailReader = (regions, map) => {
  const merged = new LRUCache({ maxSize: MERGED_BYTES, sizeCalculation: ({ length }) => length });
  return ({ x, y }) => {
    const key = cellKey(TRAIL_LAYER, x, y);
    if (merged.has(key)) return merged.get(key);
    const copies = regions.map(region => region.cell(key)).filter(Boolean);
    if (copies.length < 2) return copies[0] ?? emptyTrailCell();
    const cells = copies.map(bytes => new TrailCell(x, y, bytes));
    const bytes = prepareTrailCell({ x, y }, ...piecesOf(cells), map) ?? emptyTrailCell();
    merged.set(key, bytes);
    return bytes;
  };
};
