import { firstFailing } from "../catalogue/firstFailing.js";
import { bboxContains } from "../geo/bbox.js";
import { distanceM } from "../geo/distance.js";
import { heightReader } from "../tours/profile.js";
import { isWinterTour } from "../tours/sports.js";
import { emptyTrailCell } from "../trails/cellFormat.js";
import { Network } from "../trails/network.js";
import { findCautions } from "./cautions.js";
import { choosePlaces } from "./choosePlaces.js";
import { followLine, walkedLines } from "./followLine.js";
import { gradeSections } from "./grades.js";
import { findAccess, findPasses } from "./passes.js";
import { measureSlopes } from "./slopes.js";
import { splitTimes } from "./splitTimes.js";

const KEPT_NODES = 50_000;
const SAME_ACCESS_M = 400;
const NO_MAP = { regions: [], readCell: emptyTrailCell, groundAt: () => null, placesIn: () => [] };

// The sample valley is invented, and lends a real track nothing.
const isOnInventedMap = ({ source = "planned", isSample }, { regions }) =>
  regions.some(({ sample }) => sample) && !isSample && source !== "planned";

/** `atM => altM` in whole metres off a profile. */
const heightsOf = profile => atM => {
  const after = firstFailing(profile.length, index => profile[index].distanceM < atM);
  const altM = heightReader(profile.slice(Math.max(0, after - 1), after + 1))(atM);
  return altM === null ? null : Math.round(altM);
};

function* accessTo(lines, currentNetwork, regions) {
  const ends = { start: lines[0][0], end: lines.at(-1).at(-1) };
  const access = [];
  for (const at of distanceM(ends.start, ends.end) < SAME_ACCESS_M ? ["start"] : ["start", "end"]) {
    if (!regions.some(({ bbox }) => bboxContains(bbox, ...ends[at]))) continue;
    const near = yield* findAccess(currentNetwork(), ends[at].slice(0, 2));
    access.push(...near.map(goal => ({ at, ...goal })));
  }
  return access;
}

/**
 * Steps (see inSlices.js) that end with the `reply` of `routeCardSchema` for a tour of any source, and `isUnsure` if it
 * lacks trails that are not held. The map has `regions`, `readCell({ x, y })` as a `Router` takes it, the terrain's
 * `groundAt(lon, lat)` and `placesIn(bbox)`; each function may give a promise.
 */
export function* makeRouteCard(tour, givenMap) {
  const map = isOnInventedMap(tour, givenMap) ? NO_MAP : givenMap;
  let network = new Network(map);
  const currentNetwork = () => (network.size > KEPT_NODES ? (network = new Network(map)) : network);
  const { profile } = tour;
  const isWinter = isWinterTour(tour);
  const heightAt = heightsOf(profile);

  const { sections, isUnsure } = yield* followLine(tour, currentNetwork, map.regions);
  const lengthM = sections.at(-1)?.toM ?? 0;
  const graded = gradeSections(sections, heightAt);
  yield;
  const summit = profile.reduce((top, sample) => (sample.altM > (top?.altM ?? 0) ? sample : top), null);
  const passes = yield* findPasses(sections, currentNetwork, map.placesIn);
  const places = choosePlaces(passes, { lengthM, summit, heightAt });
  const minutes = splitTimes(tour, graded.stretches, places);
  const reply = {
    lengthM: Math.round(lengthM),
    places: places.map((place, index) => ({ ...place, minutes: minutes[index] })),
    access: yield* accessTo(walkedLines(tour), currentNetwork, map.regions),
    ...graded,
    cautions: findCautions(sections, isWinter),
    slopes: isWinter ? yield* measureSlopes(sections, map.groundAt) : null,
  };
  return { reply, isUnsure };
}
