import { distanceM } from "@alpine-tours/core/geo/distance.js";
import { shorten } from "@alpine-tours/core/gpx/labels.js";
import { MAX_TITLE_LENGTH } from "@alpine-tours/core/own-tours/limits.js";
import { isOnSnowBesideSport } from "@alpine-tours/core/tours/sports.js";
import { courseOf } from "../../navigate/engine/course.js";

// Moving a waypoint routes its two segments anew, so they are short enough to leave the rest of the tour as it is.
const MIN_SEGMENT_M = 1500;
const MAX_SEGMENTS = 40;

/** Any tour's detail as a planned tour that `planOfTour` takes. Side branches are left out, and gaps become straight. */
export const copiedTour = detail => {
  const { parts, lengthM } = courseOf(detail);
  const segmentM = Math.max(MIN_SEGMENT_M, lengthM / MAX_SEGMENTS);
  const [coordinates, waypoints, profile] = [[], [], []];
  const mark = segmentMode => {
    const [lon, lat] = coordinates.at(-1);
    waypoints.push({ lon, lat, segmentMode, geometryIndex: coordinates.length - 1 });
  };
  let gapsM = 0;

  parts.forEach(({ positions, alongM }, segment) => {
    const gapM = segment > 0 ? distanceM(coordinates.at(-1), positions[0]) : 0;
    if (segment === 0 || gapM > 0) {
      coordinates.push(positions[0]);
      mark("straight");
    }
    // The ground in a gap is unknown until the server is asked.
    if (gapM > 0) profile.push({ distanceM: alongM[0] + gapsM + gapM / 2, altM: null });
    gapsM += gapM;
    for (const sample of detail.profile) {
      if (sample.segment === segment) profile.push({ ...sample, distanceM: sample.distanceM + gapsM });
    }
    let markedM = alongM[0];
    for (let index = 1; index < positions.length; index++) {
      coordinates.push(positions[index]);
      const isDue = alongM[index] - markedM >= segmentM && alongM.at(-1) - alongM[index] >= segmentM / 3;
      if (!isDue && index < positions.length - 1) continue;
      mark("routed");
      markedM = alongM[index];
    }
  });

  const { title, description, sport, difficulty, grade, landmarks } = detail;
  return {
    title: shorten(title, MAX_TITLE_LENGTH),
    description,
    sport,
    isOnSnow: isOnSnowBesideSport(detail),
    difficulty,
    grade,
    landmarks,
    waypoints,
    durationMin: null,
    geometry: { type: "LineString", coordinates },
    detail: { profile },
  };
};
