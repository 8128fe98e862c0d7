import { sumStages } from "#core/tours/measure.js";
import { measureLines } from "#core/tours/profile.js";
import { tourDurationMin } from "#core/tours/duration.js";
import { sportTraits } from "#core/tours/sports.js";
import { isRoad } from "#core/trails/grading.js";
import { heightsOnRoute } from "#core/trails/heights.js";
import { highestSummitM, placesAlong } from "../../places/nearPlaces.js";
import { spotOf, totalLengthM } from "#core/trails/sections.js";
import { isFerrataWay } from "#core/trails/select.js";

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

const surveyRoute = ({ sport, tags, isPartial, main, branches, sections }, region) => {
  const lines = [...main, ...branches];
  const { profile, ...figures } = measureLines(lines, heightsOnRoute(sections, region.altitudeAt));
  if (sportTraits(sport).isClimb && figures.lengthM < MIN_MEASURABLE_CLIMB_M) {
    Object.assign(figures, { ascentM: null, descentM: null, durationMin: null });
  }
  const cableShare = cableShareOf(sport, sections);
  figures.durationMin = tourDurationMin({ sport, cableShare, tags: isPartial ? {} : tags }, figures);
  const passed = placesAlong(profile, region.placesNear);
  const summitM = highestSummitM(passed);
  if (figures.maxAltM !== null && summitM > figures.maxAltM && summitM - figures.maxAltM <= MAX_SUMMIT_ERROR_M) {
    figures.maxAltM = summitM;
  }
  return {
    figures,
    lines,
    profile,
    passed,
    hasBranches: branches.length > 0,
    roadM: totalLengthM(sections.filter(section => isRoad(section.tags))),
    crossesGlacier: profile.filter(({ lon, lat }) => region.isOnGlacier(lon, lat)).length >= MIN_SAMPLES_ON_GLACIER,
  };
};

const joinSurveys = stages => {
  const lines = [];
  const profile = [];
  let passedM = 0;
  for (const stage of stages) {
    const goesOn = lines.length > 0 && spotOf(lines.at(-1).at(-1)) === spotOf(stage.lines[0][0]);
    const [opening, ...rest] = stage.lines;
    const line = goesOn ? lines.pop().concat(opening.slice(1)) : opening;
    for (const { distanceM, lon, lat, altM, segment } of goesOn ? stage.profile.slice(1) : stage.profile) {
      profile.push({ distanceM: passedM + distanceM, lon, lat, altM, segment: lines.length + segment });
    }
    lines.push(line, ...rest);
    passedM += stage.figures.lengthM;
  }
  return {
    figures: sumStages(stages.map(stage => stage.figures)),
    lines,
    profile,
    passed: stages.flatMap(stage => stage.passed),
    hasBranches: stages.some(stage => stage.hasBranches),
    roadM: stages.reduce((sum, stage) => sum + stage.roadM, 0),
    crossesGlacier: stages.some(stage => stage.crossesGlacier),
  };
};

/** What the ground says about a draft: its figures, profile, places and glaciers. A stage tour sums its stages. */
export const survey = (draft, region) =>
  draft.stages ? joinSurveys(draft.stages.map(stage => survey(stage, region))) : surveyRoute(draft, region);
