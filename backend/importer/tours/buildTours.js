import { rateQuality } from "#core/tours/quality.js";
import { storedShape } from "../../tours/storedShape.js";
import { pathNames } from "../osm/namedPaths.js";
import { allNames } from "../osm/tags.js";
import { runsAgainst } from "./direction.js";
import { draftNamedWays, draftRelation, mainMembers } from "./drafts.js";
import { gradeRoute } from "#core/trails/grading.js";
import { namesOf, placeAt } from "../../places/nearPlaces.js";
import { relationSport } from "#core/trails/select.js";
import { draftStageTours } from "./stages.js";
import { survey } from "./survey.js";
import { givenName, titleOf } from "./titles.js";

const WELL_KNOWN_NETWORKS = ["rwn", "nwn", "iwn"];
const WRITTEN_ABOUT_KEYS = ["wikidata", "wikipedia", "website", "url"];
const MIN_SCRAP_M = 1000;

// The corner of a route that pokes into the region is no tour, nor is a nameless link between two signposts.
const isScrap = ({ sport, tags, isPartial, parentTourId }, lengthM) =>
  sport === "hike" && lengthM < MIN_SCRAP_M && !parentTourId && (isPartial || !givenName(tags));

const pathsOf = ({ stages, sections }) => stages?.flatMap(pathsOf) ?? sections.flatMap(({ tags }) => pathNames(tags));

const finishTour = (draft, region) => {
  const { id, tags, isPartial, stages = [], parentTourId = null, stageIndex = null } = draft;
  const title = titleOf(draft, region, ends => runsAgainst(draft.main, ends, region));
  if (title === null) return null;
  const { figures, lines, profile, passed, hasBranches, roadM, crossesGlacier } = survey(draft, region);
  if (isScrap(draft, figures.lengthM)) return null;

  const start = placeAt(lines[0][0], region.placesNear);
  const quality = rateQuality({
    ...figures,
    isPartial,
    placeKinds: passed.map(place => place.kind),
    roadShare: roadM / figures.lengthM,
    isWellKnown: WELL_KNOWN_NETWORKS.includes(tags.network) || WRITTEN_ABOUT_KEYS.some(key => tags[key]),
  });
  const ownNames = [givenName(tags), ...allNames(tags), tags.from, tags.to, ...pathsOf(draft)].filter(Boolean);
  return {
    id,
    title,
    ...gradeRoute(draft, crossesGlacier),
    quality,
    ...figures,
    placeName: start?.name ?? null,
    isPartial,
    hasBranches,
    parentTourId,
    stageIndex,
    stageIds: stages.map(stage => stage.id),
    description: (tags.description ?? tags["description:de"] ?? tags["description:it"])?.trim() || null,
    searchNames: namesOf([start, ...passed], ownNames).filter(name => name !== title && name !== start?.name),
    ...storedShape(lines, profile),
  };
};

/**
 * The tours in a region's OpenStreetMap data, one at a time, as `saveCatalogueTours` takes them.
 * A tour's id is "r" and its relation's id, or "w" and its oldest way's.
 * `routedWays` gathers the relations' ways; pass one on when relations and named ways are built in separate calls.
 */
export function* buildTours({ routedWays = new Set(), ...region }) {
  const relations = [...region.relations.values()]
    .filter(({ tags }) => relationSport(tags))
    .sort((a, b) => a.id - b.id);
  const staged = draftStageTours(relations, region);

  for (const relation of relations) {
    const draft = staged.has(relation.id) ? staged.get(relation.id) : draftRelation(relation, region);
    const tour = draft && finishTour(draft, region);
    if (!tour) continue;
    for (const { ref } of mainMembers(relation, "way")) routedWays.add(`${draft.sport} ${ref}`);
    yield tour;
  }
  for (const draft of draftNamedWays(region, routedWays)) {
    const tour = finishTour(draft, region);
    if (tour) yield tour;
  }
}
