// What lies beside a line: the map's names, and the water, shelter and transport that cells of trails know.
import { bboxAround, bboxContains } from "../geo/bbox.js";
import { closestShare, METRES_PER_LAT, metresFrom, metresPerLon } from "../geo/plane.js";
import { tileRange } from "../tiles/grid.js";
import { TRAIL_ZOOM } from "../trails/cellFormat.js";

/** How near a line must come to be at a place. A summit is not passed from below. */
const PLACE_REACH_M = {
  city: 1200,
  town: 800,
  village: 450,
  hamlet: 200,
  hut: 120,
  lake: 150,
  farm: 200,
  busStop: 150,
  pass: 70,
  castle: 70,
  inn: 60,
  locality: 120,
  peak: 50,
  guidepost: 25,
};
const GOAL_REACH_M = { hut: 60, shelter: 30, water: 50 };
const ACCESS_KINDS = ["parking", "stop", "lift"];
const ACCESS_REACH_M = 1000;
// A line that is away from a place for longer passes it a second time.
const AWAY_M = 300;
const LOOKUP_M = 500;

const widened = (positions, byM) => {
  const [west, south, east, north] = bboxAround(positions);
  const [byLon, byLat] = [byM / metresPerLon(north), byM / METRES_PER_LAT];
  return [west - byLon, south - byLat, east + byLon, north + byLat];
};

function* goalsIn(network, bbox) {
  const { minX, minY, maxX, maxY } = tileRange(bbox, TRAIL_ZOOM);
  const goals = [];
  for (let x = minX; x <= maxX; x++) {
    for (let y = minY; y <= maxY; y++) {
      const cell = yield* network.read(x, y);
      goals.push(...cell.readGoals().filter(({ lon, lat }) => bboxContains(bbox, lon, lat)));
    }
  }
  return goals;
}

// A gap ends a batch, since the box over it could be of any size.
const batchesOf = sections => {
  const batches = [];
  for (const section of sections) {
    const first = batches.at(-1)?.[0];
    const [lon, lat] = section.coordinates[1];
    if (first && metresFrom(...first.coordinates[0])({ lon, lat }) < LOOKUP_M) batches.at(-1).push(section);
    else batches.push([section]);
  }
  return batches;
};

const notePasses = (passes, place, reachM, sections) => {
  const perLon = metresPerLon(place.lat);
  for (const { coordinates, fromM, toM } of sections) {
    const [from, to] = coordinates;
    const [x, y] = [(from[0] - place.lon) * perLon, (from[1] - place.lat) * METRES_PER_LAT];
    const [dx, dy] = [(to[0] - from[0]) * perLon, (to[1] - from[1]) * METRES_PER_LAT];
    const share = closestShare(x, y, dx, dy);
    const offM = Math.sqrt((x + dx * share) ** 2 + (y + dy * share) ** 2);
    if (offM > reachM) continue;
    if (!(fromM - passes.at(-1)?.toM <= AWAY_M)) passes.push({ place, fromM, offM: Infinity });
    const pass = Object.assign(passes.at(-1), { toM });
    if (offM < pass.offM) Object.assign(pass, { offM, atM: fromM + (toM - fromM) * share });
  }
};

/**
 * Steps that end with each pass of some sections by a `place`. The line is within its reach between `fromM` and `toM`,
 * and nearest `atM`, where it is `offM` away.
 */
export function* findPasses(sections, currentNetwork, placesIn) {
  const byPlace = new Map();
  for (const batch of batchesOf(sections)) {
    const positions = batch.flatMap(({ coordinates }) => coordinates);
    const places = yield placesIn(widened(positions, PLACE_REACH_M.city));
    const goals = yield* goalsIn(currentNetwork(), widened(positions, GOAL_REACH_M.hut));
    const note = (place, reachM) => {
      if (!(reachM > 0)) return;
      const key = `${place.kind} ${place.lon} ${place.lat}`;
      notePasses(byPlace.get(key) ?? byPlace.set(key, []).get(key), place, reachM, batch);
    };
    for (const place of places) note(place, PLACE_REACH_M[place.kind]);
    for (const goal of goals) if (goal.kind !== "hut" || !goal.name) note(goal, GOAL_REACH_M[goal.kind]);
  }
  return [...byPlace.values()].flat();
}

/** Steps that end with the nearest parking, stop and lift to a position. */
export function* findAccess(network, position) {
  const goals = yield* goalsIn(network, widened([position], ACCESS_REACH_M));
  const metresTo = metresFrom(...position);
  const near = goals
    .map(goal => ({ kind: goal.kind, name: goal.name, awayM: Math.round(metresTo(goal)) }))
    .filter(({ awayM }) => awayM <= ACCESS_REACH_M)
    .sort((a, b) => a.awayM - b.awayM);
  return ACCESS_KINDS.flatMap(kind => near.find(goal => goal.kind === kind) ?? []);
}
