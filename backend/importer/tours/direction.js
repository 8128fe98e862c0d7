import { nameWords } from "#core/search/nameWords.js";
import { distanceM } from "#core/geo/distance.js";
import { isLandmark } from "#core/places/kinds.js";
import { sportTraits } from "#core/tours/sports.js";
import { spotOf } from "#core/trails/sections.js";
import { titleEnds } from "./titles.js";

const NAMED_END_RADIUS_M = 2500;
const SUMMIT_RADIUS_M = 100;
const STOP_KINDS = ["guidepost", "farm"];
const STEM_LETTERS = 4;

// Each of these votes is above 0 to keep the direction, below 0 to turn it round, and 0 for no opinion.

const uphillVote = ({ first, last }, { altitudeAt }) => {
  const [fromM, toM] = [altitudeAt(...first), altitudeAt(...last)];
  return fromM === null || toM === null ? 0 : toM - fromM;
};

const onewayVote = (main, sections) => {
  const oneways = sections.filter(({ tags }) => (tags["piste:oneway"] ?? tags.oneway) === "yes");
  if (oneways.length === 0) return 0;
  const order = new Map(main.flat().map((position, index) => [spotOf(position), index]));
  const along = ({ coordinates }) => order.get(spotOf(coordinates.at(-1))) - order.get(spotOf(coordinates[0]));
  return oneways.reduce((sum, section) => sum + (Math.sign(along(section)) || 0) * section.lengthM, 0);
};

const summitsAt = (position, { placesNear }) =>
  placesNear(...position, SUMMIT_RADIUS_M).filter(place => place.kind === "peak");

const summitVote = ({ first, last }, region) => {
  const isSummit = position => summitsAt(position, region).length > 0;
  return isSummit(last) - isSummit(first);
};

const wordsByPlace = new WeakMap();
const wordsOfNames = place => wordsByPlace.get(place) ?? wordsByPlace.set(place, place.names.map(nameWords)).get(place);

const namedAround = (positions, { namedNear }) =>
  positions
    .flatMap(position => namedNear(...position, NAMED_END_RADIUS_M))
    .filter(place => isLandmark(place) || STOP_KINDS.includes(place.kind));

/** The position of the place or signpost whose name agrees best with a text. */
const findNamed = (text, places) => {
  const words = nameWords(text);
  let [best, bestScore] = [null, 0];
  for (const place of places) {
    for (const theirs of wordsOfNames(place)) {
      let shared = 0;
      for (const word of theirs) if (words.includes(word)) shared++;
      const score = shared / Math.max(words.length, theirs.length);
      if (shared === Math.min(words.length, theirs.length) && score > bestScore) [best, bestScore] = [place, score];
    }
  }
  return best && [best.lon, best.lat];
};

const namedEndsVote = ({ first, last }, [from, to], region) => {
  if (!from && !to) return 0;
  const places = namedAround([first, last], region);
  const nearerFirstM = text => {
    const position = text && findNamed(text, places);
    return position ? distanceM(last, position) - distanceM(first, position) : 0;
  };
  return nearerFirstM(from) - nearerFirstM(to);
};

const stemOf = name => nameWords(name).at(-1)?.slice(0, STEM_LETTERS);

// A title may spell the summit at the line's end unlike the map does: Rappenstein for Rappastein.
const summitStemVote = ({ first, last }, [from, to], region) => {
  const isAt = (stop, position) =>
    summitsAt(position, region).some(peak => peak.names.some(name => stemOf(name) === stemOf(stop)));
  return isAt(from, first) + isAt(to, last) - isAt(from, last) - isAt(to, first);
};

const endsOf = main => ({ first: main[0][0], last: main.at(-1).at(-1) });

/** Whether lines lead from the second of two named stops to the first. */
export const runsAgainst = (main, stops, region) =>
  stops.length > 0 && (namedEndsVote(endsOf(main), stops, region) || summitStemVote(endsOf(main), stops, region)) < 0;

const votesFor = ({ sport, tags, sections, main, isListedInOrder }, region) => {
  const ends = endsOf(main);
  const uphill = () => uphillVote(ends, region);
  const { heading } = sportTraits(sport);
  if (heading === "down" || tags["piste:type"] === "sled") return [() => -uphill()];
  if (heading === "up") return [() => onewayVote(main, sections), uphill];
  return [
    () => summitVote(ends, region),
    () => namedEndsVote(ends, titleEnds(tags.name), region),
    () => namedEndsVote(ends, [tags.from, tags.to], region),
    () => Number(isListedInOrder && sections.length > 1),
    uphill,
  ];
};

/** Lines in the opposite direction. */
export const reverseLines = lines => lines.map(line => line.toReversed()).reverse();

const startLoop = (loop, { tags }, region) => {
  const named = tags.from && findNamed(tags.from, namedAround([loop[0], loop[loop.length >> 1]], region));
  const costs = loop.map(position =>
    named ? distanceM(position, named) : (region.altitudeAt(...position) ?? Infinity)
  );
  const start = costs.reduce((best, cost, index) => (cost < costs[best] ? index : best), 0);
  return [...loop.slice(start, -1), ...loop.slice(0, start + 1)];
};

/**
 * A route's main lines in the direction that people take it. Freeride and sledging go down; ski tours and climbs go up.
 * A hike does not start on a summit, and otherwise follows its title, its tags or its members' order.
 */
export const orientLines = (route, region) => {
  const { main, isListedInOrder, sections } = route;
  if (main.length === 1 && spotOf(main[0][0]) === spotOf(main[0].at(-1))) {
    const loop = [isListedInOrder && !route.tags.from ? main[0] : startLoop(main[0], route, region)];
    return route.sport !== "hike" && onewayVote(loop, sections) < 0 ? reverseLines(loop) : loop;
  }
  for (const cast of votesFor(route, region)) {
    const vote = cast();
    if (vote !== 0) return vote > 0 ? main : reverseLines(main);
  }
  return main;
};
