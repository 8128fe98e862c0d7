import { distanceM, lineLengthM } from "#core/geo/distance.js";
import { parseSacScale } from "#core/tours/grades.js";
import { hasGap } from "#core/tours/chain.js";
import { isClosedToWalkers } from "../osm/tags.js";
import { orientLines } from "./direction.js";
import { groupNamedWays } from "./namedWays.js";
import { sectionsOf, totalLengthM } from "#core/trails/sections.js";
import { relationSport, waySport } from "#core/trails/select.js";
import { isMarkedUnfinished } from "./titles.js";
import { traceLines } from "./traceLines.js";

const SIDE_ROLES = /alternat|variant|excursion|approach|connection|link|shortcut|detour/;
// Many routes lack the few steps across a street. The line shows that break, but no part of the tour is missing.
const MAX_CROSSING_M = 25;
const MIN_SHARE_OF_STATED_LENGTH = 0.6;
const MAX_ROUND_TRIP_GAP_M = 300;
const MIN_NAMED_TRAIL = { lengthM: 1000, grade: 3 };

/** A relation's members of one type, without its signed variants and approaches. */
export const mainMembers = (relation, type) =>
  relation.members.filter(member => member.type === type && !SIDE_ROLES.test(member.role));

const statedLengthM = tags => 1000 * /^(\d{1,4}(?:\.\d{1,2})?)(?: ?km)?$/.exec(tags.distance?.replace(",", "."))?.[1];

/** A route laid out but not yet measured, or null when none of it lies in the region. */
const draftRoute = ({ id, sport, tags, ways }, region) => {
  const { sections, isCut } = sectionsOf(ways, region.covers);
  if (sections.length === 0) return null;
  const isRoundTrip = tags.roundtrip === "yes";
  // A ferrata's hardest variant may be only a few metres long on the map.
  const traced = traceLines(sections, { isRoundTrip, keepsStubs: sport === "via_ferrata" });
  const main = orientLines({ sport, tags, sections, ...traced }, region);
  const isPartial =
    isCut ||
    hasGap(main, MAX_CROSSING_M) ||
    isMarkedUnfinished(tags) ||
    totalLengthM(sections) < statedLengthM(tags) * MIN_SHARE_OF_STATED_LENGTH ||
    (isRoundTrip && distanceM(main[0][0], main[0].at(-1)) > MAX_ROUND_TRIP_GAP_M);
  const wayTags = ways.filter(Boolean).map(way => way.tags);
  return { id, sport, tags, sections, wayTags, main, branches: traced.branches, isCut, isPartial };
};

const waysOf = (relation, region, visited = new Set()) => {
  if (!relation) return [undefined];
  if (visited.has(relation.id)) return [];
  visited.add(relation.id);
  const members = new Set([...mainMembers(relation, "way"), ...mainMembers(relation, "relation")]);
  return relation.members
    .filter(member => members.has(member))
    .flatMap(({ type, ref }) =>
      type === "way" ? [region.ways.get(ref)] : waysOf(region.relations.get(ref), region, visited)
    );
};

/** The draft of a relation that holds ways. The ways of relations within it count as its own. */
export const draftRelation = (relation, region) =>
  draftRoute(
    { id: `r${relation.id}`, sport: relationSport(relation.tags), tags: relation.tags, ways: waysOf(relation, region) },
    region
  );

// Most named paths are a piece of some route or a short link. A long mountain trail that no route covers is a tour.
const isTrailOfItsOwn = (ways, isInRoute) => {
  const lengthOf = some => some.reduce((sum, way) => sum + lineLengthM(way.coordinates.filter(Boolean)), 0);
  return (
    !ways.every(way => isClosedToWalkers(way.tags)) &&
    ways.some(way => parseSacScale(way.tags.sac_scale) >= MIN_NAMED_TRAIL.grade) &&
    lengthOf(ways) >= Math.max(MIN_NAMED_TRAIL.lengthM, 2 * lengthOf(ways.filter(isInRoute)))
  );
};

/** Drafts of the named ways that no route of their sport holds. */
export function* draftNamedWays(region, routedWays) {
  const isInRoute = way => routedWays.has(`${waySport(way.tags)} ${way.id}`);
  const ways = [...region.ways.tourWayIds].map(id => region.ways.get(id)).filter(Boolean);
  for (const route of groupNamedWays(ways.filter(way => waySport(way.tags) === "hike" || !isInRoute(way)))) {
    const draft = (route.sport !== "hike" || isTrailOfItsOwn(route.ways, isInRoute)) && draftRoute(route, region);
    if (draft) yield draft;
  }
}
