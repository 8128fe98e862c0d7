import { distanceM } from "@alpine-tours/core/geo/distance.js";
import { createTrackMeter } from "@alpine-tours/core/own-tours/trackMeter.js";
import { createDrawnLine } from "./drawnLine.js";

export const MAX_ACCURACY_M = 50;
const MIN_SPACING_M = 5;
// The fix at hand when the user starts was taken a moment before.
const START_GRACE_MS = 15_000;

const rounded = (value, factor) => Math.round(value * factor) / factor;
const isoTime = time => new Date(time).toISOString();

/**
 * A track as it grows, entry by entry: `["resume" | "pause" | "finish", time]` or
 * `["point", time, lon, lat, altM, accuracyM]`. No step looks at more than the last few points.
 */
export const createRecording = () => {
  const points = [];
  const line = createDrawnLine();
  const meter = createTrackMeter({ onFix: line.add });
  let state = "paused";
  let [segment, activeMs] = [-1, 0];
  let [startedAt, runningSince, previous] = [null, null, null];
  let [lastTime, fixesAfter] = [-Infinity, -Infinity];

  const halt = (nextState, time) => {
    state = nextState;
    if (runningSince === null) return;
    activeMs += Math.max(0, time - runningSince);
    lastTime = Math.max(lastTime, time);
    [runningSince, previous] = [null, null];
  };

  const resume = time => {
    halt("recording", lastTime);
    fixesAfter = Math.max(Math.min(lastTime, time), time - START_GRACE_MS);
    startedAt ??= time;
    runningSince = lastTime = time;
  };

  const addPoint = (time, lon, lat, altM, accuracyM) => {
    if (runningSince === null) resume(time);
    if (!previous) segment++;
    previous = [lon, lat];
    fixesAfter = time;
    lastTime = Math.max(lastTime, time);
    points.push({ lon, lat, altM, accuracyM, time, segment });
    meter.add(points[points.length - 1]);
  };

  const measure = () => {
    const shown = line.fork();
    const { recordedMin, ...totals } = meter.totals({ onFix: shown.add });
    return { ...totals, durationMin: recordedMin, ...shown.pieces() };
  };

  return {
    /** Takes one entry, new or read back. */
    apply([kind, time, lon, lat, altM, accuracyM]) {
      if (kind === "point") addPoint(time, lon, lat, altM, accuracyM);
      else if (kind === "resume") resume(time);
      else halt(kind === "finish" ? "finished" : "paused", time);
    },

    /** The entry for a fix, or null for one that is inaccurate, late, repeated or too near the last point. */
    entryFor(fix) {
      const time = Math.round(fix.time);
      const isAccurate = fix.accuracyM !== null && fix.accuracyM >= 0 && fix.accuracyM <= MAX_ACCURACY_M;
      if (state !== "recording" || !isAccurate || !(time > fixesAfter)) return null;
      const position = [rounded(fix.lon, 1e7), rounded(fix.lat, 1e7)];
      if (previous && distanceM(previous, position) < MIN_SPACING_M) return null;
      return ["point", time, ...position, fix.altM === null ? null : rounded(fix.altM, 10), rounded(fix.accuracyM, 10)];
    },

    /**
     * What a screen shows. The clock reads `activeMs`, plus the time from `runningSince` unless that is null.
     * `durationMin` is the saved tour's, which leaves out the wait before the first point and after the last.
     */
    summary: () => ({
      state,
      startedAt,
      lastTime,
      activeMs,
      runningSince,
      pointCount: points.length,
      ...measure(),
    }),

    /** The track as a tour holds it. */
    track: () => ({
      startedAt: isoTime(Math.min(startedAt, points[0]?.time ?? startedAt)),
      endedAt: isoTime(lastTime),
      points: points.map(({ time, ...point }) => ({ ...point, t: isoTime(time) })),
    }),
  };
};
