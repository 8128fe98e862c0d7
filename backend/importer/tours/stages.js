import { distanceM } from "#core/geo/distance.js";
import { chainPieces } from "#core/tours/chain.js";
import { reverseLines } from "./direction.js";
import { draftRelation, mainMembers } from "./drafts.js";
import { relationSport } from "#core/trails/select.js";
import { givenName } from "./titles.js";

// One stage may end at the hut's door and the next start at its signpost.
const MAX_HANDOVER_M = 50;
const MAX_NESTING = 8;

const endsOf = ({ main }) => ({ first: main[0][0], last: main.at(-1).at(-1) });
const gapToM = (position, stage) => Math.min(...Object.values(endsOf(stage)).map(end => distanceM(position, end)));
const touch = (a, b) => Object.values(endsOf(a)).some(end => gapToM(end, b) <= MAX_HANDOVER_M);
const followOn = stages => stages.every((stage, index) => index === 0 || touch(stages[index - 1], stage));

/** The stages as listed, unless only another order joins them all. */
const orderStages = stages => {
  if (followOn(stages)) return stages;
  const chain = chainPieces(stages.map(stage => ({ stage, ...endsOf(stage) })));
  if (chain.some(link => link.gapM > MAX_HANDOVER_M)) return stages;
  const chained = chain.map(link => link.piece.stage);
  return chain.filter(link => link.isReversed).length > chain.length / 2 ? chained.reverse() : chained;
};

const runsBackwards = (stage, previous, next) => {
  const { first, last } = endsOf(stage);
  if (previous && touch(previous, stage)) {
    const arrival = endsOf(previous).last;
    return distanceM(arrival, last) < distanceM(arrival, first);
  }
  return next !== undefined && gapToM(first, next) <= MAX_HANDOVER_M && gapToM(last, next) > MAX_HANDOVER_M;
};

/** Whether a relation is made of routes alone. */
const isStageRelation = relation =>
  mainMembers(relation, "way").length === 0 && mainMembers(relation, "relation").length > 0;

/**
 * `staged` holds the drafts of the stage tours and their stages, by relation id; null for those with nothing to show.
 * A stage that several tours share follows the one that comes first. `turned` lists those that another walks backwards.
 */
export const draftStageTours = (relations, region) => {
  const drafts = new Map();
  const opposites = new Map();
  const turned = [];

  const turn = (stage, place) => {
    if (!opposites.has(stage)) {
      const id = `${stage.id}x`;
      const stages = stage.stages
        ?.toReversed()
        .map((part, stageIndex) => turn(part, { parentTourId: id, stageIndex, parentName: givenName(stage.tags) }));
      turned.push({ ...stage, ...place, id, stages, main: reverseLines(stage.main) });
      opposites.set(stage, turned.at(-1)).set(turned.at(-1), stage);
    }
    return opposites.get(stage);
  };

  const draftStages = (relation, depth) => {
    const refs = [...new Set(mainMembers(relation, "relation").map(member => member.ref))];
    const found = refs.map(ref => draftOf(region.relations.get(ref), depth + 1)).filter(Boolean);
    // The one stage of a long route that lies in the region is a tour, but not that route.
    if (found.length < 2) return null;

    const stages = orderStages(found);
    const id = `r${relation.id}`;
    stages.forEach((stage, index) => {
      const place = { parentTourId: id, stageIndex: index, parentName: givenName(relation.tags) };
      const isBackwards = runsBackwards(stage, stages[index - 1], stages[index + 1]);
      if (isBackwards && (stage.parentTourId || stage.stages)) stages[index] = turn(stage, place);
      else if (!stage.parentTourId) Object.assign(stage, place, isBackwards && { main: reverseLines(stage.main) });
    });
    const isCut = found.length < refs.length || stages.some(stage => stage.isCut);
    return {
      id,
      sport: relationSport(relation.tags),
      tags: relation.tags,
      stages,
      main: stages.flatMap(stage => stage.main),
      isCut,
      isPartial: isCut || !followOn(stages) || stages.some(stage => stage.isPartial),
    };
  };

  const draftOf = (relation, depth) => {
    if (!relation || relationSport(relation.tags) === null || depth > MAX_NESTING) return null;
    if (!drafts.has(relation.id)) {
      // A relation that holds itself finds this null.
      drafts.set(relation.id, null);
      drafts.set(
        relation.id,
        isStageRelation(relation) ? draftStages(relation, depth) : draftRelation(relation, region)
      );
    }
    return drafts.get(relation.id);
  };

  for (const relation of relations.filter(isStageRelation)) draftOf(relation, 0);
  return { staged: drafts, turned };
};
