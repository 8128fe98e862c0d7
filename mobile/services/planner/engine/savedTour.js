// Between a plan and the planned tour that is stored.
import { sampleLine } from "@alpine-tours/core/elevation/sampleLine.js";
import { lineLengthM } from "@alpine-tours/core/geo/distance.js";
import { heightsOfLine, planHeights } from "@alpine-tours/core/own-tours/lineHeights.js";
import { heightReader } from "@alpine-tours/core/tours/profile.js";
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

/** The line, waypoints, grade and heights of a planner's state, as a member's tour is saved with. */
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

/** The `plan` of a saved tour, and the `courses` that let it be edited as it is, without a connection. */
export const planOfTour = ({ sport, durationMin, difficulty, grade, waypoints, geometry, heights, detail }) => {
  const whole = geometry.coordinates;
  const cuts = cutsOf(waypoints, whole);
  const samplesOf = pieceSampler({ geometry, heights, profile: detail.profile });
  // Until the server says where the tour's grade applies, any of its routes may hold it; without routes, any line.
  const hardest = difficulty && { difficulty, grade, isFerrata: /^[A-F]/.test(grade ?? ""), lengthM: null };
  const hasRoutes = waypoints.slice(1).some(({ segmentMode }) => segmentMode === "routed");
  const courses = [];

  const planned = cuts.map((cut, index) => {
    const position = whole[cut];
    if (index === 0) return { position, segmentMode: waypoints[0].segmentMode };
    const line = [whole[cuts[index - 1]], ...whole.slice(cuts[index - 1] + 1, cut), position];
    const samples = samplesOf(line);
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
