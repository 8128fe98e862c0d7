// What a line passes that was not routed just now: a straight segment, a saved plan or a track.
import { sampleLine } from "../elevation/sampleLine.js";
import { METRES_PER_LAT, metresFrom, metresPerLon } from "../geo/plane.js";
import { UNITS_PER_DEGREE } from "./cellFormat.js";
import { unpackGround } from "./ground.js";
import { findNearest } from "./snap.js";
import { metresInZone } from "./zones.js";

const FOLLOWED_WITHIN_M = 15;
// Of about 35°. At a wider angle the line crosses the way.
const MIN_COSINE = 0.8;
const PATHLESS = unpackGround(0);

const isOnSurface = (cell, edge) => !cell.groundOf(edge).isTunnel;
const anyEdge = () => true;
// A line on a tunnel's very axis was routed through it.
const IN_TUNNEL_M = 0.2;

const runsAlong = ({ dx, dy }, [from, to]) => {
  const [eastM, northM] = [(to.lon - from.lon) * metresPerLon(from.lat), (to.lat - from.lat) * METRES_PER_LAT];
  return Math.abs(dx * eastM + dy * northM) >= MIN_COSINE * Math.hypot(dx, dy) * Math.hypot(eastM, northM);
};

const marksNear = ({ cell, edge }, { lon, lat }) => {
  const metresTo = metresFrom(lon, lat);
  const positionOf = node => ({ lon: cell.lons[node] / UNITS_PER_DEGREE, lat: cell.lats[node] / UNITS_PER_DEGREE });
  return [cell.targets[2 * edge], cell.targets[2 * edge + 1]]
    .filter(node => Object.keys(cell.markAt(node)).length > 0 && metresTo(positionOf(node)) <= FOLLOWED_WITHIN_M)
    .map(node => cell.markAt(node));
};

/** A line's segments in steps of at most 25 m, each a pair of samples. */
export function* stepsOf(line) {
  for (let vertex = 1; vertex < line.length; vertex++) {
    const samples = sampleLine([line[vertex - 1], line[vertex]]);
    for (let index = 1; index < samples.length; index++) yield [samples[index - 1], samples[index]];
  }
}

/**
 * Steps that end with the `section` for one of `stepsOf`, like those of `sectionsAlong`, and `isUnsure` if its ground
 * is not known. One that follows a way, also a closed one, has that way's ground; any other `isPathless`.
 */
export function* sectionBeside(network, step) {
  const middle = { lon: (step[0].lon + step[1].lon) / 2, lat: (step[0].lat + step[1].lat) / 2 };
  const cell = yield* network.readAt(middle);
  let { nearest } = yield* findNearest(network, middle, FOLLOWED_WITHIN_M, anyEdge);
  if (nearest?.awayM > IN_TUNNEL_M && !isOnSurface(nearest.cell, nearest.edge)) {
    ({ nearest } = yield* findNearest(network, middle, FOLLOWED_WITHIN_M, isOnSurface));
  }
  const way = nearest && runsAlong(nearest, step) ? nearest : null;
  const ground = way?.cell.groundOf(way.edge) ?? PATHLESS;
  const { name = null, closedWhen = [] } = way?.cell.noteOf(way.edge) ?? {};
  const touched = ground.isTunnel ? [] : step;
  const section = {
    coordinates: step.map(({ lon, lat }) => [lon, lat]),
    lengthM: step[1].distanceM - step[0].distanceM,
    ground,
    isPathless: !way,
    name,
    closedWhen,
    marks: way ? marksNear(way, middle) : [],
    glacierM: metresInZone(cell.glacier, cell.bounds, touched),
    wildlifeM: metresInZone(cell.wildlife, cell.bounds, touched),
  };
  return { section, isUnsure: cell.isMissing };
}
