import { SIZE } from "../raster/surface.js";
import { shapeText, straightRun } from "../raster/text.js";
import { boxAround, boxesOfRun, grown } from "./boxes.js";

const STATION_PX = 64;
const MIN_BADGE_LINE_PX = 44;
const BADGE_PADDING_PX = 5;
const BADGE_GAP_PX = 5;
const BADGE_AIR_PX = 12;
// How far a line may stray from the text's curve, and the curve from straight, as shares of size and width.
const MAX_STRAY = 0.9;
const MAX_SAG = 0.13;
const MIN_STRAIGHTNESS = 0.78;
const FIT_SHARES = [-1, -0.75, -0.5, -0.25, 0, 0.25, 0.5, 0.75, 1];
const FIT_BOWS = FIT_SHARES.map(share => 1 - share * share);
const FIT_WEIGHT = FIT_BOWS.reduce((sum, bow) => sum + bow * bow, 0);

/** Longer text would reach beyond the cells around its own. */
export const MAX_TEXT_PX = 340;

/** A feature's first line as `{ length, at(distance), stationsIn(frame, room) }`, in pixels of the world. */
export const measureLine = ({ coords, ends }, scale) => {
  const distances = [0];
  for (let at = 1; at < ends[0]; at++) {
    const dx = coords[2 * at] - coords[2 * at - 2];
    const dy = coords[2 * at + 1] - coords[2 * at - 1];
    distances.push(distances[at - 1] + Math.sqrt(dx * dx + dy * dy) * scale);
  }
  const length = distances[distances.length - 1];

  const onSegment = (end, distance) => {
    const share = (distance - distances[end - 1]) / (distances[end] - distances[end - 1] || 1);
    const x = (coords[2 * end - 2] + (coords[2 * end] - coords[2 * end - 2]) * share) * scale;
    const y = (coords[2 * end - 1] + (coords[2 * end + 1] - coords[2 * end - 1]) * share) * scale;
    return { x, y, distance };
  };

  const at = distance => {
    let low = 0;
    let high = distances.length - 1;
    while (high - low > 1) {
      const middle = (low + high) >> 1;
      if (distances[middle] <= distance) low = middle;
      else high = middle;
    }
    return onSegment(high, distance);
  };

  // The spots in a frame among those spread out from the line's middle, with `room` to either end.
  const stationsIn = ({ left, top }, room) => {
    const stations = [];
    const eachSide = Math.floor((length / 2 - room) / STATION_PX);
    for (let count = -eachSide, end = 1; count <= eachSide; count++) {
      const distance = length / 2 + count * STATION_PX;
      while (distances[end] < distance) end++;
      const spot = onSegment(end, distance);
      const outside = Math.max(left - spot.x, spot.x - left - SIZE, top - spot.y, spot.y - top - SIZE);
      if (spot.x >= left && spot.y >= top && spot.x < left + SIZE && spot.y < top + SIZE) stations.push(spot);
      else count += Math.floor(outside / STATION_PX);
    }
    return stations;
  };

  return { length, at, stationsIn };
};

// The direct distance between the ends of a stretch, as a share of its length.
const straightnessAt = (line, distance, halfSpan) => {
  const before = line.at(Math.max(0, distance - halfSpan));
  const after = line.at(Math.min(line.length, distance + halfSpan));
  return Math.sqrt((after.x - before.x) ** 2 + (after.y - before.y) ** 2) / (after.distance - before.distance);
};

// The parabola that fits a stretch of line best, reading from left to right, or null if the line is too winding.
const fitCurve = (line, station, halfSpan, { width, size }) => {
  const points = FIT_SHARES.map(share => line.at(station + share * halfSpan));
  const [first, last] = points[0].x <= points.at(-1).x ? [points[0], points.at(-1)] : [points.at(-1), points[0]];
  const chord = Math.hypot(last.x - first.x, last.y - first.y);
  const cos = (last.x - first.x) / chord;
  const sin = (last.y - first.y) / chord;
  const centre = { x: (first.x + last.x) / 2, y: (first.y + last.y) / 2 };
  const offsets = points.map(({ x, y }) => (y - centre.y) * cos - (x - centre.x) * sin);
  const sag = offsets.reduce((sum, offset, at) => sum + offset * FIT_BOWS[at], 0) / FIT_WEIGHT;
  const strays = offsets.map((offset, at) => offset - sag * FIT_BOWS[at]);
  const above = Math.min(...strays);
  const below = Math.max(...strays);
  if (Math.abs(sag) > width * MAX_SAG || below - above > size * MAX_STRAY) return null;
  return { centre, cos, sin, sag, above, below, halfChord: chord / 2 };
};

const runOnCurve = (shaped, color, { centre, cos, sin, sag, halfChord }, offset) => ({
  shaped,
  color,
  places: shaped.middles.map(middle => {
    const along = middle - shaped.width / 2;
    const across = sag * (1 - (along / halfChord) ** 2) + offset;
    const turn = (-2 * sag * along) / halfChord ** 2;
    const norm = Math.sqrt(1 + turn * turn);
    return {
      x: centre.x + along * cos - across * sin,
      y: centre.y + along * sin + across * cos,
      cos: (cos - turn * sin) / norm,
      sin: (sin + turn * cos) / norm,
    };
  }),
});

/** Places in a frame for a name beside a line, each `{ x, y, flaw, reach, layouts() }`. */
export const nameSpots = (line, frame, name, text) => {
  const shaped = shapeText(name, text);
  const halfSpan = shaped.width * 0.55;
  if (shaped.width > MAX_TEXT_PX) return [];
  return line.stationsIn(frame, halfSpan).flatMap(({ x, y, distance }) => {
    const straightness = straightnessAt(line, distance, halfSpan);
    if (straightness < MIN_STRAIGHTNESS) return [];
    const layouts = () => {
      const curve = fitCurve(line, distance, halfSpan, shaped);
      if (!curve) return [];
      const gap = text.size * 0.62;
      return [curve.above - gap, curve.below + gap].map((offset, side) => {
        const run = runOnCurve(shaped, text.color, curve, offset);
        return { boxes: boxesOfRun(run), cost: side * 6, runs: () => [run] };
      });
    };
    const reach = boxAround(x, y, shaped.width * 0.6 + text.size * 1.5);
    return { x, y, flaw: Math.round((1 - straightness) * 20), reach, layouts };
  });
};

/** Places for a trail number, like those of `nameSpots`. Its badge touches the line from one side, and hides no bend. */
export const badgeSpots = (line, frame, ref, text) =>
  line.stationsIn(frame, MIN_BADGE_LINE_PX / 2).map(({ x, y, distance }) => {
    const shaped = shapeText(ref, text);
    const halfWidth = Math.ceil(shaped.width / 2 + BADGE_PADDING_PX);
    const halfHeight = Math.ceil(text.size * 0.56);
    const layouts = () => {
      const before = line.at(distance - MIN_BADGE_LINE_PX / 2);
      const after = line.at(distance + MIN_BADGE_LINE_PX / 2);
      const angle = Math.atan2(after.y - before.y, after.x - before.x);
      const aside = (halfWidth - halfHeight) * Math.abs(Math.sin(angle)) + halfHeight + BADGE_GAP_PX;
      return [aside, -aside].map(side => {
        const badgeX = Math.round(x + side * Math.sin(angle));
        const badgeY = Math.round(y - side * Math.cos(angle));
        const badge = boxAround(badgeX, badgeY, halfWidth, halfHeight);
        return {
          boxes: [grown(badge, BADGE_AIR_PX)],
          cost: 0,
          badge,
          runs: () => [straightRun(shaped, text.color, badgeX, badgeY)],
        };
      });
    };
    // At a junction, which lies at the end of a way, a number could belong to either trail.
    const nearEnd = Math.max(0, 2 - Math.min(distance, line.length - distance) / STATION_PX);
    const flaw = Math.round(nearEnd + (1 - straightnessAt(line, distance, STATION_PX)) * 8);
    return { x, y, flaw, reach: boxAround(x, y, 2 * halfWidth + BADGE_GAP_PX + BADGE_AIR_PX + 1), layouts };
  });
