// Whether a tour from a file is one that the catalogue has already, perhaps renamed or corrected since.
import { sampleLine } from "#core/elevation/sampleLine.js";
import { distanceM, linesOf } from "#core/geo/distance.js";
import { METRES_PER_LAT, metresPerLon } from "#core/geo/plane.js";

const MOST = 0.8;
// A correction may cut a tour in two, or add its way back.
const LEAST = 0.4;
const CELL_M = 50;
const AROUND = [-1, 0, 1];

const shareOf = (items, test) => items.filter(test).length / items.length;
const pointsOf = ({ geometry }) => linesOf(geometry).flat();

const sharedPoints = (points, others) => {
  const known = new Set(others.map(String));
  return shareOf(points, point => known.has(String(point)));
};

const shareBeside = (tour, other) => {
  const perLon = metresPerLon(tour.startLat);
  const cellOf = (lon, lat) => [Math.round((lon * perLon) / CELL_M), Math.round((lat * METRES_PER_LAT) / CELL_M)];
  const samples = linesOf(other.geometry).flatMap(line => sampleLine(line));
  const cells = new Set(samples.map(({ lon, lat }) => String(cellOf(lon, lat))));
  return shareOf(pointsOf(tour), position => {
    const [x, y] = cellOf(...position);
    return AROUND.some(dx => AROUND.some(dy => cells.has(`${x + dx},${y + dy}`)));
  });
};

const isReversed = (points, others) =>
  distanceM(points[0], others.at(-1)) + distanceM(points.at(-1), others[0]) + CELL_M <
  distanceM(points[0], others[0]) + distanceM(points.at(-1), others.at(-1));

/** Whether two tours have the very same line. */
export const hasSameLine = (a, b) => JSON.stringify(a.geometry.coordinates) === JSON.stringify(b.geometry.coordinates);

/**
 * Whether `tour` is a later version of `stored`: mostly the same points in the same direction, or else much the same
 * way under the same title. `siblings` are all the tours of its file, which may once have been one.
 */
export const isVersionOf = (tour, stored, siblings) => {
  const [points, storedPoints] = [pointsOf(tour), pointsOf(stored)];
  if (tour.title === stored.title) {
    const shares = [shareBeside(tour, stored), shareBeside(stored, tour)];
    if (Math.max(...shares) >= MOST && Math.min(...shares) >= LEAST) return true;
  }
  return (
    sharedPoints(points, storedPoints) >= MOST &&
    sharedPoints(storedPoints, siblings.flatMap(pointsOf)) >= MOST &&
    !isReversed(points, storedPoints)
  );
};
