import { LRUCache } from "lru-cache";
import { clamp } from "#core/geo/clamp.js";
import { distanceM } from "#core/geo/distance.js";
import { MAX_OFFLINE_ZOOM } from "#core/tiles/grid.js";
import { bboxOfRuns, intersectRuns, runsAlong } from "#core/tiles/tileRuns.js";
import { inBatches } from "../db/batches.js";
import { catalogueTours } from "./tourRows.js";

// A tour's length leaves out its gaps and branches, so it can reach further from its start than that.
const EXTRA_REACH_M = 10_000;
const REMEMBERED_RUNS = 500_000;
// A member's line may have megabytes.
const LINES_READ_AHEAD = 16;

const mayReach = ([west, south, east, north], { startLon, startLat, lengthM }) =>
  distanceM([startLon, startLat], [clamp(startLon, west, east), clamp(startLat, south, north)]) <=
  lengthM + EXTRA_REACH_M;

const keyOf = ({ id, updatedAt }) => `${id} ${updatedAt}`;

/** Makes `toursThrough(ground)`: the ids of the public tours that run through some tiles of the deepest offline zoom. */
export const createToursThrough = db => {
  const footprints = new LRUCache({ maxSize: REMEMBERED_RUNS, sizeCalculation: runs => runs.length + 1 });

  const eachFootprint = async function* (tours) {
    const unknownIds = [];
    for (const tour of tours) {
      const runs = footprints.get(keyOf(tour));
      if (runs) yield [tour.id, runs];
      else unknownIds.push(tour.id);
    }
    for (const ids of inBatches(unknownIds)) {
      const lines = catalogueTours(db).innerJoin("tourContents", "tourId", "id").where("id", "in", ids);
      for await (const tour of lines.select(["id", "updatedAt", "geometry"]).stream(LINES_READ_AHEAD)) {
        const runs = runsAlong(JSON.parse(tour.geometry), 0, MAX_OFFLINE_ZOOM);
        footprints.set(keyOf(tour), runs);
        yield [tour.id, runs];
      }
    }
  };

  return async ground => {
    if (ground.length === 0) return [];
    const bbox = bboxOfRuns(ground);
    const tours = await catalogueTours(db).select(["id", "updatedAt", "startLon", "startLat", "lengthM"]).execute();
    const ids = [];
    for await (const [id, runs] of eachFootprint(tours.filter(tour => mayReach(bbox, tour)))) {
      if (intersectRuns(runs, ground).length > 0) ids.push(id);
    }
    return ids.sort();
  };
};
