import { metresFrom } from "#core/geo/plane.js";
import { isTrailheadOf, junctionsBetween, sharedShare } from "./trailheadWays.js";

const MAX_DAYS = 3;
const MAX_SHARED = 0.5;
// The way back of a loop may take this many times the normal way's, which makes the day 30 % longer.
const LOOP_FACTOR = 1.6;
const OTHER_VALLEY = { apartM: 2500, factor: 1.4, extraHours: 0.25 };
// A ride is worth a day of its own if it leaves no more than this share of the walk.
const MAX_SHARE_FROM_LIFT = 0.6;
const EASY_GRADE = 2;

const gradeOf = ({ sections }) => Math.max(EASY_GRADE, ...sections.map(({ ground }) => ground.grade ?? 0));

const loopBack = (findWay, normal) => {
  const back = findWay({
    kinds: [normal.trailhead.kind],
    isGoal: isTrailheadOf(normal),
    withinHours: LOOP_FACTOR * normal.hours,
    barred: new Set(junctionsBetween(normal, 0.35, 0.7)),
  });
  return back && gradeOf(back) <= gradeOf(normal) && sharedShare(back, normal) <= MAX_SHARED ? back : null;
};

const fromOtherValley = (findWay, known) => {
  const { apartM, factor, extraHours } = OTHER_VALLEY;
  const metresFromKnown = known.map(({ trailhead }) => metresFrom(trailhead.lon, trailhead.lat));
  const way = findWay({
    isGoal: trailhead => metresFromKnown.every(metresTo => metresTo(trailhead) >= apartM),
    withinHours: factor * known[0].hours + extraHours,
    barred: new Set(known.flatMap(other => junctionsBetween(other, MAX_SHARED, 1))),
  });
  return way && known.every(other => sharedShare(way, other) <= MAX_SHARED) ? way : null;
};

/**
 * The days to a goal, the normal way first, as `{ variant, up, down }`. `findWay` comes from `wayFinder`, and
 * `isCableCar(trailhead)` tells the lifts that can be counted on in summer.
 */
export const chooseWays = (findWay, isCableCar) => {
  const byRoad = findWay();
  const byLift = findWay({
    kinds: ["lift"],
    isGoal: isCableCar,
    withinHours: MAX_SHARE_FROM_LIFT * (byRoad?.hours ?? Infinity),
  });
  const normal = byRoad ?? byLift;
  if (!normal) return [];

  const days = [{ variant: null, up: normal, down: normal }];
  if (byRoad && byLift) days.push({ variant: "lift", up: byLift, down: byLift });
  const back = loopBack(findWay, normal);
  if (back) days.push({ variant: "loop", up: normal, down: back });
  for (const variant of ["b", "c"]) {
    const known = [...new Set(days.flatMap(({ up, down }) => [up, down]))];
    const way = days.length < MAX_DAYS && fromOtherValley(findWay, known);
    if (!way) break;
    days.push({ variant, up: way, down: way });
  }
  return days;
};
