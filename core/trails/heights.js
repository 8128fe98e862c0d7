import { distanceM } from "../geo/distance.js";
import { spotOf } from "./sections.js";

/** Shorter bridges and tunnels follow the terrain. */
export const MIN_SPAN_M = 50;

const isOffTheGround = ({ tags, lengthM }) => lengthM >= MIN_SPAN_M && (tags.tunnel ?? tags.bridge ?? "no") !== "no";

/** `[fromM, toM]` of each run of a line's legs between the given spots. */
const spansOn = (line, spots) => {
  const spans = [];
  let passedM = 0;
  for (let index = 1; index < line.length; index++) {
    const toM = passedM + distanceM(line[index - 1], line[index]);
    if (spots.has(spotOf(line[index - 1])) && spots.has(spotOf(line[index]))) {
      if (spans.at(-1)?.[1] === passedM) spans.at(-1)[1] = toM;
      else spans.push([passedM, toM]);
    }
    passedM = toM;
  }
  return spans;
};

/** The terrain's height at each sample of a line, but an even slope over each `[fromM, toM]` of `spans`. */
export const heightsOverSpans = (samples, spans, altitudeAt) => {
  const heights = samples.map(({ lon, lat }) => altitudeAt(lon, lat));
  for (const [fromM, toM] of spans) {
    const first = samples.findLastIndex(sample => sample.distanceM <= fromM);
    const last = Math.min(samples.findLastIndex(sample => sample.distanceM < toM) + 1, samples.length - 1);
    if (heights[first] === null || heights[last] === null) continue;
    const slope = (heights[last] - heights[first]) / (samples[last].distanceM - samples[first].distanceM);
    for (let index = first + 1; index < last; index++) {
      heights[index] = heights[first] + slope * (samples[index].distanceM - samples[first].distanceM);
    }
  }
  return heights;
};

/** The `heightsAt` of `measureLines` for a route's sections: the terrain, but an even slope in tunnels and on bridges. */
export const heightsOnRoute = (sections, altitudeAt) => {
  const spots = new Set(sections.filter(isOffTheGround).flatMap(section => section.coordinates.map(spotOf)));
  return (samples, line) => heightsOverSpans(samples, spots.size > 0 ? spansOn(line, spots) : [], altitudeAt);
};
