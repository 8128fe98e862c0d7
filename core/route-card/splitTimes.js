import { fullDurationMin, tourDurationMin } from "../tours/duration.js";
import { createHeightMeter, estimateDurationMin } from "../tours/measure.js";
import { metresOf } from "./runs.js";

const NOTHING = { lengthM: 0, ascentM: 0, descentM: 0, cableM: 0 };

/** For each place, the length, ascent, descent and metres of via ferrata that lie behind it. */
const passedAt = (places, profile, stretches) => {
  const cables = stretches.filter(({ ground }) => ground === "ferrata");
  const meter = createHeightMeter();
  let next = 0;
  return places.map(({ atM }, index) => {
    if (index === 0) return NOTHING;
    for (; next < profile.length && (index === places.length - 1 || profile[next].distanceM <= atM); next++) {
      if (profile[next].segment !== (profile[next - 1]?.segment ?? 0)) meter.breakLine();
      meter.add(profile[next].altM);
    }
    const cableM = metresOf(cables.map(({ fromM, toM }) => ({ fromM, toM: Math.max(fromM, Math.min(toM, atM)) })));
    return { ...meter.totals(), lengthM: atM, cableM };
  });
};

const minutesBetween = (sport, from, to) => {
  if (from.ascentM === null || to.ascentM === null) return null;
  const { cableM, ...figures } = Object.fromEntries(
    Object.keys(NOTHING).map(field => [field, Math.max(0, to[field] - from[field])])
  );
  const route = { sport, cableShare: cableM / figures.lengthM || 0 };
  return tourDurationMin(route, { ...figures, durationMin: estimateDurationMin(figures) });
};

const sum = values => values.reduce((total, value) => total + value, 0);

/** The times at the ends of some legs that together last from `fromMin` to `toMin`. */
const sharedOut = (legsMin, fromMin, toMin) => {
  const wholeMin = sum(legsMin) || 1;
  let passedMin = 0;
  return legsMin.map(legMin => Math.round(fromMin + ((toMin - fromMin) * (passedMin += legMin)) / wholeMin));
};

/**
 * The minutes from the start to each of a card's places, of which the last has the tour's own time; null if unknown.
 * Estimates of legs add up to more than that of their whole, so the highest place keeps the time of the way up to it,
 * and the legs on either side share what is theirs.
 */
export const splitTimes = (tour, stretches, places) => {
  const totalMin = fullDurationMin(tour);
  // A plan is timed as a walk, whatever its sport.
  const sport = (tour.source ?? "planned") === "planned" ? "hike" : tour.sport;
  const passed = passedAt(places, tour.profile, stretches);
  const legsMin = passed.slice(1).map((to, index) => minutesBetween(sport, passed[index], to));
  if (totalMin === null || legsMin.includes(null)) return [0, ...legsMin.slice(1).map(() => null), totalMin];

  const top = places.reduce((best, { altM }, index) => (altM > places[best].altM ? index : best), 0);
  const [upMin, wholeMin] = [passed[top], passed.at(-1)].map(to => minutesBetween(sport, NOTHING, to));
  const topMin = totalMin * Math.min(1, upMin / (wholeMin || 1));
  const between = [...sharedOut(legsMin.slice(0, top), 0, topMin), ...sharedOut(legsMin.slice(top), topMin, totalMin)];
  return [0, ...between.slice(0, -1), totalMin];
};
