import { distanceM } from "@alpine-tours/core/geo/distance.js";
import { rankOf } from "@alpine-tours/core/routing/rank.js";
import { ferrataGradeText } from "@alpine-tours/core/tours/grades.js";
import { estimateDurationMin, measureHeights } from "@alpine-tours/core/tours/measure.js";
import { legLengthM } from "./legs.js";

const FERRATA_LEVELS = Array.from({ length: 13 }, (_, step) => 1 + step / 2);
const NO_HEIGHTS = { ascentM: null, descentM: null, maxAltM: null };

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

const withoutHeights = leg =>
  leg.line.map(([lon, lat], end) => ({ distanceM: end * legLengthM(leg), lon, lat, altM: null }));

const profileOf = legs => {
  const profile = [];
  let passedM = 0;
  for (const leg of legs) {
    passedM += linkLengthM(leg);
    for (const { distanceM: alongM, lon, lat, altM } of leg.course?.samples ?? withoutHeights(leg)) {
      const isJoint = alongM === 0 && !leg.link && profile.at(-1)?.altM != null;
      if (!isJoint) profile.push({ distanceM: passedM + alongM, lon, lat, altM, segment: 0 });
    }
    passedM += legLengthM(leg);
  }
  return profile;
};

/**
 * Totals, profile and grades of a plan's legs. A leg without heights makes the heights and the time unknown, and one
 * without its route the length too. `straightM` is the length that follows no trail.
 */
export const measurePlan = legs => {
  const courses = legs.flatMap(({ course }) => course ?? []);
  const total = field => sum(courses.map(course => course[field] ?? 0));
  const profile = profileOf(legs);
  const heights = courses.length === legs.length ? measureHeights([profile.map(({ altM }) => altM)]) : NO_HEIGHTS;
  const lengthM = legs.some(leg => leg.isUnrouted) ? null : Math.round(profile.at(-1)?.distanceM ?? 0);
  return {
    lengthM,
    ...heights,
    durationMin: estimateDurationMin({ lengthM, ...heights }),
    profile,
    hardest: hardestOf(courses),
    ferrataM: total("ferrataM"),
    ungradedM: total("ungradedM"),
    glacierM: total("glacierM"),
    seasonalM: total("seasonalM"),
    closedWhen: [...new Set(courses.flatMap(({ closedWhen = [] }) => closedWhen))],
    straightM: sum(legs.map(leg => (leg.mode === "straight" ? legLengthM(leg) : linkLengthM(leg)))),
  };
};
