import { distanceM, linesOf } from "@alpine-tours/core/geo/distance.js";
import { positionBetween } from "@alpine-tours/core/geo/plane.js";

// A shorter break is a junction drawn twice, or a pause on the spot.
const MIN_GAP_M = 25;

const spotOf = ([lon, lat]) => `${lon},${lat}`;

/** The main lines come first in a geometry, and touch each other at most end to start. */
const countMainLines = (lines, { hasBranches, stageCount, profile }) => {
  if (!hasBranches) return lines.length;
  const profiled = profile.at(-1).segment + 1;
  if (profiled < lines.length) return profiled;
  // In a tour that 0.1.0 kept, the profile runs on through the branches.
  if (stageCount > 0) return lines.length;
  const passed = new Set();
  const firstBranch = lines.findIndex((line, index) => {
    const [start, end] = [spotOf(line[0]), spotOf(line[line.length - 1])];
    const goesOn = index > 0 && start === spotOf(lines[index - 1][lines[index - 1].length - 1]);
    if (!goesOn && (passed.has(start) || passed.has(end))) return true;
    for (const position of line) passed.add(spotOf(position));
    return false;
  });
  return firstBranch < 0 ? lines.length : firstBranch;
};

/** Each line as `{ positions, alongM }`, with the metres from the first line's start to each position. */
const measure = lines => {
  let passedM = 0;
  return lines.map(positions => ({
    positions,
    alongM: positions.map((position, index) => (passedM += index > 0 ? distanceM(positions[index - 1], position) : 0)),
  }));
};

const gapsBetween = parts =>
  parts
    .slice(1)
    .map(({ positions, alongM }, index) => {
      const [from, to] = [parts[index].positions[parts[index].positions.length - 1], positions[0]];
      return { atM: alongM[0], from, to, lengthM: distanceM(from, to) };
    })
    .filter(({ lengthM }) => lengthM >= MIN_GAP_M);

/**
 * A tour's line in walking order: its unbroken `parts`, the `gaps` between them, which add no length, and the side
 * `branches`, which belong to the route and are not walked.
 */
export const courseOf = (tour, isReversed = false) => {
  const lines = linesOf(tour.geometry);
  const mainCount = countMainLines(lines, tour);
  const main = lines.slice(0, mainCount).filter(line => line.length > 0);
  const parts = measure(isReversed ? main.map(line => [...line].reverse()).reverse() : main);
  const last = parts[parts.length - 1];
  return {
    parts,
    mainCount,
    branches: measure(lines.slice(mainCount)),
    gaps: gapsBetween(parts),
    isReversed,
    isPartial: Boolean(tour.isPartial),
    lengthM: last.alongM[last.alongM.length - 1],
    start: parts[0].positions[0],
    end: last.positions[last.positions.length - 1],
  };
};

const positionAt = ({ positions, alongM }, atM) => {
  const next = alongM.findIndex(passedM => passedM > atM);
  if (next <= 0) return positions[next === 0 ? 0 : positions.length - 1];
  const share = (atM - alongM[next - 1]) / (alongM[next] - alongM[next - 1]);
  return positionBetween(positions[next - 1], positions[next], share);
};

/** The course between two lengths, as a MultiLineString that keeps its gaps. */
export const stretchOf = ({ parts }, fromM, toM) => ({
  type: "MultiLineString",
  coordinates: parts
    .filter(({ alongM }) => alongM[0] < toM && alongM[alongM.length - 1] > fromM)
    .map(part => [
      positionAt(part, fromM),
      ...part.positions.filter((_, index) => part.alongM[index] > fromM && part.alongM[index] < toM),
      positionAt(part, toM),
    ]),
});
