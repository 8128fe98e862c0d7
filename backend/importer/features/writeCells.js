import { isLinePlace } from "#core/places/kinds.js";
import { PLACE_LAYER, cellKeyAt } from "../../region/format.js";
import { readRegion } from "../../region/regionFile.js";
import { createTerrainReader } from "#core/terrain/terrainReader.js";
import { worldX, worldY } from "../../region/world.js";
import { rankPoints } from "../map-rules/rankPoints.js";
import { bucketSlices } from "../scratch/cellSink.js";
import { inBatches } from "../workers.js";
import { FeatureWriter } from "./featureWriter.js";

const PACK_TASK = new URL("packTask.js", import.meta.url);
const POINTS_PER_FLUSH = 50_000;

/** Groups things with a `lon` and `lat` as `[cellKey, things]`. */
export const byCell = (things, layer = PLACE_LAYER) => {
  const cells = new Map();
  for (const thing of things) {
    const key = cellKeyAt(layer, worldX(thing.lon), worldY(thing.lat));
    if (cells.has(key)) cells.get(key).push(thing);
    else cells.set(key, [thing]);
  }
  return [...cells].sort(([a], [b]) => a - b);
};

/** Writes the named places, each with the terrain's height where it has no surveyed one. */
export const writePlaces = ({ places }, { writer }) => {
  const { altitudeAt } = createTerrainReader([readRegion(writer.db)]);
  const withGround = place => {
    const groundAltM = place.altM === null && !isLinePlace(place) ? altitudeAt(place.lon, place.lat) : null;
    return groundAltM === null ? place : { ...place, groundAltM: Math.round(groundAltM) };
  };
  const jsonOf = near => JSON.stringify(near.map(withGround));
  writer.addCells(byCell(places).map(([key, near]) => ({ key, data: Buffer.from(jsonOf(near)) })));
};

/** Ranks the points, which takes the terrain, and spills them beside the other features. */
export const spillPoints = async ({ points, job, flushes }, { writer }) => {
  const { altitudeAt } = createTerrainReader([readRegion(writer.db)]);
  // Cell by cell, each terrain tile is decoded about once.
  for (const [, near] of byCell(points)) for (const point of near) point.terrainAltM = altitudeAt(point.lon, point.lat);
  rankPoints(points);
  for (const batch of inBatches(points.splice(0), () => 1, POINTS_PER_FLUSH)) {
    const features = new FeatureWriter(job);
    for (const point of batch) features.addPoint(point.key, point, worldX(point.lon), worldY(point.lat));
    flushes.push(features.finish().buckets);
  }
};

/** Sorts all that was spilled into cells, and writes the map's. Resolves to `{ key, slice }` of the trails' pieces. */
export const writeCells = async ({ job: { spill, bucketCount }, flushes }, { workers, writer }) => {
  // Worked out when the task is sent: all buckets' slices together are millions for the whole Alps.
  const tasks = Array.from({ length: bucketCount }, (_, bucket) => ({
    spill,
    get slices() {
      return bucketSlices(flushes, bucket);
    },
  }));
  const trails = await workers.map("Writing the map", PACK_TASK, tasks, ({ cells, pieces }) => {
    writer.addCells(cells);
    return pieces;
  });
  return trails.flat();
};
