// How long a catalogue tour takes. The walker's formula would make a wall look like a stroll.
import { estimateDurationMin, walkingHours } from "./measure.js";
import { sportTraits } from "./sports.js";

// Ten minutes for each 60 m of cable.
const CABLE_M_PER_HOUR = 360;
// These two are from Munter's time plan, which counts a kilometre or 100 m of height as one unit.
const SKIED_UNITS_PER_HOUR = 10;
// On a slope gentler than one in ten, skis hardly run.
const MAX_SKIED_M_PER_DESCENT_M = 10;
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

/** The minutes to reckon with on the way: a plan's with those on its via ferratas, unless its member set the time. */
export const fullDurationMin = tour =>
  tour.ground?.ferrataM > 0 && tour.durationMin !== null && tour.durationMin === estimateDurationMin(tour)
    ? tour.durationMin + ferrataExtraMin(tour, tour.ground.ferrataM)
    : tour.durationMin;

const skiingMin = (skiedM, { lengthM, ascentM, descentM }) =>
  60 * (walkingHours(lengthM - skiedM, ascentM, 0) + (skiedM / 1000 + descentM / 100) / SKIED_UNITS_PER_HOUR);

const downhillM = ({ lengthM, ascentM, descentM }) =>
  Math.min((lengthM * descentM) / (ascentM + descentM || 1), descentM * MAX_SKIED_M_PER_DESCENT_M);

const estimateMin = ({ sport, cableShare }, figures) => {
  const { pace } = sportTraits(sport);
  const walkingMin = figures.durationMin;
  if (walkingMin === null || pace === "rope") return null;
  if (pace === "ski") return skiingMin(figures.lengthM, figures);
  if (pace === "skin") return Math.round(skiingMin(downhillM(figures), figures));
  if (cableShare === undefined) return pace === "cable" ? null : walkingMin;
  return walkingMin + cableExtraMin(cableShare, figures);
};

const pitchesMin = tag => (/^[1-9]\d*$/.test(tag) && tag <= MAX_PITCHES ? tag * MINUTES_PER_PITCH : null);

/**
 * A tour's whole minutes, or null when nothing tells them. `figures` are those of `measureLines`. `cableShare` is the
 * part of the length on a via ferrata, if known. `tags` are the route's, and are left out when it is only a part.
 */
export const tourDurationMin = (route, figures) => {
  const { sport, tags = {} } = route;
  const { isClimb, pace } = sportTraits(sport);
  const estimate = (pace === "rope" ? pitchesMin(tags["climbing:pitches"]) : null) ?? estimateMin(route, figures);
  if (estimate === null && !isClimb) return null;
  const [least, most] =
    estimate === null
      ? [Math.max(CREDIBLE_CLIMB_MIN[0], figures.durationMin ?? 0), CREDIBLE_CLIMB_MIN[1]]
      : CREDIBLE_SHARES.map(share => share * estimate);
  const minutes = readingsOf(tags.duration).find(mapped => mapped >= least && mapped <= most) ?? estimate;
  return minutes === null ? null : Math.ceil(minutes);
};

/** The minutes back along a one-way tour. Null where that is unknown, or where nobody returns that way. */
export const minutesBack = ({ sport, shape, isPartial, stageCount, lengthM, ascentM, descentM }) => {
  const { isClimb, heading } = sportTraits(sport);
  if (shape !== "one_way" || isPartial || stageCount > 0 || isClimb || heading === "down") return null;
  const back = { lengthM, ascentM: descentM, descentM: ascentM };
  return tourDurationMin({ sport }, { ...back, durationMin: estimateDurationMin(back) });
};
