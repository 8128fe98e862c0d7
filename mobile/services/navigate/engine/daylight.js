import { differenceInCalendarDays } from "date-fns/differenceInCalendarDays";
import { getTimes } from "suncalc";

/**
 * The `arrival` after `durationMin` without breaks, `laterDays` from `now`, and today's `sunset` on a level horizon at
 * `[lon, lat]`, in milliseconds. What is unknown is null.
 */
export const daylightFor = ([lon, lat], durationMin, now) => {
  const sunset = getTimes(new Date(now), lat, lon).sunset?.getTime() ?? null;
  if (durationMin === null) return { arrival: null, laterDays: 0, sunset, isAfterSunset: false };
  const arrival = now + durationMin * 60_000;
  return {
    arrival,
    laterDays: differenceInCalendarDays(arrival, now),
    sunset,
    isAfterSunset: sunset !== null && arrival > sunset,
  };
};
