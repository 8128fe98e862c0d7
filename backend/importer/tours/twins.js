import { hash } from "node:crypto";
import { linesOf } from "#core/geo/distance.js";
import { spotOf } from "#core/trails/sections.js";
import { joinClosures } from "./closures.js";

/** Equal for tours of one sport and season on the very same line, wherever they start on it and whichever way they go. */
export const twinKey = ({ sport, isWinter, geometry }) => {
  const legs = [];
  for (const line of linesOf(geometry)) {
    for (let at = 1; at < line.length; at++) legs.push(spotOf(line[at - 1]) + spotOf(line[at]));
  }
  return `${sport} ${isWinter} ${hash("sha1", Float64Array.from(legs).sort(), "base64")}`;
};

const isInStageTour = ({ parentTourId, stageIds }) => parentTourId !== null || stageIds.length > 0;

const bestFirst = (a, b) =>
  isInStageTour(b) - isInStageTour(a) ||
  a.isPartial - b.isPartial ||
  Boolean(b.description) - Boolean(a.description) ||
  b.quality - a.quality ||
  b.title.length - a.title.length ||
  (a.id < b.id ? -1 : 1);

/**
 * Which tours of one `twinKey` to list: the best described, with the others' names and the hardest of their grades.
 * Stage tours and their stages refer to one another, so they all stay.
 */
export const mergeTwins = twins => {
  const [best, ...others] = twins.toSorted(bestFirst);
  const merged = [best, ...others.filter(tour => !isInStageTour(tour))];
  const names = new Set(merged.flatMap(tour => [tour.title, ...tour.searchNames]));
  const { grade, difficulty } = merged.reduce((hardest, tour) =>
    tour.difficulty > hardest.difficulty ? tour : hardest
  );
  const description = merged.find(tour => tour.description)?.description ?? null;
  const searchNames = [...names].filter(name => name !== best.title && name !== best.placeName);
  const agreed = { ...joinClosures(merged), isMinor: merged.every(tour => tour.isMinor) };
  return [{ ...best, ...agreed, grade, difficulty, description, searchNames }, ...others.filter(isInStageTour)];
};
