import { distanceM } from "../geo/distance.js";
import { MAX_TO_PATH_M, WAY_DOWN_REACH_M } from "../routing/schemas.js";
import { easiestGround, isAvoided } from "./costs.js";
import { describeSpot } from "./describeRoute.js";
import { isFaint } from "./ground.js";
import { isOpen } from "./snap.js";

/** Further from a path than this, a walker is not on it. */
export const ON_PATH_M = 30;
// Off the paths, an easy one this much further away is a better aim than a ferrata.
const FURTHER_FOR_EASY_M = 200;
// A shelter may be a mere roof, and a lift may stand still, so neither ends the search for a hut or stop.
const SEARCH = {
  kinds: ["hut", "shelter", "road", "stop", "lift"],
  needed: ["hut", "road", "stop"],
  costs: easiestGround,
  withinM: WAY_DOWN_REACH_M,
};
const BETTER_KIND = { shelter: "hut", lift: "stop" };

const isOnSurface = (cell, edge) => isOpen(cell, edge) && !cell.groundOf(edge).isTunnel;
const isEasy = (cell, edge) =>
  isOnSurface(cell, edge) && !isAvoided(cell.groundOf(edge)) && !isFaint(cell.groundOf(edge));

function* findPath(router, position) {
  const nearest = yield* router.snap(position, MAX_TO_PATH_M, isOnSurface);
  const { spot } = nearest;
  if (!spot || spot.distanceM <= ON_PATH_M || isEasy(spot.cell, spot.edge)) return nearest;
  const easy = yield* router.snap(position, spot.distanceM + FURTHER_FOR_EASY_M, isEasy);
  // A spot serves only the next search, so the first is looked up again.
  return easy.spot ? easy : yield* router.snap(position, MAX_TO_PATH_M, isOnSurface);
}

/**
 * Steps that end with the `reply` of `POST /api/way-down` for a position: the nearest hut, road and stop on the easiest
 * ground, and a shelter or lift where that is nearer. It `isUnsure` where a download ends too near, and so is
 * each way that this may have changed.
 */
export function* findWaysDown(router, position) {
  const start = yield* findPath(router, position);
  if (!start.spot) return { reply: { path: null, ways: [] }, isUnsure: start.isUnsure };
  const { found, isUnsure } = yield* router.nearest(start.spot, SEARCH);
  const isNeedless = ({ goal, hours }) =>
    found.some(other => other.goal.kind === BETTER_KIND[goal.kind] && other.hours <= hours);

  const ways = [];
  for (const { goal, sections, spots, ...way } of found.filter(way => !isNeedless(way))) {
    const route = yield* router.describe(sections, spots);
    const awayM = Math.round(distanceM(spots[1].position, [goal.lon, goal.lat]));
    const endAltM = route.profile.at(-1).altM;
    const altM = goal.altM ?? (endAltM === null ? null : Math.round(endAltM));
    ways.push({ goal: { ...goal, altM }, awayM, route, ...((way.isUnsure || start.isUnsure) && { isUnsure: true }) });
  }
  const minutesOf = ({ route }) => route.durationMin ?? Number.MAX_VALUE;
  ways.sort((a, b) => minutesOf(a) - minutesOf(b) || a.route.lengthM - b.route.lengthM);
  return { reply: { path: describeSpot(start.spot), ways }, isUnsure: isUnsure || start.isUnsure };
}
