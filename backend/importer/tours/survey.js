import { sumStages } from "#core/tours/measure.js";
import { measureLines } from "#core/tours/profile.js";
import { tourDurationMin } from "#core/tours/duration.js";
import { isWinterSport, isWinterTour, sportTraits } from "#core/tours/sports.js";
import { isRoad } from "#core/trails/grading.js";
import { heightsOnRoute } from "#core/trails/heights.js";
import { highestSummitM, placesAlong } from "../../places/nearPlaces.js";
import { spotOf, totalLengthM } from "#core/trails/sections.js";
import { isFerrataWay, isWinterRoute } from "#core/trails/select.js";
import { closureInTags, joinClosures } from "./closures.js";
import { givenName } from "./titles.js";

// Terrain models read summits low, but not by more; a greater difference is a wrong height in the map.
const MAX_SUMMIT_ERROR_M = 150;
// A wall this short on the map falls between the terrain's samples, and would read as level ground.
const MIN_MEASURABLE_CLIMB_M = 75;
// One sample may only graze a roughly drawn outline.
const MIN_SAMPLES_ON_GLACIER = 2;

// A ferrata's relation may hold its approach too. One with no way tagged as a ferrata is cable throughout.
const cableShareOf = (sport, sections) => {
  const share = totalLengthM(sections.filter(({ tags }) => isFerrataWay(tags))) / totalLengthM(sections);
  return share === 0 && sport === "via_ferrata" ? 1 : share;
};

const MIN_ROCK_SHARE = 0.8;
const isOnRock = ({ tags }) => isFerrataWay(tags) || tags.climbing === "route" || tags.highway === undefined;

const TRACK_SHARE = 0.2;
const asTrailM = ({ tags, lengthM }) => (isRoad(tags) ? 0 : lengthM * (tags.highway === "track" ? TRACK_SHARE : 1));

const seasonOf = ({ sport, tags }) => ({
  isWinter: isWinterTour({ sport, isWinter: isWinterRoute(tags), title: givenName(tags) }),
  isOnSkis: isWinterSport(sport),
});

const closuresOn = (draft, { gates }) => {
  const season = seasonOf(draft);
  const tagged = [...new Set([draft.tags, ...draft.wayTags])].map(tags => closureInTags(tags, season));
  const gated = draft.sections.flatMap(({ nodeIds }) =>
    Array.from(
      nodeIds.filter(id => gates.has(id)),
      id => gates.get(id)
    )
  );
  return joinClosures([...tagged, ...gated].filter(Boolean));
};

const surveyRoute = (draft, region) => {
  const { sport, tags, isPartial, main, branches, sections } = draft;
  const { profile, ...figures } = measureLines(main, heightsOnRoute(sections, region.altitudeAt));
  if (sportTraits(sport).isClimb && figures.lengthM < MIN_MEASURABLE_CLIMB_M) {
    Object.assign(figures, { ascentM: null, descentM: null, durationMin: null });
  }
  const cableShare = cableShareOf(sport, sections);
  figures.durationMin = tourDurationMin({ sport, cableShare, tags: isPartial ? {} : tags }, figures);
  const passed = placesAlong(profile, region.namedNear);
  const summitM = highestSummitM(passed);
  if (figures.maxAltM !== null && summitM > figures.maxAltM && summitM - figures.maxAltM <= MAX_SUMMIT_ERROR_M) {
    figures.maxAltM = summitM;
  }
  return {
    figures,
    walked: main,
    branches,
    profile,
    passed,
    isWinter: seasonOf(draft).isWinter,
    closures: closuresOn(draft, region),
    isAllOnRock: totalLengthM(sections.filter(isOnRock)) >= MIN_ROCK_SHARE * totalLengthM(sections),
    trailShare: sections.reduce((sum, section) => sum + asTrailM(section), 0) / totalLengthM(sections),
    crossesGlacier: profile.filter(({ lon, lat }) => region.isOnGlacier(lon, lat)).length >= MIN_SAMPLES_ON_GLACIER,
  };
};

const joinSurveys = (draft, stages) => {
  const lines = [];
  const profile = [];
  let passedM = 0;
  for (const stage of stages) {
    const goesOn = lines.length > 0 && spotOf(lines.at(-1).at(-1)) === spotOf(stage.walked[0][0]);
    const [opening, ...rest] = stage.walked;
    const line = goesOn ? lines.pop().concat(opening.slice(1)) : opening;
    for (const { distanceM, lon, lat, altM, segment } of goesOn ? stage.profile.slice(1) : stage.profile) {
      profile.push({ distanceM: passedM + distanceM, lon, lat, altM, segment: lines.length + segment });
    }
    lines.push(line, ...rest);
    passedM += stage.figures.lengthM;
  }
  const season = seasonOf(draft);
  return {
    figures: sumStages(stages.map(stage => stage.figures)),
    walked: lines,
    branches: stages.flatMap(stage => stage.branches),
    profile,
    passed: stages.flatMap(stage => stage.passed),
    isWinter: season.isWinter || stages.some(stage => stage.isWinter),
    closures: joinClosures([closureInTags(draft.tags, season) ?? {}, ...stages.map(stage => stage.closures)]),
    isAllOnRock: stages.every(stage => stage.isAllOnRock),
    trailShare: stages.reduce((sum, { trailShare, figures }) => sum + trailShare * figures.lengthM, 0) / passedM,
    crossesGlacier: stages.some(stage => stage.crossesGlacier),
  };
};

/**
 * What the ground says about a draft: the figures, profile and places of the lines that are `walked`, which its side
 * `branches` are not, and its closures and glaciers. A stage tour sums its stages.
 */
export const survey = (draft, region) =>
  draft.stages
    ? joinSurveys(
        draft,
        draft.stages.map(stage => survey(stage, region))
      )
    : surveyRoute(draft, region);
