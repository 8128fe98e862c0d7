import { sampleLine } from "../elevation/sampleLine.js";
import { distanceM, lineLengthM } from "../geo/distance.js";
import { METRES_PER_LAT, metresFrom, metresPerLon } from "../geo/plane.js";

export const SHAPES = ["loop", "there_and_back", "one_way"];

// A walk that ends across the village from its start has come back; a short climb that ends this near has not.
const BACK_AT_START = { metres: 400, shareOfLength: 0.1 };
const SAME_WAY_M = 30;
const MIN_RETRACED_SHARE = 0.7;
const CELLS_PER_SIDE = 2 ** 15;
const AROUND = [0, -1, 1].flatMap(east => [0, -1, 1].map(north => [east, north]));

/** How much of the way back from the farthest point runs beside the way there. */
const retracedShare = (lines, start) => {
  const samples = lines.flatMap(line => sampleLine(line));
  const away = samples.map(metresFrom(...start));
  const turn = away.reduce((farthest, metres, index) => (metres > away[farthest] ? index : farthest), 0);
  const [cellsPerLon, cellsPerLat] = [metresPerLon(start[1]) / SAME_WAY_M, METRES_PER_LAT / SAME_WAY_M];
  const cellOf = ({ lon, lat }, [east, north] = [0, 0]) =>
    (Math.round((lon - start[0]) * cellsPerLon) + east) * CELLS_PER_SIDE +
    Math.round((lat - start[1]) * cellsPerLat) +
    north;
  const there = new Set(samples.slice(0, turn + 1).map(sample => cellOf(sample)));
  const retraced = samples.slice(turn).filter(sample => AROUND.some(step => there.has(cellOf(sample, step))));
  return (2 * retraced.length) / samples.length;
};

/** Whether some lines, in walking order, are a "loop", lead "there_and_back", or go "one_way". */
export const shapeOf = lines => {
  const [start, end] = [lines[0][0], lines.at(-1).at(-1)];
  const lengthM = lines.reduce((sum, line) => sum + lineLengthM(line), 0);
  if (distanceM(start, end) >= Math.min(BACK_AT_START.metres, lengthM * BACK_AT_START.shareOfLength)) return "one_way";
  return retracedShare(lines, start.slice(0, 2)) >= MIN_RETRACED_SHARE ? "there_and_back" : "loop";
};
