// A* from both ends at once. A summit behind a ferrata, or a trail that leads nowhere, then costs a look round that
// end, where a search from the other end alone would first flood all the easy ground.
import { METRES_PER_LAT, metresPerLon } from "../geo/plane.js";
import { walkingHours } from "../tours/measure.js";
import { UNITS_PER_DEGREE } from "./cellFormat.js";
import { STEPS_PER_TURN } from "./front.js";
import { NO_NODE, UNREAD } from "./network.js";

/** A route stays where a straight line over any of its points is at most this much longer than the direct one. */
const MAX_DETOUR_M = 30_000;
const PER_LAT_UNIT = METRES_PER_LAT / UNITS_PER_DEGREE;

const climbHours = (lengthM, riseM) => walkingHours(lengthM, riseM > 0 ? riseM : 0, riseM < 0 ? -riseM : 0);

const pointOfSpot = ({ cell: { altsM, targets }, edge, share, position: [lon, lat] }) => ({
  lon: lon * UNITS_PER_DEGREE,
  lat: lat * UNITS_PER_DEGREE,
  altM: share * altsM[targets[2 * edge]] + (1 - share) * altsM[targets[2 * edge + 1]],
});

const pointOfNode = (network, node) => {
  const { lons, lats, altsM, firstNode } = network.cellOf(node);
  return { lon: lons[node - firstNode], lat: lats[node - firstNode], altM: altsM[node - firstNode] };
};

/** Times that no walk can beat, between two spots. */
const lowerBounds = (startSpot, goalSpot) => {
  const [start, goal] = [pointOfSpot(startSpot), pointOfSpot(goalSpot)];
  // Taken where the meridians are closest, no guessed distance exceeds the true one.
  const furthestLat = Math.max(Math.abs(start.lat), Math.abs(goal.lat)) / UNITS_PER_DEGREE;
  const perLonUnit = metresPerLon(Math.min(90, furthestLat + MAX_DETOUR_M / METRES_PER_LAT)) / UNITS_PER_DEGREE;
  const metresTo = (point, lon, lat) => {
    const eastM = (lon - point.lon) * perLonUnit;
    const northM = (lat - point.lat) * PER_LAT_UNIT;
    return Math.sqrt(eastM * eastM + northM * northM);
  };
  const reachM = metresTo(start, goal.lon, goal.lat) + MAX_DETOUR_M;
  return {
    leastHours: (from, to) => climbHours(metresTo(from, to.lon, to.lat), to.altM - from.altM),
    /** Half the least time to the goal less half the least time from the start, which suits both fronts at once. */
    guessAt: ({ lons, lats, altsM }, node) => {
      const fromStartM = metresTo(start, lons[node], lats[node]);
      const toGoalM = metresTo(goal, lons[node], lats[node]);
      if (fromStartM + toGoalM > reachM) return NaN;
      return (climbHours(toGoalM, goal.altM - altsM[node]) - climbHours(fromStartM, altsM[node] - start.altM)) / 2;
    },
  };
};

// A front also goes on while a way over unknown ground, which the other has run into, could beat the best one.
const mayImprove = (front, other, { hours }) =>
  front.nextValue + Math.min(other.nextValue, other.firstLooseValue) < hours;

/** Runs for a turn. Returns the front that must be unblocked, or whether there is more to do. */
const takeTurn = (outward, backward, meeting) => {
  for (let step = 0; step < STEPS_PER_TURN; step++) {
    let front = outward.queue.length <= backward.queue.length ? outward : backward;
    if (!mayImprove(front, front.other, meeting)) front = front.other;
    if (!mayImprove(front, front.other, meeting)) return false;
    if (front.advance() === UNREAD) return front;
  }
  return true;
};

/** Whether a walk that leaves the known ground and comes back to it could cost less than `hours`. */
const mayLeaveAndReturn = (outward, backward, leastHours, hours) => {
  const ends = ({ loosePorts, network, hours: passed }) =>
    loosePorts.map(node => ({ ...pointOfNode(network, node), hours: passed[node] }));
  const entries = ends(backward);
  return ends(outward).some(exit => entries.some(entry => exit.hours + leastHours(exit, entry) + entry.hours < hours));
};

/**
 * Steps that end with the cheapest way between two results of `snap`: `path`, a list of `{ cell, arc }` of which the
 * first is walked from `start` on and the last up to `goal`, or null; its cost in `hours`; and `isUnsure` if a better
 * one may lead over ground that is not known. `fronts` are an outward and a backward `Front`.
 */
export function* searchBetween([outward, backward], start, goal, costs) {
  const { guessAt, leastHours } = lowerBounds(start, goal);
  const direct = { cell: start.cell, arc: 2 * start.edge + (goal.share < start.share ? 1 : 0) };
  const isOneEdge = start.cell === goal.cell && start.edge === goal.edge;
  const directHours = isOneEdge ? start.cell.costOf(direct.arc, costs, Math.abs(goal.share - start.share)) : Infinity;
  const meeting = { hours: directHours, node: NO_NODE };
  outward.restart(costs, guessAt, backward, meeting);
  backward.restart(costs, guessAt, outward, meeting);
  outward.seed(start);
  backward.seed(goal);

  for (let next; (next = takeTurn(outward, backward, meeting));) {
    if (next === true) yield;
    else yield* next.unblock();
  }

  const { hours, node } = meeting;
  const isUnsure = mayLeaveAndReturn(outward, backward, leastHours, hours);
  if (node === NO_NODE) return { path: hours < Infinity ? [direct] : null, hours, isUnsure };
  const toGoal = backward.stepsBack(node).map(({ cell, arc }) => ({ cell, arc: arc ^ 1 }));
  return { path: [...outward.stepsBack(node).reverse(), ...toGoal], hours, isUnsure };
}
