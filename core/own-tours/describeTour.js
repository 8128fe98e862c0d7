import { lineLengthM } from "../geo/distance.js";
import { tourDurationMin } from "../tours/duration.js";
import { measureLines, thinProfile } from "../tours/profile.js";
import { shapeOf } from "../tours/shape.js";
import { isWinterTour } from "../tours/sports.js";
import { MAX_TOUR_LENGTH_M } from "./limits.js";
import { carriedGround, fieldsOfGround, joinLegs } from "./lineGround.js";
import { carriedHeights } from "./lineHeights.js";
import { measureTrack } from "./measureTrack.js";

const NO_HEIGHTS = { ascentM: null, descentM: null, maxAltM: null, durationMin: null, profile: [] };

const walkedOf = content => {
  if (content.track) return measureTrack(content.track.points);
  const line = content.geometry.coordinates;
  return { lines: [line], lengthM: Math.round(lineLengthM(line)), heights: carriedHeights(content) ?? [] };
};

// A receiver's heights can lie far from the terrain's, so the two are never mixed.
const measureWalked = ({ lines, heights, maxAltM }, altitudeAt) => {
  let next = 0;
  const own = measureLines(lines, samples => samples.map(() => heights[next++] ?? null));
  if (own.ascentM !== null) return { ...own, maxAltM: maxAltM ?? own.maxAltM };
  const terrain = altitudeAt && measureLines(lines, samples => samples.map(({ lon, lat }) => altitudeAt(lon, lat)));
  const hasMore = terrain && (terrain.ascentM !== null || heights.every(altM => altM === null));
  return hasMore ? terrain : own;
};

/**
 * Totals, `geometry` and `profile` of a tour's content: the one way in which plans, tracks and GPX files are measured.
 * Heights that it lacks come from `altitudeAt(lon, lat)`, and `ground` replaces what a plan carries.
 * Past `MAX_TOUR_LENGTH_M` it gets only a length.
 */
export const measureContent = (content, { altitudeAt, ground } = {}) => {
  const walked = walkedOf(content);
  const { lines, lengthM } = walked;
  const { profile, ...totals } =
    lengthM > MAX_TOUR_LENGTH_M ? { lengthM, ...NO_HEIGHTS } : measureWalked(walked, altitudeAt);
  return {
    ...totals,
    ...(content.track && { durationMin: walked.recordedMin ?? tourDurationMin({ sport: content.sport }, totals) }),
    shape: profile.length > 0 ? shapeOf(lines) : null,
    ...(content.waypoints && fieldsOfGround(ground ?? joinLegs(carriedGround(content)))),
    startLon: lines[0][0][0],
    startLat: lines[0][0][1],
    geometry:
      lines.length === 1
        ? { type: "LineString", coordinates: lines[0] }
        : { type: "MultiLineString", coordinates: lines },
    profile: thinProfile(profile),
  };
};

/** A member's tour in the shape of Tour Detail, from its content and what `measureContent` made of it. */
export const describeTour = (content, measured) => ({
  title: content.title,
  sport: content.sport,
  isWinter: isWinterTour({ ...content, isWinter: content.isOnSnow }),
  description: content.description,
  source: content.source,
  visibility: content.visibility,
  difficulty: content.difficulty,
  grade: content.grade,
  landmarks: content.landmarks ?? [],
  // The grade is the member's word, and nothing says that it covers the whole line.
  hasUngradedSections: true,
  quality: null,
  placeName: null,
  isPartial: false,
  isSample: false,
  hasBranches: false,
  stageCount: 0,
  parentTourId: null,
  stageIndex: null,
  credit: null,
  ...measured,
  durationMin: content.durationMin ?? measured.durationMin,
});

/** What a member decided about a tour of `ownTourSchema`, as `tourContentSchema` takes it. */
export const contentOf = ({ title, sport, description, visibility, source, difficulty, grade, ...tour }) => ({
  title,
  sport,
  isOnSnow: tour.isOnSnow ?? false,
  description,
  visibility,
  source,
  durationMin: tour.isDurationEdited ? tour.durationMin : null,
  difficulty,
  grade,
  landmarks: tour.landmarks ?? [],
  ...(tour.track
    ? { track: tour.track }
    : { waypoints: tour.waypoints, geometry: tour.geometry, heights: tour.heights, legGround: tour.legGround }),
});

/** A text that two contents share exactly when they are the same tour. The server sets waypoints' heights itself. */
export const fingerprintOf = ({ title, sport, description, visibility, durationMin, difficulty, grade, ...content }) =>
  JSON.stringify([
    [title, sport, description, visibility, durationMin, difficulty, grade],
    content.waypoints?.map(({ lat, lon, segmentMode, geometryIndex }) => [lat, lon, segmentMode, geometryIndex]),
    content.track ? [content.track.startedAt, content.track.endedAt] : content.geometry.coordinates,
    content.track?.points.map(({ lat, lon, altM, accuracyM, t, segment }) => [lat, lon, altM, accuracyM, t, segment]),
    ...(content.landmarks ?? []).map(({ name, lat, lon, altM }) => [name, lat, lon, altM]),
    ...(content.isOnSnow ? ["onSnow"] : []),
  ]);
