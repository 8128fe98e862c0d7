// A "way" leads from a goal down to a trailhead: `{ trailhead, sections, hours }`. The hours include reluctance.
import { inOneGo } from "#core/inSlices.js";
import { isAvoided } from "#core/trails/costs.js";
import { spotOf, totalLengthM } from "#core/trails/sections.js";
import { nearestInCell } from "#core/trails/snap.js";
import { isVouchedFor, normalWayCosts } from "./vouchedGround.js";

/** No trailhead is further from its goal, as the crow flies. */
export const REACH_M = 15_000;
const MAX_HOURS = 9;
const MAX_TO_ROAD_M = 100;
const AT_SAME_SPOT_M = 1;

/** Car parks and stops. A lift may stand still all summer, so it is asked for by itself. */
export const BY_ROAD = ["parking", "stop"];

const isForCars = (cell, edge) => ["road", "lane"].includes(cell.groundOf(edge).way);
const onRoad = new WeakMap();

// A car park up a forest track is the farmer's, whatever its tags say.
const isPublic = (goal, cell) => {
  if (goal.kind !== "parking") return true;
  if (!onRoad.has(goal)) onRoad.set(goal, nearestInCell(cell, goal, MAX_TO_ROAD_M, isForCars) !== null);
  return onRoad.get(goal);
};

const isVouchedEdge = (cell, edge) => isVouchedFor(cell.groundOf(edge)) && !cell.groundOf(edge).isTunnel;
const isHardEdge = (cell, edge) => isAvoided(cell.groundOf(edge));

/** Whether the last steps from the vouched-for ground to a goal are a ferrata, a scramble or a glacier. */
export const endsOnHardGround = (router, goal, withinM) => {
  const awayM = inOneGo(router.snap(goal, withinM, isVouchedEdge)).spot?.distanceM ?? withinM;
  return awayM > AT_SAME_SPOT_M && inOneGo(router.snap(goal, awayM - AT_SAME_SPOT_M, isHardEdge)).spot !== null;
};

/**
 * Returns `search => way` for the best way from a position, or null where there is none. The way begins `withinM` of
 * the position. `search` may narrow the router's `kinds`, `isGoal`, `withinHours` and `barred`.
 */
export const wayFinder =
  (router, position, withinM) =>
  ({ kinds = BY_ROAD, isGoal = () => true, withinHours = Infinity, barred } = {}) => {
    const { spot } = inOneGo(router.snap(position, withinM, isVouchedEdge));
    if (!spot) return null;
    const { found } = inOneGo(
      router.nearest(spot, {
        barred,
        isGoal: (goal, cell) => isGoal(goal) && isPublic(goal, cell),
        kinds,
        needed: kinds.slice(0, 1),
        costs: normalWayCosts,
        withinM: REACH_M,
        withinHours: Math.min(MAX_HOURS, withinHours),
      })
    );
    const [best] = found.sort((a, b) => a.hours - b.hours);
    return best?.sections.length > 0 ? { trailhead: best.goal, sections: best.sections, hours: best.hours } : null;
  };

/** The `isGoal` of a search for the trailhead of a way. */
export const isTrailheadOf =
  ({ trailhead }) =>
  ({ lon, lat }) =>
    lon === trailhead.lon && lat === trailhead.lat;

/** A way's sections as they are walked from its trailhead. */
export const sectionsUp = ({ sections }) =>
  sections.map(section => ({ ...section, coordinates: section.coordinates.toReversed() })).reverse();

/** The junctions of a way between two shares of its length, as the router's `barred` takes them. */
export const junctionsBetween = ({ sections }, fromShare, toShare) => {
  const lengthM = totalLengthM(sections);
  let passedM = 0;
  return sections.flatMap(section => {
    passedM += section.lengthM;
    return passedM >= fromShare * lengthM && passedM <= toShare * lengthM ? [spotOf(section.coordinates.at(-1))] : [];
  });
};

/** How much of the shorter of two ways the other one runs on too. */
export const sharedShare = (way, other) => {
  const spots = new Set(other.sections.flatMap(({ coordinates }) => coordinates.map(spotOf)));
  const shared = way.sections.filter(({ coordinates }) => coordinates.every(position => spots.has(spotOf(position))));
  return totalLengthM(shared) / Math.min(totalLengthM(way.sections), totalLengthM(other.sections));
};
