import { bboxContains } from "#core/geo/bbox.js";
import { metresFrom } from "#core/geo/plane.js";
import { writeSpill } from "../scratch/spill.js";
import { encodeTour } from "../../region/tourFormat.js";
import { isMarkedUnfinished } from "../tours/titles.js";
import { AT_GOAL_M } from "./goalDays.js";

// A hut may be mapped as a point and as a building, and a summit as its cross too.
const SAME_GOAL_M = 200;

/** The named summits and huts of an atlas in a box, each once. */
export const summitsAndHuts = (atlas, bbox) => {
  const byName = new Map();
  const places = [...atlas.places(bbox)].filter(place => place.kind in AT_GOAL_M && !isMarkedUnfinished(place));
  return places
    .sort((a, b) => a.id - b.id)
    .filter(({ name, kind, lon, lat }) => {
      const namesakes = byName.get(kind + name) ?? byName.set(kind + name, []).get(kind + name);
      return namesakes.map(metresFrom(lon, lat)).every(metres => metres > SAME_GOAL_M) && namesakes.push({ lon, lat });
    });
};

/** The open and complete climbs in a box that lack their approach, as `{ lon, lat, slice }` of the spilled tour. */
export const bareClimbs = (atlas, bbox, spill) => {
  const goals = [];
  for (const tour of atlas.climbs()) {
    const { isClosed, isPartial, parentTourId, stageIds, startLon: lon, startLat: lat } = tour;
    if (isClosed || isPartial || parentTourId || stageIds.length > 0 || !bboxContains(bbox, lon, lat)) continue;
    goals.push({ lon, lat, slice: writeSpill(spill, encodeTour(tour)) });
  }
  return goals;
};
