// Between a plan and the planned tour that is stored.
import { sampleLine } from "@alpine-tours/core/elevation/sampleLine.js";
import { routeKey, straightKey } from "./legs.js";
import { measurePlan } from "./measurePlan.js";
import { nearestIndex } from "./nearest.js";

/** Why a planner's state cannot be saved: "too_few", "routing" or "unrouted". Null if it can. */
export const obstacleToSaving = ({ legs }) => {
  if (legs.length === 0) return "too_few";
  const unrouted = legs.filter(leg => leg.isUnrouted);
  if (unrouted.length === 0) return null;
  return unrouted.some(leg => leg.failure) ? "unrouted" : "routing";
};

/** The line, waypoints, grade and heights of a planner's state, as a member's tour is saved with. */
export const tourOfPlan = ({ plan, anchors, legs }) => {
  const coordinates = [anchors[0]];
  const ends = [0];
  for (const { line, link } of legs) {
    for (const position of link ? line : line.slice(1)) coordinates.push(position);
    ends.push(coordinates.length - 1);
  }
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
    profile: ascentM === null ? undefined : profile,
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

/** Reads heights off a profile, at distances that never fall. */
const heightReader = profile => {
  let index = 0;
  return alongM => {
    while (index < profile.length - 2 && profile[index + 1].distanceM < alongM) index++;
    const [from, to] = [profile[index], profile[index + 1]];
    if (from?.altM == null || to?.altM == null) return null;
    const share = Math.min(1, (alongM - from.distanceM) / (to.distanceM - from.distanceM || 1));
    return from.altM + (to.altM - from.altM) * share;
  };
};

/** The `plan` of a saved tour, and the `courses` that let it be edited as it is, without a connection. */
export const planOfTour = ({ sport, durationMin, difficulty, grade, waypoints, geometry, detail }) => {
  const whole = geometry.coordinates;
  const cuts = cutsOf(waypoints, whole);
  const heightAt = heightReader(detail.profile);
  // Until the server says where the tour's grade applies, any of its routes may hold it; without routes, any line.
  const hardest = difficulty && { difficulty, grade, isFerrata: /^[A-F]/.test(grade ?? ""), lengthM: null };
  const hasRoutes = waypoints.slice(1).some(({ segmentMode }) => segmentMode === "routed");
  const courses = [];
  let passedM = 0;

  const planned = cuts.map((cut, index) => {
    const position = whole[cut];
    if (index === 0) return { position, segmentMode: waypoints[0].segmentMode };
    const line = [whole[cuts[index - 1]], ...whole.slice(cuts[index - 1] + 1, cut), position];
    const samples = sampleLine(line).map(sample => ({ ...sample, altM: heightAt(passedM + sample.distanceM) }));
    passedM += samples.at(-1).distanceM;
    const segmentMode = line.length > 2 ? "routed" : waypoints[index].segmentMode;
    if (segmentMode === "routed") {
      courses.push([routeKey(line[0], position, sport), { line, samples, hardest, isUnconfirmed: true }]);
    } else if (samples.every(({ altM }) => altM !== null)) {
      courses.push([straightKey(...line), { line, samples, hardest: hasRoutes ? null : hardest }]);
    }
    return { position, segmentMode };
  });
  return { plan: { sport, durationMin, waypoints: planned }, courses };
};
