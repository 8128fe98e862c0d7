// Each edit is a function from a track's points to the changed points. None leaves fewer than two.
import { positionBetween } from "@alpine-tours/core/geo/plane.js";
import { segmentsOf } from "@alpine-tours/core/own-tours/measureTrack.js";
import { nearestStretch } from "./nearest.js";

export const positionOf = ({ lon, lat }) => [lon, lat];

const ifEnough = (changed, points) => (changed.length >= 2 && changed.length !== points.length ? changed : points);
const change = (points, index, changes) => points.map((point, at) => (at === index ? { ...point, ...changes } : point));
const between = (from, to, share) => (from === null || to === null ? null : from + (to - from) * share);
const millisOf = ({ t }) => (t === null ? null : Date.parse(t));

/** The point keeps its time and height, since a receiver's heights do not mix with the terrain's. */
export const movePoint =
  (index, [lon, lat]) =>
  points =>
    change(points, index, { lon, lat, accuracyM: null, isPlaced: true });

/** Adds a point at `index`, whose time and height lie at `share` between those of its neighbours. */
export const insertPoint =
  ({ index, share, position: [lon, lat] }) =>
  points => {
    const [from, to] = [points[index - 1], points[index]];
    const millis = between(millisOf(from), millisOf(to), share);
    const t = millis === null ? null : new Date(millis).toISOString();
    const altM = between(from.altM, to.altM, share);
    const point = { lon, lat, altM, accuracyM: null, t, segment: from.segment, isPlaced: true };
    return [...points.slice(0, index), point, ...points.slice(index)];
  };

export const removePoint = index => points =>
  ifEnough(
    points.filter((_, at) => at !== index),
    points
  );

export const startAt = index => points => ifEnough(points.slice(index), points);

export const endAt = index => points => ifEnough(points.slice(0, index + 1), points);

/** Marks a point as the end of one tour and the start of the next, or takes that mark away. */
export const toggleSplit = index => points => change(points, index, { isSplit: !points[index].isSplit });

/** What `insertPoint` takes to lead the track's nearest stretch over `position`; null if it has only lone points. */
export const placeNear = (points, position) => {
  const segments = segmentsOf(points);
  const stretch = nearestStretch(
    segments.map(segment => segment.map(positionOf)),
    position
  );
  return stretch && { index: points.indexOf(segments[stretch.line][stretch.end]), share: stretch.share, position };
};

/** What `insertPoint` takes to halve the stretch after a point, else the one before it. A pause is never filled. */
export const placeBeside = (points, at) => {
  const index = [at + 1, at].find(end => points[end] && points[end].segment === points[end - 1]?.segment);
  if (index === undefined) return null;
  const position = positionBetween(positionOf(points[index - 1]), positionOf(points[index]), 0.5);
  return { index, share: 0.5, position };
};

/** The indexes at which the track is split. A mark at either end splits nothing. */
export const splitsOf = points =>
  points.flatMap(({ isSplit }, index) => (isSplit && index > 0 && index < points.length - 1 ? index : []));

/** The points of each tour that the track is split into. Neighbours share a point, so that no length is lost. */
export const partsOf = points =>
  [0, ...splitsOf(points)].map((from, part, starts) => points.slice(from, (starts[part + 1] ?? Infinity) + 1));

/** The track of some of the `original` track's edited points. An end that was cut takes its new time. */
export const trackOf = (points, original) => {
  const times = points.flatMap(({ t }) => t ?? []);
  const isKept = end => points.at(end).t === original.points.at(end).t;
  return {
    startedAt: isKept(0) ? original.startedAt : (times[0] ?? null),
    endedAt: isKept(-1) ? original.endedAt : (times.at(-1) ?? null),
    points,
  };
};

/** The `altitudeAt(lon, lat)` that reads a saved tour's profile where it passes closest. */
export const altitudesOfProfile = profile => {
  const segments = segmentsOf(profile);
  const lines = segments.map(segment => segment.map(positionOf));
  return (lon, lat) => {
    const stretch = nearestStretch(lines, [lon, lat]);
    if (!stretch) return null;
    const samples = segments[stretch.line];
    return between(samples[stretch.end - 1].altM, samples[stretch.end].altM, stretch.share);
  };
};
