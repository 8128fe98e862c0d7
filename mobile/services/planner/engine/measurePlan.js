import { distanceM } from "@alpine-tours/core/geo/distance.js";
import { rankOf } from "@alpine-tours/core/routing/rank.js";
import { ferrataGradeText } from "@alpine-tours/core/tours/grades.js";
import { heightReader, measureLines } from "@alpine-tours/core/tours/profile.js";
import { legLengthM } from "./legs.js";

const FERRATA_LEVELS = Array.from({ length: 13 }, (_, step) => 1 + step / 2);
const NO_HEIGHTS = { ascentM: null, descentM: null, maxAltM: null, durationMin: null };

const sum = values => values.reduce((total, value) => total + value, 0);
const linkLengthM = ({ link }) => (link ? distanceM(...link) : 0);

const rankOfHardest = ({ difficulty, grade, isFerrata }) =>
  rankOf({
    grade: difficulty,
    isFerrata,
    ferrataLevel: FERRATA_LEVELS.find(level => ferrataGradeText(level) === grade) ?? difficulty,
  });

const hardestOf = courses => {
  const graded = courses.flatMap(({ hardest }) => (hardest ? { hardest, rank: rankOfHardest(hardest) } : []));
  const topRank = Math.max(...graded.map(({ rank }) => rank));
  const tops = graded.filter(({ rank }) => rank === topRank).map(({ hardest }) => hardest);
  if (tops.length === 0) return null;
  const lengths = tops.map(({ lengthM }) => lengthM);
  return { ...tops[0], lengthM: lengths.includes(null) ? null : sum(lengths) };
};

const withoutHeights = leg => [0, legLengthM(leg)].map(alongM => ({ distanceM: alongM, altM: null }));

const profileOf = legs => {
  const profile = [];
  let passedM = 0;
  for (const leg of legs) {
    passedM += linkLengthM(leg);
    for (const { distanceM: alongM, altM } of leg.course?.samples ?? withoutHeights(leg)) {
      const isJoint = alongM === 0 && !leg.link && profile.at(-1)?.altM != null;
      if (!isJoint) profile.push({ distanceM: passedM + alongM, altM });
    }
    passedM += legLengthM(leg);
  }
  return profile;
};

/** The whole line of a plan's legs, and the index in it at which each waypoint lies. */
export const lineOfLegs = legs => {
  const line = legs.slice(0, 1).map(leg => (leg.link ?? leg.line)[0]);
  const ends = [0];
  for (const leg of legs) {
    for (const position of leg.link ? leg.line : leg.line.slice(1)) line.push(position);
    ends.push(line.length - 1);
  }
  return { line, ends };
};

// Each leg's samples start anew, so they are read at the whole line's steps, as any other tour is measured.
const measureLegs = legs => {
  const heightAt = heightReader(profileOf(legs));
  const rounded = altM => (altM === null ? null : Math.round(altM * 10) / 10);
  return measureLines([lineOfLegs(legs).line], samples => samples.map(sample => rounded(heightAt(sample.distanceM))));
};

/**
 * Totals, profile and grades of a plan's legs. A leg without heights makes the heights and the time unknown, and one
 * without its route the length too. `straightM` is the length that follows no trail.
 */
export const measurePlan = legs => {
  const courses = legs.flatMap(({ course }) => course ?? []);
  const total = field => sum(courses.map(course => course[field] ?? 0));
  return {
    ...measureLegs(legs),
    ...(courses.length < legs.length && NO_HEIGHTS),
    ...(legs.some(leg => leg.isUnrouted) && { lengthM: null }),
    hardest: hardestOf(courses),
    ferrataM: total("ferrataM"),
    ungradedM: total("ungradedM"),
    glacierM: total("glacierM"),
    seasonalM: total("seasonalM"),
    closedWhen: [...new Set(courses.flatMap(({ closedWhen = [] }) => closedWhen))],
    straightM: sum(legs.map(leg => (leg.mode === "straight" ? legLengthM(leg) : linkLengthM(leg)))),
  };
};
