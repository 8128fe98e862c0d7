import { fullDurationMin } from "@alpine-tours/core/tours/duration.js";
import { estimateDurationMin, measureHeights } from "@alpine-tours/core/tours/measure.js";

const NOTHING = { ascentM: 0, descentM: 0 };
const UNKNOWN = { ascentM: null, descentM: null };

const climbOver = samples => {
  if (samples.length < 2) return NOTHING;
  const heightsByLine = [];
  for (const { segment, altM } of samples) (heightsByLine[segment] ??= []).push(altM);
  return measureHeights(heightsByLine.filter(Boolean));
};

/** A part of a total, as `part` is of `whole`. Unknown when any of them is. */
const scaled = (total, part, whole) => {
  if (total === null || part === null || whole === null) return null;
  return Math.round(whole > 0 ? (total * part) / whole : part);
};

/**
 * Returns `alongM => { lengthM, ascentM, descentM, durationMin }`, what is left of a tour's course. The profile may be thinned
 * and the duration the user's own, so both are scaled to give the tour's figures at its start. Unknown stays null.
 */
export const remainingOf = (tour, course) => {
  const main = tour.profile.filter(({ segment }) => segment < course.mainCount);
  const profileM = main[main.length - 1]?.distanceM ?? 0;
  const whole = tour.profile.length > 1 ? climbOver(tour.profile) : UNKNOWN;
  const [wholeMin, fullMin] = [estimateDurationMin(tour), fullDurationMin(tour)];

  return alongM => {
    const behindM = course.lengthM > 0 ? (profileM * alongM) / course.lengthM : 0;
    // The sample just passed counts too, so that the step under way is not left out.
    const isAhead = course.isReversed
      ? (_, index) => index === 0 || main[index - 1].distanceM < profileM - behindM
      : (_, index) => index === main.length - 1 || main[index + 1].distanceM > behindM;
    const ahead = climbOver(main.filter(isAhead));
    const [upM, downM] = ["ascentM", "descentM"].map(field => scaled(tour[field], ahead[field], whole[field]));
    const [ascentM, descentM] = course.isReversed ? [downM, upM] : [upM, downM];
    const lengthM = Math.max(0, course.lengthM - alongM);
    const durationMin = scaled(fullMin, estimateDurationMin({ lengthM, ascentM, descentM }), wholeMin);
    return { lengthM, ascentM, descentM, durationMin };
  };
};
