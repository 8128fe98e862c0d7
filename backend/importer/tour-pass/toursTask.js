import { deserialize } from "node:v8";
import { LRUCache } from "lru-cache";
import { bboxContains } from "#core/geo/bbox.js";
import { linesOf } from "#core/geo/distance.js";
import { UNITS_PER_DEGREE } from "../../region/format.js";
import { openRegionFile } from "../../region/regionFile.js";
import { encodeTour } from "../../region/tourFormat.js";
import { MISSING, readKeptWay, readRelation } from "../osm/tables.js";
import { asTags } from "../osm/tags.js";
import { IdTable } from "../scratch/idTable.js";
import { readSpill, writeSpillAll } from "../scratch/spill.js";
import { buildTours } from "../tours/buildTours.js";
import { twinKey } from "../tours/twins.js";
import { groundOf } from "./ground.js";

const WAYS_KEPT = 5000;

const coordinatesOf = positions => {
  const coordinates = [];
  for (let at = 0; at < positions.length; at += 2) {
    coordinates.push(
      positions[at] === MISSING ? null : [positions[at] / UNITS_PER_DEGREE, positions[at + 1] / UNITS_PER_DEGREE]
    );
  }
  return coordinates;
};

const tagsRead = new LRUCache({ max: WAYS_KEPT });
const tagsOf = json => tagsRead.get(json) ?? tagsRead.set(json, asTags(JSON.parse(json))).get(json);

const wayReader = (spill, table) => {
  const cache = new LRUCache({ max: WAYS_KEPT });
  return id => {
    const kept = cache.has(id) ? null : readKeptWay(spill, table, id);
    if (kept)
      cache.set(id, {
        id,
        tags: tagsOf(kept.tagsJson),
        nodeIds: kept.nodeIds,
        coordinates: coordinatesOf(kept.positions),
      });
    return cache.get(id);
  };
};

// A thread serves only one import, so its indexes and decoded terrain serve all its tasks.
let surroundings;
let region;

const readSurroundings = (spill, landmarks) => {
  const { gates, glaciers } = deserialize(readSpill(spill, landmarks));
  const reopening = { ...region, cell: key => region.cell(key), terrainCell: key => region.terrainCell(key) };
  return { gates, ...groundOf(reopening, glaciers) };
};

// The tours that the whole box would have, but that lack heights for some of their way.
const idsWithoutTerrain = (given, wantedBox) => {
  const covers = (lon, lat) => bboxContains(wantedBox, lon, lat);
  const ids = [];
  for (const tour of buildTours({ ...given, covers, routedWays: new Set(given.routedWays) })) {
    const isBare = ([lon, lat]) => !given.covers(lon, lat) || given.altitudeAt(lon, lat) === null;
    if (linesOf(tour.geometry).some(line => line.some(isBare))) ids.push(tour.id);
  }
  return ids;
};

/** Builds the tours of some relations or named ways, on the terrain and places already in the unfinished file. */
export default ({
  file,
  spill,
  ways,
  landmarks,
  wantedBox,
  relationSlices = [],
  tourWayIds = [],
  routedWays = new Set(),
}) => {
  // Opened for each task, since the file cannot be written to while anyone reads it.
  region = openRegionFile(file);
  surroundings ??= readSurroundings(spill, landmarks);
  try {
    const get = wayReader(spill, new IdTable(ways));
    const relations = relationSlices.map(slice => readRelation(spill, slice));
    const tours = [];
    const encoded = [];
    const given = {
      relations: new Map(relations.map(relation => [relation.id, relation])),
      ways: { get, tourWayIds },
      routedWays,
      ...surroundings,
    };
    const bareIds = wantedBox ? idsWithoutTerrain(given, wantedBox) : [];

    for (const tour of buildTours(given)) {
      encoded.push(encodeTour(tour));
      const { id, title, isPartial, isClimbOnly, lengthM } = tour;
      tours.push({ id, title, isPartial, isClimbOnly, lengthM, twinKey: twinKey(tour) });
    }
    const slices = writeSpillAll(spill, encoded);
    return { routedWays, bareIds, tours: tours.map((tour, index) => ({ ...tour, slice: slices[index] })) };
  } finally {
    region.db.close();
  }
};
