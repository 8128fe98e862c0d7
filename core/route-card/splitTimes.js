import { tourDurationMin } from "../tours/duration.js";
import { createHeightMeter, estimateDurationMin } from "../tours/measure.js";
import { metresOf } from "./runs.js";

/**
 * The minutes from the start to each of some rising distances, of which the last is the tour's end. Each is the
 * estimate for the way so far, scaled so that the last is the tour's own time. Unknown stays null.
 */
export const splitTimes = ({ source = "planned", sport, profile, durationMin }, stretches, distancesM) => {
  // A plan's time is the walker's formula whatever its sport, with the time on a ferrata told apart.
  const isWalked = source === "planned";
  const cables = isWalked ? [] : stretches.filter(({ ground }) => ground === "ferrata");
  const meter = createHeightMeter();
  let next = 0;

  const estimates = distancesM.map((lengthM, index) => {
    const isEnd = index === distancesM.length - 1;
    for (; next < profile.length && (isEnd || profile[next].distanceM <= lengthM); next++) {
      if (profile[next].segment !== (profile[next - 1]?.segment ?? 0)) meter.breakLine();
      meter.add(profile[next].altM);
    }
    const figures = { lengthM, ...meter.totals() };
    const cableM = metresOf(cables.map(({ fromM, toM }) => ({ fromM, toM: Math.max(fromM, Math.min(toM, lengthM)) })));
    const route = { sport: isWalked ? "hike" : sport, cableShare: cableM / lengthM || 0 };
    return tourDurationMin(route, { ...figures, durationMin: estimateDurationMin(figures) });
  });

  const whole = estimates.at(-1);
  let latest = 0;
  return estimates.map((estimate, index) => {
    if (index === 0) return 0;
    if (index === estimates.length - 1) return durationMin;
    if (estimate === null || !whole || durationMin === null) return null;
    return (latest = Math.max(latest, Math.round(durationMin * Math.min(1, estimate / whole))));
  });
};
