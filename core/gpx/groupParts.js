import { distanceM } from "../geo/distance.js";
import { givenName } from "./names.js";

const NEAR_M = 500;
// A receiver that is switched off for a cable car or a bus starts a new log afterwards.
const MAX_BREAK_MS = 3_600_000;

const apartM = (from, to) => distanceM([from.lon, from.lat], [to.lon, to.lat]);
const isSamePlace = (a, b) => a.lon === b.lon && a.lat === b.lat;
const firstOf = ({ segments }) => segments[0][0];
const lastOf = ({ segments }) => segments.at(-1).at(-1);

const hasLength = points => points.some(point => point.shape?.length > 0 || !isSamePlace(point, points[0]));

const continues = (group, part) => {
  const before = group.at(-1);
  const pauseMs = Date.parse(firstOf(part).t) - Date.parse(lastOf(before).t);
  if (pauseMs < 0) return false;
  const [name, nameBefore] = [givenName(part.name), givenName(before.name)];
  const gapM = apartM(lastOf(before), firstOf(part));
  if (gapM > NEAR_M) return name === null && pauseMs <= MAX_BREAK_MS;
  // Two tours from one car park also meet, where the first has come back to its start.
  return apartM(firstOf(group[0]), firstOf(part)) > NEAR_M || (name === nameBefore && !(pauseMs > MAX_BREAK_MS));
};

const withoutRepeats = parts => {
  const seen = new Set();
  return parts.filter(({ segments }) => {
    const sums = segments.map(points => points.reduce((sum, { lon, lat }, at) => sum + (at + 1) * (lon + 7 * lat), 0));
    return !seen.has(sums.join()) && seen.add(sums.join());
  });
};

/** A file's tracks or routes as a list of them for each tour. Those without a length, and repeats, are left out. */
export const groupParts = parts => {
  const usable = parts
    .filter(({ segments }) => segments.some(hasLength))
    .map(part => ({ ...part, segments: part.segments.filter(points => points.length > 0) }));
  const groups = [];
  for (const part of withoutRepeats(usable)) {
    if (groups.length > 0 && continues(groups.at(-1), part)) groups.at(-1).push(part);
    else groups.push([part]);
  }
  return groups;
};
