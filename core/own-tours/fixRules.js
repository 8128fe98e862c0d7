// What a receiver gets wrong. A fix is `{ lon, lat, altM, time, segment }`, and a leg `{ lengthM, ms }` joins two.
import { distanceM } from "../geo/distance.js";

const MAX_STRAYS_IN_A_ROW = 3;
/** How many later fixes a fix is judged by. */
export const FIXES_AHEAD = MAX_STRAYS_IN_A_ROW + 1;

const MIN_STRAY_M = 50;
const MAX_THERE_AND_BACK_MPS = 5;
// Without times, a line drawn to a summit and back looks the same, unless the jump is this long.
const MIN_UNTIMED_STRAY_M = 1500;
const MIN_GAP_M = 200;
const MIN_SILENCE_MS = 15 * 60_000;
const MAX_SPEED_MPS = 40;
const MIN_SPIKE_M = 100;
// A leg is odd only among ordinary ones: a satellite messenger reports once an hour throughout.
const CONTRAST = 10;

/** The leg between two fixes. Its `ms` is NaN if either has no time. */
export const legBetween = (from, to) => ({
  lengthM: distanceM([from.lon, from.lat], [to.lon, to.lat]),
  ms: (to.time ?? NaN) - (from.time ?? NaN),
});

const speedOf = ({ lengthM, ms }) => (ms > 0 ? (1000 * lengthM) / ms : NaN);

const legsBeside = (before, from, to) => [before, to && legBetween(from, to)].filter(Boolean);

/**
 * How many of the fixes `ahead` jump away from the fix `from` and straight back. `leg` leads to the first of them, and
 * `before` led to `from`. What a member placed by hand is meant.
 */
export const countStrays = (from, ahead, leg, before) => {
  if (leg.lengthM < MIN_STRAY_M || from.isPlaced) return 0;
  for (let count = 1; count <= MAX_STRAYS_IN_A_ROW && ahead[count] && !ahead[count - 1].isPlaced; count++) {
    const back = legBetween(ahead[count - 1], ahead[count]);
    if (3 * legBetween(from, ahead[count]).lengthM > Math.min(leg.lengthM, back.lengthM)) continue;
    const speed = speedOf({ lengthM: leg.lengthM + back.lengthM, ms: leg.ms + back.ms });
    const isStray = Number.isNaN(speed)
      ? leg.lengthM >= MIN_UNTIMED_STRAY_M &&
        legsBeside(before, ahead[count], ahead[count + 1]).some(({ lengthM }) => lengthM < MIN_GAP_M / 2)
      : speed > MAX_THERE_AND_BACK_MPS;
    return isStray ? count : 0;
  }
  return 0;
};

/** Whether nobody knows the way along a leg: the receiver was silent for long, or leapt. Takes what `countStrays` does. */
export const isGap = (from, [to, next], leg, before) => {
  if (leg.lengthM < MIN_GAP_M || from.isPlaced || to.isPlaced) return false;
  const isSilence = beside => leg.ms > MIN_SILENCE_MS && beside.ms > 0 && leg.ms > CONTRAST * beside.ms;
  const isLeap = beside => speedOf(leg) > Math.max(MAX_SPEED_MPS, CONTRAST * speedOf(beside));
  return legsBeside(before, to, next).some(beside => isSilence(beside) || isLeap(beside));
};

// Receivers and planners write 0 for a height that they do not know.
const heightOf = fix => fix?.altM || null;

/** The height of the first fix `ahead`; null if it has none, or one far above or below both its near neighbours'. */
export const credibleHeight = (from, [fix, next], leg) => {
  const [beforeM, altM, afterM] = [heightOf(from), heightOf(fix), heightOf(next)];
  if (beforeM === null || altM === null || afterM === null) return altM;
  const spikeM = Math.max(altM - Math.max(beforeM, afterM), Math.min(beforeM, afterM) - altM);
  return spikeM > MIN_SPIKE_M && spikeM > 2 * Math.max(leg.lengthM, legBetween(fix, next).lengthM) ? null : altM;
};
