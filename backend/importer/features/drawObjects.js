import { bboxContains } from "#core/geo/bbox.js";
import { featureKey, objectId } from "../../region/format.js";
import { worldBounds } from "../../region/world.js";
import { createEvidence } from "../mapped-ground/evidence.js";
import { linePlaces } from "../osm/linePlaces.js";
import { withoutEchoes } from "../osm/places.js";
import { inBatches } from "../workers.js";

const WAYS_TASK = new URL("../osm/waysTask.js", import.meta.url);
const AREAS_TASK = new URL("../osm/areasTask.js", import.meta.url);
const MAPPED_GROUND_TASK = new URL("../mapped-ground/mappedGroundTask.js", import.meta.url);
const AREA_BATCH_WAYS = 1500;
// The spill is about four times the input, so a bucket is some 6 MB.
const INPUT_BYTES_PER_BUCKET = 1.5e6;
// More would only make the spill's pieces too small to read quickly.
const MAX_BUCKETS = 1024;

const pointsOf = ({ id, lon, lat, uses }) =>
  uses.drawn.map(({ kind, minZoom, props }, index) => ({
    key: featureKey(objectId("node", id), index),
    kind,
    minZoom,
    props,
    lon,
    lat,
  }));

const placesOf = ({ id, lon, lat, uses }) =>
  uses.place ? [{ id: objectId("node", id), ...uses.place, lon, lat }] : [];

/** Spills the lines, areas and trails inside a box. Returns where they lie, and what else the later steps need. */
export const drawObjects = async (
  { ways, wayTasks, nodes, relations, extents, inputBytes },
  bbox,
  { workers, spill, writer }
) => {
  const bucketCount = Math.min(
    MAX_BUCKETS,
    Math.max(2 * workers.threads, Math.ceil(inputBytes / INPUT_BYTES_PER_BUCKET))
  );
  const bounds = worldBounds(bbox);
  const job = { spill, bucketCount, bounds, evidence: createEvidence(bounds) };
  const draw = (step, task, inputs) =>
    workers.map(
      step,
      task,
      inputs.map(input => ({ ...input, job })),
      ({ shapes, ...rest }) => {
        writer.addShapes(shapes);
        return rest;
      }
    );

  const ofWays = await draw("Drawing ways", WAYS_TASK, wayTasks.splice(0));
  const areas = inBatches(
    relations.filter(({ isArea }) => isArea),
    ({ wayIds }) => wayIds.length,
    AREA_BATCH_WAYS
  );
  const areaTasks = areas.map(batch => ({ slices: batch.map(({ slice }) => slice), ways }));
  const derived = await Promise.all([
    draw("Finding the mapped ground", MAPPED_GROUND_TASK, [{ extents }]),
    draw("Assembling areas", AREAS_TASK, areaTasks),
  ]);
  const drawn = ofWays.concat(...derived);

  const all = field => drawn.flatMap(result => result[field]);
  const isInside = ({ lon, lat }) => bboxContains(bbox, lon, lat);
  const lines = linePlaces(ofWays.flatMap(({ linePieces }) => linePieces).filter(isInside));
  return {
    job,
    flushes: drawn.map(({ buckets }) => buckets),
    points: nodes.flatMap(pointsOf).concat(all("points")).filter(isInside),
    places: withoutEchoes(nodes.flatMap(placesOf).concat(all("places"), lines).filter(isInside)),
    glaciers: all("glaciers"),
    tourWayIds: ofWays.flatMap(({ tourWayIds }) => tourWayIds),
  };
};
