import { createTrackMeter } from "./trackMeter.js";

/** A track's points as one list for each stretch between pauses. */
export const segmentsOf = points => {
  const segments = [];
  points.forEach((point, index) => {
    if (index === 0 || (point.segment ?? 0) !== (points[index - 1].segment ?? 0)) segments.push([]);
    segments[segments.length - 1].push(point);
  });
  return segments;
};

/**
 * The totals of `createTrackMeter` for a track's points, with what was walked: its unbroken `lines` of `[lon, lat]`, in
 * which a lone point between pauses is given twice, their `heights` every 25 m, and `distancesM` along them by point.
 */
export const measureTrack = points => {
  const [lines, heights, distancesM] = [[], [], []];
  const listeners = {
    onFix: ({ lon, lat, index }, startsLine, distanceM) => {
      if (startsLine) lines.push([]);
      lines[lines.length - 1].push([lon, lat]);
      while (distancesM.length <= index) distancesM.push(distanceM);
    },
    onHeight: altM => heights.push(altM),
  };
  const meter = createTrackMeter(listeners);
  points.forEach(({ lon, lat, altM, t, segment = 0, isPlaced }, index) =>
    meter.add({ lon, lat, altM, time: t ? Date.parse(t) : null, segment, isPlaced, index })
  );
  const totals = meter.totals(listeners);
  while (distancesM.length < points.length) distancesM.push(distancesM[distancesM.length - 1]);
  return { ...totals, lines: lines.map(line => (line.length > 1 ? line : [line[0], line[0]])), heights, distancesM };
};
