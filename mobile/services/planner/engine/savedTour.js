// Between a plan and the planned tour that is stored.
import { sampleLine } from "@alpine-tours/core/elevation/sampleLine.js";
import { lineLengthM } from "@alpine-tours/core/geo/distance.js";
import { carriedGround, groundOfLine, joinLegs } from "@alpine-tours/core/own-tours/lineGround.js";
import { heightsOfLine, planHeights } from "@alpine-tours/core/own-tours/lineHeights.js";
import { rankOfHardest } from "@alpine-tours/core/routing/joinGround.js";
import { heightReader } from "@alpine-tours/core/tours/profile.js";
import { sportTraits } from "@alpine-tours/core/tours/sports.js";
import { isChecked } from "./courses.js";
import { routeKey, straightKey } from "./legs.js";
import { lineOfLegs, measurePlan } from "./measurePlan.js";
import { nearestIndex } from "./nearest.js";

/** Why a planner's state cannot be saved: "too_few", "routing" or "unrouted". Null if it can. */
export const obstacleToSaving = ({ legs }) => {
  if (legs.length === 0) return "too_few";
  const unrouted = legs.filter(leg => leg.isUnrouted);
  if (unrouted.length === 0) return null;
  return unrouted.some(leg => leg.failure) ? "unrouted" : "routing";
};

/** The line, waypoints, grade, ground and heights of a planner's state, as a member's tour is saved with. */
export const tourOfPlan = ({ plan, anchors, legs }) => {
  const { line: coordinates, ends } = lineOfLegs(legs);
  const { profile, ascentM, hardest } = measurePlan(legs);
  return {
    source: "planned",
    waypoints: anchors.map(([lon, lat], index) => ({
      lon,
      lat,
      segmentMode: plan.waypoints[index].segmentMode,
      geometryIndex: ends[index],
    })),
    geometry: { type: "LineString", coordinates },
    durationMin: plan.durationMin,
    difficulty: hardest?.difficulty ?? null,
    grade: hardest?.grade ?? null,
    heights: ascentM === null ? undefined : heightsOfLine(coordinates, profile),
    legGround: groundOfLine(
      coordinates,
      legs.map(({ course }) => course?.ground ?? null)
    ),
  };
};

// A tour from another program may not say where in its line each waypoint lies.
const cutsOf = (waypoints, line) => {
  let cut = 0;
  return waypoints.map(({ lon, lat, geometryIndex }, index) => {
    if (index === 0) return 0;
    if (index === waypoints.length - 1) return line.length - 1;
    const isUsable = geometryIndex >= cut && geometryIndex < line.length;
    return (cut = isUsable ? geometryIndex : cut + nearestIndex(line.slice(cut), [lon, lat]));
  });
};

/** Returns the samples of each next piece of a tour's line. They lie where the tour's do, so its figures stay. */
const pieceSampler = tour => {
  const { altM } = planHeights(tour);
  const whole = sampleLine(tour.geometry.coordinates).map((sample, index) => ({
    ...sample,
    altM: altM[index] ?? null,
  }));
  const heightAt = heightReader(whole);
  let [toM, next] = [0, 0];
  return line => {
    const fromM = toM;
    toM += lineLengthM(line);
    const endAt = ([lon, lat], alongM) => ({ distanceM: alongM, lon, lat, altM: heightAt(alongM) });
    const samples = [endAt(line[0], fromM)];
    for (; whole[next]?.distanceM < toM; next++) if (whole[next].distanceM > fromM) samples.push(whole[next]);
    return [...samples, endAt(line.at(-1), toM)].map(sample => ({ ...sample, distanceM: sample.distanceM - fromM }));
  };
};

// A grade that no segment's ground explains lies on any of the unchecked routes; without routes, on any such line.
const withSavedGrade = (legs, { difficulty, grade }) => {
  const hardest = difficulty && { difficulty, grade, isFerrata: /^[A-F]/.test(grade ?? ""), lengthM: null };
  if (rankOfHardest(hardest) <= rankOfHardest(joinLegs(legs.map(({ course }) => course.ground)).hardest)) return legs;
  const unchecked = legs.filter(({ course }) => !isChecked(course));
  const routes = unchecked.filter(({ segmentMode }) => segmentMode === "routed");
  const holders = routes.length > 0 ? routes : unchecked;
  const savedGrade = { hardest, legCount: holders.length };
  return legs.map(leg => (holders.includes(leg) ? { ...leg, course: { ...leg.course, savedGrade } } : leg));
};

/** The `plan` of a saved tour, and the `courses` that let it be edited as it is, without a connection. */
export const planOfTour = tour => {
  const { sport, durationMin, waypoints, geometry, heights, detail } = tour;
  const whole = geometry.coordinates;
  const cuts = cutsOf(waypoints, whole);
  const samplesOf = pieceSampler({ geometry, heights, profile: detail.profile });
  const legs = carriedGround(tour).map((ground, before) => {
    const line = [whole[cuts[before]], ...whole.slice(cuts[before] + 1, cuts[before + 1]), whole[cuts[before + 1]]];
    const samples = samplesOf(line);
    const segmentMode = line.length > 2 ? "routed" : waypoints[before + 1].segmentMode;
    return { segmentMode, course: { line, samples, ground, lacksHeights: samples.some(({ altM }) => altM === null) } };
  });

  const keyOf = ({ segmentMode, course: { line } }) =>
    segmentMode === "routed" ? routeKey(line[0], line.at(-1), sport) : straightKey(...line);
  const planned = cuts.map((cut, index) => ({
    position: whole[cut],
    segmentMode: (legs[index - 1] ?? waypoints[0]).segmentMode,
  }));
  const courses = withSavedGrade(legs, tour).map(leg => [keyOf(leg), leg.course]);
  return { plan: { sport, durationMin, waypoints: planned }, courses };
};

const HOLDS = {
  ferrata: ({ ferrataM }) => ferrataM > 0,
  // A ferrata may hide a T5 beside it.
  alpine: ({ hardest }) => rankOfHardest(hardest) >= 5,
  glacier: ({ glacierM }) => glacierM > 0,
};

/** Whether a plan's routes lead over ground that its own sport takes and `sport` avoids, so that they must be found anew. */
export const needsNewRoutes = ({ plan, legs }, sport) => {
  const ground = joinLegs(legs.filter(({ mode }) => mode === "routed").map(({ course }) => course?.ground));
  const avoidedNow = sportTraits(plan.sport).avoids;
  return sportTraits(sport).avoids.some(
    kind => !avoidedNow.includes(kind) && (ground.isUnchecked || HOLDS[kind](ground))
  );
};
