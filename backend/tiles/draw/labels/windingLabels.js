// A mountain path is mapped in short ways full of switchbacks, which no text can follow. Its name runs straight, in
// the path's general direction, and clear of its bends.
import { shapeText, straightRun } from "../raster/text.js";
import { boxAround, boxesOfRun } from "./boxes.js";
import { MAX_TEXT_PX } from "./lineLabels.js";

const STRIDE_PX = 8;
// As shares of the text's width: how far the path must get, and how long it is followed to either side.
const MIN_ADVANCE = 0.35;
const MAX_WALK = 1.5;
// A name further from the path than this could be taken for another's.
const MAX_BAND_PX = 56;

// The path to one side of a station, until it is as far away as the text's end.
const walk = (line, station, direction, width) => {
  const points = [station];
  for (let gone = STRIDE_PX; gone < width * MAX_WALK; gone += STRIDE_PX) {
    const distance = station.distance + direction * gone;
    if (distance < 0 || distance > line.length) break;
    const point = line.at(distance);
    points.push(point);
    if ((point.x - station.x) ** 2 + (point.y - station.y) ** 2 > (width / 2) ** 2) break;
  }
  return points;
};

// The straight band that holds a stretch of path, reading from left to right.
const bandAround = (line, station, width) => {
  const sides = [-1, 1].map(direction => walk(line, station, direction, width));
  const [first, last] = sides.map(points => points.at(-1)).sort((a, b) => a.x - b.x);
  const chord = Math.hypot(last.x - first.x, last.y - first.y);
  const [cos, sin] = [(last.x - first.x) / chord, (last.y - first.y) / chord];
  const offsets = [...sides[0], ...sides[1]].map(({ x, y }) => (y - station.y) * cos - (x - station.x) * sin);
  return { chord, cos, sin, above: Math.min(...offsets), below: Math.max(...offsets) };
};

/** Places in a frame for words beside a winding line, like those of `nameSpots`. */
export const windingSpots = (line, frame, words, text) => {
  const shaped = shapeText(words, text);
  const { width, size } = shaped;
  if (width > MAX_TEXT_PX) return [];
  return line.stationsIn(frame, Math.max(width * MIN_ADVANCE, Math.min(line.length, width)) / 2).flatMap(station => {
    const { x, y } = station;
    const { chord, cos, sin, above, below } = bandAround(line, station, width);
    if (chord < width * MIN_ADVANCE || below - above > MAX_BAND_PX) return [];
    const layouts = () =>
      [above - size * 0.8, below + size * 0.8].map(offset => {
        const run = straightRun(shaped, text.color, x - offset * sin, y + offset * cos, cos, sin);
        return { boxes: boxesOfRun(run), cost: Math.abs(offset), runs: () => [run] };
      });
    const flaw = Math.round((below - above) / STRIDE_PX + 10 * Math.max(0, 1 - chord / width));
    return { x, y, flaw, reach: boxAround(x, y, Math.hypot(width / 2, MAX_BAND_PX + size) + size), layouts };
  });
};
