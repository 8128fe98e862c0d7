import { PbfWriter } from "pbf";
import { TRAIL_LAYER, cellKeyAt, cellKeysIn } from "../region/format.js";
import { writeTrailPiece } from "../region/trailFormat.js";
import { boundsOf } from "../region/world.js";
import { isMeantForWalkers, wayClosureOf } from "./access.js";
import { isSet } from "./map-rules/feature.js";
import { isFerrataWay } from "#core/trails/select.js";

const WALKABLE = new Set(
  `path footway track steps bridleway cycleway pedestrian via_ferrata ladder living_street residential service road
  unclassified tertiary tertiary_link secondary secondary_link primary primary_link`.split(/\s+/)
);
const FOR_CARS = new Set(["trunk", "trunk_link"]);

const isTrail = tags =>
  WALKABLE.has(tags.highway) ||
  tags.via_ferrata_scale !== undefined ||
  (FOR_CARS.has(tags.highway) && isMeantForWalkers(tags));

/** What the trail graph keeps of a way's tags, as JSON bytes; null for a way outside it. Closed ways are in, marked. */
export const trailTraitsOf = tags =>
  !isTrail(tags)
    ? null
    : Buffer.from(
        JSON.stringify({
          highway: tags.highway,
          sac: tags.sac_scale,
          ferrata: tags.via_ferrata_scale,
          // Elsewhere, a plain `oneway` is meant for vehicles.
          oneway: tags["oneway:foot"] ?? (isFerrataWay(tags) ? tags.oneway : undefined),
          ...wayClosureOf(tags),
          isOffGround: isSet(tags.bridge) || isSet(tags.tunnel) || undefined,
        })
      );

/** The runs of segments in each cell, as `Map<cellKey, [from, to][]>` over the line's vertices. */
const runsByCell = (coords, start, end, limits) => {
  const runs = new Map();
  for (let vertex = start, previous = null; vertex < end - 1; vertex++) {
    const key = cellKeyAt(TRAIL_LAYER, coords[2 * vertex], coords[2 * vertex + 1]);
    const staysInCell = key === cellKeyAt(TRAIL_LAYER, coords[2 * vertex + 2], coords[2 * vertex + 3]);
    if (staysInCell && previous) {
      previous[1]++;
      continue;
    }
    previous = null;
    for (const cell of cellKeysIn(TRAIL_LAYER, boundsOf(coords, vertex, vertex + 2), limits)) {
      const own = runs.get(cell) ?? runs.set(cell, []).get(cell);
      if (own.at(-1)?.[1] === vertex) own.at(-1)[1]++;
      else own.push([vertex, vertex + 1]);
      if (staysInCell) previous = own.at(-1);
    }
  }
  return runs;
};

const pbf = new PbfWriter();

/** Files a way's segments under every cell that they touch, so that a cell knows all that meets at its nodes. */
export const addTrail = ({ sink, job }, way, traits, positions, { coords, ends, starts }) => {
  ends.forEach((end, part) => {
    const start = ends[part - 1] ?? 0;
    for (const [cell, runs] of runsByCell(coords, start, end, job.bounds)) {
      pbf.pos = 0;
      const offset = starts[part] - start;
      for (const [from, to] of runs) writeTrailPiece(pbf, way, traits, positions, from + offset, to + offset);
      sink.add(cell, pbf.buf.subarray(0, pbf.pos));
    }
  });
};
