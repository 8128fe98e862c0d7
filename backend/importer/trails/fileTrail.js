import { PbfWriter } from "pbf";
import { TRAIL_LAYER, cellKey } from "../../region/format.js";
import { NOT_CUT, northOfRow, westOfColumn } from "../../region/trails/cellGrid.js";
import { writePiece } from "./pieceFormat.js";

const [WEST, EAST, NORTH, SOUTH] = [0, 1, 2, 3];
const PORT_ID = 0;
const { cellShift } = TRAIL_LAYER;

const pbf = new PbfWriter();

/** Where a segment leaves the cell `x, y` on its way to the cell `toX, toY`: `[side, lon, lat]`. */
const exitOf = ([fromLon, fromLat, toLon, toLat], x, y, toX, toY) => {
  const lon = westOfColumn(toX > x ? x + 1 : x);
  const lat = northOfRow(toY > y ? y + 1 : y);
  const [lonShare, latShare] = [(lon - fromLon) / (toLon - fromLon), (lat - fromLat) / (toLat - fromLat)];
  // Rounding can put a vertex into the next cell without its crossing the line.
  const along = (from, to, share) => Math.round(from + (to - from) * Math.min(1, Math.max(0, share || 0)));
  return toY === y || (toX !== x && lonShare <= latShare)
    ? [toX > x ? EAST : WEST, along(fromLon, toLon, lonShare), along(fromLat, toLat, lonShare)]
    : [toY > y ? SOUTH : NORTH, along(fromLon, toLon, latShare), along(fromLat, toLat, latShare)];
};

/** Cuts a way at the cells' borders, and files each piece under its cell. `line` is what `lineOf` makes of it. */
export const fileTrail = ({ sink, job: { bounds } }, { nodeIds }, traits, positions, { coords, ends, starts }) => {
  const isInRegion = (x, y) =>
    x >= bounds.minX >> cellShift &&
    x <= bounds.maxX >> cellShift &&
    y >= bounds.minY >> cellShift &&
    y <= bounds.maxY >> cellShift;

  ends.forEach((end, part) => {
    const start = ends[part - 1] ?? 0;
    const [first, last] = [starts[part], starts[part] + end - start - 1];
    const wayEnds = [positions[2 * first], positions[2 * first + 1], positions[2 * last], positions[2 * last + 1]];
    let [x, y] = [coords[2 * start] >> cellShift, coords[2 * start + 1] >> cellShift];
    let piece = { vertices: [], firstSide: NOT_CUT, lastSide: NOT_CUT };
    const file = () => {
      if (!isInRegion(x, y)) return;
      pbf.pos = 0;
      writePiece(pbf, traits, wayEnds, piece);
      sink.add(cellKey(TRAIL_LAYER, x, y), pbf.buf.subarray(0, pbf.pos));
    };

    for (let node = first, vertex = start; node <= last; node++, vertex++) {
      const [toX, toY] = [coords[2 * vertex] >> cellShift, coords[2 * vertex + 1] >> cellShift];
      while (x !== toX || y !== toY) {
        const [side, lon, lat] = exitOf(positions.slice(2 * node - 2, 2 * node + 2), x, y, toX, toY);
        piece.vertices.push(PORT_ID, lon, lat);
        piece.lastSide = side;
        file();
        if (side < NORTH) x += Math.sign(toX - x);
        else y += Math.sign(toY - y);
        piece = { vertices: [PORT_ID, lon, lat], firstSide: side ^ 1, lastSide: NOT_CUT };
      }
      piece.vertices.push(nodeIds[node], positions[2 * node], positions[2 * node + 1]);
    }
    file();
  });
};
