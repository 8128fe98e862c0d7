// The `track`, or the `waypoints`, `geometry` and `heights`, of a tour's content from a GPX file.
import { MAX_WAYPOINTS } from "../own-tours/limits.js";
import { carriedHeights, heightsOfLine } from "../own-tours/lineHeights.js";
import { measureTrack } from "../own-tours/measureTrack.js";
import { numberIn, timeIn } from "./values.js";

const pathOf = points => points.flatMap(point => (point.shape ? [point, ...point.shape] : point));

const heightsOf = (geometry, points, own) => {
  const heights = own?.heights && { lineHash: numberIn(own.lineHash), altM: own.heights.split(" ").map(numberIn) };
  if (carriedHeights({ geometry, heights })) return { heights };
  const measured = measureTrack(points.map(({ lon, lat, altM }) => ({ lon, lat, altM, isPlaced: true })));
  if (measured.ascentM === null) return {};
  const profile = measured.heights.map(altM => ({ altM: altM && Math.round(altM * 10) / 10 }));
  return { heights: heightsOfLine(geometry.coordinates, profile) };
};

const asPlanned = (waypoints, path, own) => {
  const coordinates = path.filter(point => !point.own?.isBetween).map(({ lon, lat }) => [lon, lat]);
  const geometry = { type: "LineString", coordinates };
  return { source: "planned", waypoints, geometry, ...heightsOf(geometry, path, own) };
};

const asRecorded = (segments, { own = {}, isPlaced }) => {
  // Planners without terrain write 0 for every height, and receivers for one that they have not found yet.
  const points = segments.flatMap((inSegment, segment) =>
    inSegment.map(({ lon, lat, altM, t, own: extra }) => {
      const point = { lon, lat, altM: altM || null, accuracyM: numberIn(extra?.accuracyM), t, segment };
      return isPlaced || extra?.isPlaced ? { ...point, isPlaced: true } : point;
    })
  );
  const startedAt = timeIn(own.startedAt) ?? points.find(({ t }) => t)?.t ?? null;
  const endedAt = timeIn(own.endedAt) ?? points.findLast(({ t }) => t)?.t ?? null;
  return { source: "recorded", track: { startedAt, endedAt, points } };
};

/** Tracks keep every point, height and time. */
export const lineOfTracks = parts =>
  asRecorded(
    parts.flatMap(({ segments }) => segments),
    parts[0]
  );

/** Routes are a plan, unless they have more points than a plan may. */
export const lineOfRoutes = parts => {
  const points = parts.flatMap(({ segments }) => segments.flat());
  if (points.length > MAX_WAYPOINTS || points.length < 2) return asRecorded([pathOf(points)], { isPlaced: true });
  let passed = 0;
  const waypoints = points.map(({ lon, lat, altM, shape = [] }, index) => {
    const geometryIndex = passed;
    passed += 1 + shape.length;
    const segmentMode = points[index - 1]?.shape?.length > 0 ? "routed" : "straight";
    return { lon, lat, altM: altM || null, segmentMode, geometryIndex };
  });
  return asPlanned(waypoints, pathOf(points));
};

/** What this app wrote of a plan: a route of its waypoints, and a track of its whole line. */
export const lineOfOwnPlan = (route, track) => {
  const waypoints = route.segments.flat().map(({ lon, lat, altM, own }) => ({
    lon,
    lat,
    altM,
    segmentMode: own?.segmentMode ?? "straight",
    geometryIndex: numberIn(own?.geometryIndex) ?? undefined,
  }));
  return asPlanned(waypoints, track.segments.flat(), track.own);
};
