import FlatQueue from "flatqueue";
import { MICRODEGREES } from "#core/catalogue/numberColumns.js";
import { METRES_PER_LAT } from "#core/geo/plane.js";

const RADIANS = Math.PI / 180;
const RADIUS_M = METRES_PER_LAT / RADIANS;
// Lists round distances to metres, so rows this much either side of a limit may tie with it.
const SLACK_M = 2;

const vectorsByCopy = new WeakMap();

const unitVector = (lon, lat) => {
  const across = Math.cos(lat * RADIANS);
  return [across * Math.cos(lon * RADIANS), across * Math.sin(lon * RADIANS), Math.sin(lat * RADIANS)];
};

const startVectors = copy => {
  if (!vectorsByCopy.has(copy)) {
    const { lonsE6, latsE6 } = copy.columns;
    const vectors = new Float64Array(3 * copy.count);
    for (let row = 0; row < copy.count; row++) {
      vectors.set(unitVector(lonsE6[row] / MICRODEGREES, latsE6[row] / MICRODEGREES), 3 * row);
    }
    vectorsByCopy.set(copy, vectors);
  }
  return vectorsByCopy.get(copy);
};

const squaredChord = metres =>
  metres >= Math.PI * RADIUS_M ? Infinity : 4 * Math.sin(Math.max(0, metres) / RADIUS_M / 2) ** 2;

/**
 * Those `rows` of a copy that may be among the `count` nearest to a position from `fromM` outwards, in their order.
 * It compares chords through the earth, which cost three products where a distance costs four sines.
 */
export const mayBeNearest = (copy, rows, { lon, lat }, fromM, count) => {
  const vectors = startVectors(copy);
  const [x, y, z] = unitVector(lon, lat);
  const [inner, pastTies] = [squaredChord(fromM - SLACK_M), squaredChord(fromM + SLACK_M)];
  const farthestFirst = new FlatQueue();
  const kept = [];
  let outer = Infinity;
  for (let index = 0; index < rows.length; index++) {
    const at = 3 * rows[index];
    const chord = (vectors[at] - x) ** 2 + (vectors[at + 1] - y) ** 2 + (vectors[at + 2] - z) ** 2;
    // One test that is nearly always true is quicker than two that the processor cannot predict.
    if ((chord > outer) | (chord < inner)) continue;
    kept.push(rows[index]);
    if (chord <= pastTies) continue;
    farthestFirst.push(0, -chord);
    if (farthestFirst.length <= count) continue;
    farthestFirst.pop();
    // A chord grows no faster than its arc.
    outer = (Math.sqrt(-farthestFirst.peekValue()) + SLACK_M / RADIUS_M) ** 2;
  }
  return kept;
};
