// How long a catalogue tour takes. The walker's formula would make a wall look like a stroll.
import { estimateDurationMin, walkingHours } from "./measure.js";

// Ten minutes for each 60 m of cable.
const CABLE_M_PER_HOUR = 360;
// These two are from Munter's time plan, which counts a kilometre or 100 m of height as one unit.
const SKIED_UNITS_PER_HOUR = 10;
const MINUTES_PER_PITCH = 45;
const MAX_PITCHES = 60;
/** A mapped time may lie between these multiples of the estimate. A short one does more harm than a long one. */
const CREDIBLE_SHARES = [2 / 3, 3];
const CREDIBLE_CLIMB_MIN = [15, 24 * 60];

const CLOCK = /^(\d{1,3}):([0-5]\d)(?::\d\d)?\s*h?$/;
const WITH_UNITS = /^(?:pt)?(?:(\d+(?:\.\d+)?)\s*(?:h|hrs?|hours?|std\.?|stunden?|ore)\s*)?(?:(\d+)\s*(?:m|min\.?)?)?$/;

/** What a `duration` tag may mean, in minutes. OSM reads a bare number as minutes, but many mappers mean hours. */
const readingsOf = tag => {
  const text = (tag ?? "").trim().toLowerCase().replace(",", ".");
  if (/^\d+(\.\d+)?$/.test(text)) return [Number(text), 60 * text];
  const [, hours, minutes] = CLOCK.exec(text) ?? WITH_UNITS.exec(text) ?? [];
  return hours || minutes ? [60 * (hours ?? 0) + Number(minutes ?? 0)] : [];
};

const cableExtraMin = (cableShare, { lengthM, ascentM, descentM, durationMin: walkingMin }) => {
  const cableMin = (60 * Math.hypot(lengthM, ascentM + descentM)) / CABLE_M_PER_HOUR;
  return cableShare * Math.max(0, cableMin - walkingMin);
};

/** The whole minutes that `ferrataM` of via ferrata add to a line's walking time; null without its heights. */
export const ferrataExtraMin = (figures, ferrataM) => {
  const durationMin = estimateDurationMin(figures);
  if (durationMin === null || !figures.lengthM) return null;
  return Math.ceil(cableExtraMin(Math.min(1, ferrataM / figures.lengthM), { ...figures, durationMin }));
};

const estimateMin = ({ sport, cableShare }, figures) => {
  const { lengthM, ascentM, descentM, durationMin: walkingMin } = figures;
  if (walkingMin === null || sport === "climbing") return null;
  if (sport === "freeride") {
    return 60 * (walkingHours(0, ascentM, 0) + (lengthM / 1000 + descentM / 100) / SKIED_UNITS_PER_HOUR);
  }
  if (cableShare === undefined) return sport === "via_ferrata" ? null : walkingMin;
  return walkingMin + cableExtraMin(cableShare, figures);
};

const pitchesMin = tag => (/^[1-9]\d*$/.test(tag) && tag <= MAX_PITCHES ? tag * MINUTES_PER_PITCH : null);

/**
 * A tour's whole minutes, or null when nothing tells them. `figures` are those of `measureLines`. `cableShare` is the
 * part of the length on a via ferrata, if known. `tags` are the route's, and are left out when it is only a part.
 */
export const tourDurationMin = (route, figures) => {
  const { sport, tags = {} } = route;
  const isClimb = sport === "climbing" || sport === "via_ferrata";
  const estimate = (sport === "climbing" ? pitchesMin(tags["climbing:pitches"]) : null) ?? estimateMin(route, figures);
  if (estimate === null && !isClimb) return null;
  const [least, most] =
    estimate === null
      ? [Math.max(CREDIBLE_CLIMB_MIN[0], figures.durationMin ?? 0), CREDIBLE_CLIMB_MIN[1]]
      : CREDIBLE_SHARES.map(share => share * estimate);
  const minutes = readingsOf(tags.duration).find(mapped => mapped >= least && mapped <= most) ?? estimate;
  return minutes === null ? null : Math.ceil(minutes);
};
