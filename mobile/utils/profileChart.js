import { firstFailing } from "@alpine-tours/core/catalogue/firstFailing.js";
import { heightReader } from "@alpine-tours/core/tours/profile.js";
import { FOOT_M, MILE_M } from "@alpine-tours/core/units.js";

// Without a least span, a valley stroll would look like a mountain.
const MIN_SPAN_M = 200;
const ALTITUDE_TICKS = 4;
const ROUNDING_SLACK = 1e-9;
const POINTS_PER_DISTANCE_TICK = 70;

const roundStep = (leastM, unitM) => {
  const powerM = unitM * 10 ** Math.floor(Math.log10(leastM / unitM));
  return [1, 2, 5, 10].find(factor => factor * powerM >= leastM) * powerM;
};

const ticksBetween = (from, to, step) =>
  Array.from({ length: Math.floor((to - from) / step + ROUNDING_SLACK) + 1 }, (_, index) => from + index * step);

// A line ends where the route breaks off or the altitude is unknown, so that neither is drawn as ground.
const unbrokenRuns = profile => {
  const runs = [];
  profile.forEach((sample, index) => {
    if (sample.altM === null) return;
    const before = profile[index - 1];
    if (before?.altM == null || before.segment !== sample.segment) runs.push([]);
    runs[runs.length - 1].push(sample);
  });
  return runs;
};

const partOf = (run, span) => {
  const [fromM, toM] = [Math.max(span.fromM, run[0].distanceM), Math.min(span.toM, run[run.length - 1].distanceM)];
  if (fromM >= toM) return [];
  const [first, last] = [fromM, toM].map(atM => firstFailing(run.length, index => run[index].distanceM < atM));
  const heightAt = heightReader(run.slice(Math.max(0, first - 1), last + 1));
  const [from, to] = [fromM, toM].map(distanceM => ({ distanceM, altM: heightAt(distanceM) }));
  return [[from, ...run.slice(first, last).filter(({ distanceM }) => distanceM > fromM), to]];
};

/** An elevation profile laid out in a box of `{ left, top, right, bottom }`, with round ticks in `units`; null if it has nothing to draw. */
export const profileChart = (profile, { left, top, right, bottom }, units) => {
  const runs = unbrokenRuns(profile);
  const lengthM = profile[profile.length - 1]?.distanceM;
  if (runs.length === 0 || !lengthM) return null;

  const [heightUnitM, lengthUnitM] = units === "imperial" ? [FOOT_M, MILE_M] : [1, 1000];
  const altitudes = runs.flat().map(sample => sample.altM);
  const [lowest, highest] = [Math.min(...altitudes), Math.max(...altitudes)];
  const stepM = roundStep(Math.max(MIN_SPAN_M, highest - lowest) / ALTITUDE_TICKS, heightUnitM);
  const floorM = Math.floor(lowest / stepM) * stepM;
  const ceilingM = Math.max(Math.ceil(highest / stepM) * stepM, floorM + MIN_SPAN_M);
  const distanceStepM = roundStep(lengthM / Math.max(1, (right - left) / POINTS_PER_DISTANCE_TICK), lengthUnitM);

  const x = distanceM => left + ((right - left) * distanceM) / lengthM;
  const y = altM => bottom - ((bottom - top) * (altM - floorM)) / (ceilingM - floorM);
  const lineOf = run =>
    `M${run.map(({ distanceM, altM }) => `${x(distanceM).toFixed(1)} ${y(altM).toFixed(1)}`).join("L")}`;
  const areaOf = run => `${lineOf(run)}V${bottom}H${x(run[0].distanceM).toFixed(1)}Z`;

  return {
    x,
    y,
    /** The `line` and `area` of the profile between each `{ fromM, toM }` of some spans. */
    pathsOf: spans => {
      const parts = spans.flatMap(span => runs.flatMap(run => partOf(run, span)));
      return { line: parts.map(lineOf).join(""), area: parts.map(areaOf).join("") };
    },
    breaksM: profile
      .filter((sample, index) => index > 0 && sample.segment !== profile[index - 1].segment)
      .map(sample => sample.distanceM),
    altitudeTicks: ticksBetween(floorM, ceilingM, stepM),
    distanceTicks: ticksBetween(0, lengthM, distanceStepM),
    /** The sample nearest to a horizontal position. */
    sampleAt: position => {
      const after = firstFailing(profile.length - 1, index => x(profile[index].distanceM) < position);
      const [before, next] = [profile[Math.max(0, after - 1)], profile[after]];
      return position - x(before.distanceM) < x(next.distanceM) - position ? before : next;
    },
  };
};
