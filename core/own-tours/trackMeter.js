import { END_SLACK_M, PROFILE_STEP_M } from "../elevation/sampleLine.js";
import { createHeightMeter } from "../tours/measure.js";
import { countStrays, credibleHeight, FIXES_AHEAD, isGap, legBetween } from "./fixRules.js";
import { MAX_TOUR_LENGTH_M } from "./limits.js";

// Fixes without a height take theirs from those around them, if these are no farther apart.
const MAX_BRIDGED_M = 500;
// A longer step between two times, in either direction, is a clock being set.
const MAX_STEP_MS = 24 * 3_600_000;

/** `last` is the line's last fix, `leg` led to it, and `known` is its last `{ alongM, altM }` with a height. */
const NEW_LINE = { last: null, leg: null, alongM: 0, known: null, hasHole: false, sampled: 0, time: null, timed: 0 };
const NEW_WALK = { ...NEW_LINE, next: 0, lengthM: 0, ms: 0, isTimed: true, topM: -Infinity };

const sampleUpTo = (walk, heightAt) => {
  // Such a track is refused, and would make millions of samples first.
  if (walk.lengthM + walk.alongM > MAX_TOUR_LENGTH_M) return;
  for (; walk.sampled * PROFILE_STEP_M < walk.alongM - END_SLACK_M; walk.sampled++) {
    walk.addHeight(heightAt(walk.sampled * PROFILE_STEP_M));
  }
};

const passHeight = (walk, altM) => {
  if (altM === null) return void (walk.hasHole = true);
  const { known, alongM } = walk;
  const isBridged = known && (!walk.hasHole || alongM - known.alongM <= MAX_BRIDGED_M);
  const between = atM => known.altM + ((altM - known.altM) * Math.max(0, atM - known.alongM)) / (alongM - known.alongM);
  sampleUpTo(walk, isBridged ? between : () => null);
  walk.known = { alongM, altM };
  walk.hasHole = false;
  walk.topM = Math.max(walk.topM, altM);
};

const passTime = (walk, time) => {
  if (time === null) return;
  if (walk.timed++ > 0 && Math.abs(time - walk.time) <= MAX_STEP_MS) walk.ms += time - walk.time;
  walk.time = time;
};

const endLine = walk => {
  if (!walk.last) return;
  sampleUpTo(walk, () => null);
  walk.addHeight(walk.hasHole ? null : walk.known.altM);
  walk.heights.breakLine();
  if (walk.leg && walk.timed < 2) walk.isTimed = false;
  walk.lengthM += walk.alongM;
  Object.assign(walk, NEW_LINE);
};

const step = (walk, fixes) => {
  const fix = fixes[walk.next];
  const ahead = fixes.slice(walk.next, walk.next + FIXES_AHEAD + 1).filter(({ segment }) => segment === fix.segment);
  if (walk.last && walk.last.segment !== fix.segment) endLine(walk);
  let leg = walk.last && legBetween(walk.last, fix);
  const strays = leg ? countStrays(walk.last, ahead, leg, walk.leg) : 0;
  walk.next += strays || 1;
  if (strays > 0) return;

  if (leg && isGap(walk.last, ahead, leg, walk.leg)) {
    endLine(walk);
    leg = null;
    // A last fix that has leapt away is a stray that had no time to come back.
    if (ahead.length === 1) return;
  }
  // Nor does a line start at a lone fix, such as the place where the receiver was last switched off.
  if (!leg && ahead.length > 2 && isGap(fix, ahead.slice(1), legBetween(fix, ahead[1]), null)) {
    if (countStrays(fix, ahead.slice(1), legBetween(fix, ahead[1]), null) === 0) return;
  }
  walk.alongM += leg?.lengthM ?? 0;
  passHeight(walk, credibleHeight(walk.last, ahead, leg));
  passTime(walk, fix.time);
  walk.onFix?.(fix, leg === null, walk.lengthM + walk.alongM);
  walk.last = fix;
  walk.leg = leg;
};

const startWalk = (state, heights, { onFix, onHeight }) => ({
  ...state,
  heights,
  onFix,
  addHeight: altM => {
    heights.add(altM);
    onHeight?.(altM);
  },
});

/**
 * Measures a track fix by fix, with heights every 25 m as for any other line. Pauses, silences and stray fixes add
 * nothing. The latest fixes can still turn out to be strays, so `totals(listeners)` judges them anew each time.
 * Listeners are `onFix(fix, startsLine, distanceM)` for what was walked, and `onHeight(altM)` for each sample.
 */
export const createTrackMeter = (listeners = {}) => {
  const fixes = [];
  const settled = startWalk(NEW_WALK, createHeightMeter(), listeners);
  return {
    add(fix) {
      fixes.push(fix);
      while (settled.next + FIXES_AHEAD < fixes.length) step(settled, fixes);
    },
    /** `recordedMin` is the time from each line's first fix to its last; null without usable times. */
    totals(latestListeners = {}) {
      const walk = startWalk(settled, settled.heights.fork(), latestListeners);
      while (walk.next < fixes.length) step(walk, fixes);
      endLine(walk);
      const { ascentM, descentM } = walk.heights.totals();
      return {
        lengthM: Math.round(walk.lengthM),
        ascentM,
        descentM,
        maxAltM: ascentM === null ? null : Math.round(walk.topM),
        recordedMin: walk.isTimed && walk.ms > 0 ? Math.max(1, Math.round(walk.ms / 60_000)) : null,
      };
    },
  };
};
