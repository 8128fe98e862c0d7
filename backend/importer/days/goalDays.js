import { isLandmark } from "#core/places/kinds.js";
import { metresFrom } from "#core/geo/plane.js";
import { sampleLine } from "#core/elevation/sampleLine.js";
import { isSummitReached, ON_SUMMIT_M, placesAlong } from "../../places/nearPlaces.js";
import { unpackProfile } from "../../tours/storedShape.js";
import { chooseWays } from "./chooseWays.js";
import { describeDay, draftWalk, lineAlong } from "./describeDay.js";
import { endsOnHardGround, sectionsUp, wayFinder } from "./trailheadWays.js";

/** How near to a goal the vouched-for ground must come. The path to a hut's door seldom has a grade. */
export const AT_GOAL_M = { peak: ON_SUMMIT_M, hut: 80 };
// By the walker's formula, which is slow: about 2,000 m up and down.
const MAX_DAY_MIN = 15 * 60;
// A top from which the way goes on to a higher one, and drops less than this in between, is only its shoulder.
const MIN_OWN_DROP_M = 50;
// So is any lower top this near to it.
const SAME_MOUNTAIN_M = 250;

const heightOf = place => place.altM ?? place.groundAltM ?? null;

const placesOn = (way, region) => placesAlong(sampleLine(lineAlong(way.sections)), region.namedNear);

/** The place that tells a loop from the normal way: the best known, and then the nearest, that only it passes. */
const placeOnWayBack = ({ up, down }, region) => {
  const onWayUp = new Set(placesOn(up, region).map(({ name }) => name));
  const own = placesOn(down, region).filter(({ name }) => !onWayUp.has(name));
  const isStoodOn = place => isLandmark(place) && (place.kind !== "peak" || isSummitReached(place));
  return own.sort((a, b) => isStoodOn(b) - isStoodOn(a) || a.offM - b.offM)[0]?.name;
};

const shoulderIdsOn = (tour, goal, region) => {
  const profile = unpackProfile(tour.profile);
  const indexAt = ({ lon, lat }, samples) => {
    const awayM = samples.map(metresFrom(lon, lat));
    return awayM.indexOf(Math.min(...awayM));
  };
  const wayUp = profile.slice(0, indexAt(goal, profile) + 1);
  const isShoulder = top => {
    const onward = wayUp.slice(indexAt(top, wayUp)).map(({ altM }) => altM);
    return onward[0] - Math.min(...onward) < MIN_OWN_DROP_M;
  };
  const shoulders = placesAlong(wayUp, region.placesNear).filter(place => isSummitReached(place) && isShoulder(place));
  return [...shoulders, ...region.placesNear(goal.lon, goal.lat, SAME_MOUNTAIN_M)]
    .filter(place => place.kind === "peak" && heightOf(place) < heightOf(goal))
    .map(({ id }) => id);
};

/**
 * The `days` to a summit or hut, the normal way first, and the `shoulderIds` of the minor tops on that one.
 * A day's id is "d" and its goal's id, and beyond the normal way also the kind of its variant.
 */
export const composeGoal = (goal, { router, isCableCar, ...region }) => {
  const withinM = AT_GOAL_M[goal.kind];
  const ways = endsOnHardGround(router, goal, withinM) ? [] : chooseWays(wayFinder(router, goal, withinM), isCableCar);
  const goalAltM = heightOf(goal) && Math.round(heightOf(goal));
  const days = [];
  for (const { variant, up, down } of ways) {
    const day = describeDay(draftWalk(goal.name, [...sectionsUp(up), ...down.sections]), up.trailhead, region);
    const telling = variant === "loop" ? placeOnWayBack({ up, down }, region) : day.placeName;
    const title = variant ? `${goal.name} (${telling})` : goal.name;
    const shape = up === down ? "there_and_back" : "loop";
    if (!variant && !(day.durationMin <= MAX_DAY_MIN)) break;
    // A variant that no place tells apart hardly differs.
    if (variant && (!telling || day.isMinor || day.durationMin > MAX_DAY_MIN)) continue;
    if (days.some(other => other.title === title || (up !== ways[0].up && other.placeName === telling))) continue;
    days.push({ ...day, id: [`d${goal.id}`, variant].filter(Boolean).join("-"), title, goalAltM, shape });
  }
  return { days, shoulderIds: goal.kind === "peak" && days.length > 0 ? shoulderIdsOn(days[0], goal, region) : [] };
};
