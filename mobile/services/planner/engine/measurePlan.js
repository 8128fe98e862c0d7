import { distanceM } from "@alpine-tours/core/geo/distance.js";
import { joinLegs } from "@alpine-tours/core/own-tours/lineGround.js";
import { rankOfHardest } from "@alpine-tours/core/routing/joinGround.js";
import { heightReader, measureLines } from "@alpine-tours/core/tours/profile.js";
import { isChecked } from "./courses.js";
import { legLengthM } from "./legs.js";

const NO_HEIGHTS = { ascentM: null, descentM: null, maxAltM: null, durationMin: null };

const sum = values => values.reduce((total, value) => total + value, 0);
const linkLengthM = ({ link }) => (link ? distanceM(...link) : 0);

// A tour that was saved without its segments' ground has only a grade, which lies on some of those segments. Once one
// of them is gone, nobody knows whether it still holds, and the known segments must not make the rest look easy.
const hardestWith = (known, courses) => {
  const { hardest, legCount } = courses.find(course => course.savedGrade && !isChecked(course))?.savedGrade ?? {};
  if (rankOfHardest(known) >= rankOfHardest(hardest)) return known;
  return courses.filter(({ savedGrade }) => savedGrade).length >= legCount ? hardest : null;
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
 * Totals, profile and ground of a plan's legs. A leg without heights makes the heights and the time unknown, and one
 * without its route the length too. `straightM` is the length that follows no trail.
 */
export const measurePlan = legs => {
  const courses = legs.flatMap(({ course }) => course ?? []);
  const ground = joinLegs(legs.map(({ course }) => course?.ground));
  return {
    ...measureLegs(legs),
    ...(legs.some(({ course }) => !course || course.lacksHeights) && NO_HEIGHTS),
    ...(legs.some(leg => leg.isUnrouted) && { lengthM: null }),
    ...ground,
    hardest: hardestWith(ground.hardest, courses),
    straightM: sum(legs.map(leg => (leg.mode === "straight" ? legLengthM(leg) : linkLengthM(leg)))),
  };
};
