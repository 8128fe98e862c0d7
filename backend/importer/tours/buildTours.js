import { rateQuality } from "#core/tours/quality.js";
import { shapeOf } from "#core/tours/shape.js";
import { sportTraits } from "#core/tours/sports.js";
import { gradeRoute } from "#core/trails/grading.js";
import { relationSport } from "#core/trails/select.js";
import { isSummitReached } from "../../places/nearPlaces.js";
import { storedShape } from "../../tours/storedShape.js";
import { runsAgainst } from "./direction.js";
import { draftNamedWays, draftRelation, mainMembers } from "./drafts.js";
import { isMinor } from "./minor.js";
import { nameTour } from "./naming.js";
import { draftStageTours } from "./stages.js";
import { survey } from "./survey.js";
import { givenName, titleOf } from "./titles.js";

const WELL_KNOWN_NETWORKS = ["rwn", "nwn", "iwn"];
const WRITTEN_ABOUT_KEYS = ["wikidata", "wikipedia", "website", "url"];
const MIN_SCRAP_M = 1000;

// The corner of a route that pokes into the region is no tour, nor is a nameless link between two signposts.
const isScrap = ({ sport, tags, isPartial, parentTourId }, lengthM) =>
  sport === "hike" && lengthM < MIN_SCRAP_M && !parentTourId && (isPartial || !givenName(tags));

/** The tour of a draft: measured, graded, named and rated. Null if it is none. */
export const finishTour = (draft, region) => {
  const { id, tags, isPartial, stages = [], parentTourId = null, stageIndex = null } = draft;
  const title = titleOf(draft, region, ends => runsAgainst(draft.main, ends, region));
  if (title === null) return null;
  const surveyed = survey(draft, region);
  const { figures, walked, branches, profile, passed, trailShare, crossesGlacier, isWinter, closures } = surveyed;
  if (isScrap(draft, figures.lengthM)) return null;

  const graded = gradeRoute(draft, crossesGlacier);
  const shape = shapeOf(walked);
  const tour = {
    id,
    ...nameTour(title, draft, surveyed, region),
    ...graded,
    ...figures,
    ...closures,
    shape,
    isClimbOnly: sportTraits(graded.sport).isClimb && shape === "one_way" && surveyed.isAllOnRock,
    isWinter,
    isPartial,
    hasBranches: branches.length > 0,
    parentTourId,
    stageIndex,
    stageIds: stages.map(stage => stage.id),
    description: (tags.description ?? tags["description:de"] ?? tags["description:it"])?.trim() || null,
    ...storedShape([...walked, ...branches], profile),
  };
  const merits = {
    ...tour,
    trailShare,
    summitCount: passed.filter(isSummitReached).length,
    placeKinds: passed.map(place => place.kind),
    isWellKnown: WELL_KNOWN_NETWORKS.includes(tags.network) || WRITTEN_ABOUT_KEYS.some(key => tags[key]),
  };
  return { ...tour, quality: rateQuality(merits), isMinor: isMinor(merits) };
};

/**
 * The tours in a region's OpenStreetMap data, one at a time, as `saveCatalogueTours` takes them.
 * A tour's id is "r" and its relation's id, or "w" and its oldest way's. A stage's other direction adds an "x".
 * `routedWays` gathers the relations' ways; pass one on when relations and named ways are built in separate calls.
 */
export function* buildTours({ routedWays = new Set(), ...region }) {
  const relations = [...region.relations.values()]
    .filter(({ tags }) => relationSport(tags))
    .sort((a, b) => a.id - b.id);
  const { staged, turned } = draftStageTours(relations, region);

  for (const relation of relations) {
    const draft = staged.has(relation.id) ? staged.get(relation.id) : draftRelation(relation, region);
    const tour = draft && finishTour(draft, region);
    if (!tour) continue;
    for (const { ref } of mainMembers(relation, "way")) routedWays.add(`${draft.sport} ${ref}`);
    yield tour;
  }
  for (const draft of turned) yield finishTour(draft, region);
  for (const draft of draftNamedWays(region, routedWays)) {
    const tour = finishTour(draft, region);
    if (tour) yield tour;
  }
}
