import { distanceM, linesOf } from "#core/geo/distance.js";
import { joinClosures } from "../tours/closures.js";
import { survey } from "../tours/survey.js";
import { describeDay, draftWalk, lineAlong } from "./describeDay.js";
import { isTrailheadOf, sectionsUp, wayFinder } from "./trailheadWays.js";

// A climb is often drawn from a few steps beside its path. The day's line shows that break.
const MAX_BREAK = { metres: 25, heightM: 15 };
const JOINED_M = 1;

const joinLines = lines =>
  lines.reduce((joined, line) => {
    const goesOn = joined.length > 0 && distanceM(joined.at(-1).at(-1), line[0]) < JOINED_M;
    return goesOn ? joined.with(-1, joined.at(-1).concat(line.slice(1))) : [...joined, line];
  }, []);

/** The way down from one end of a climb. On the map, a path at the foot of a wall can lie beside its top. */
const wayFromEnd = ([lon, lat], otherEnd, search, { router, altitudeAt }) => {
  const way = wayFinder(router, { lon, lat }, MAX_BREAK.metres)(search);
  const first = way?.sections[0].coordinates[0];
  const isBeside =
    way &&
    distanceM(first, [lon, lat]) < distanceM(first, otherEnd) &&
    Math.abs(altitudeAt(...first) - altitudeAt(lon, lat)) <= MAX_BREAK.heightM;
  return isBeside ? way : null;
};

const minutesOn = (sections, region) =>
  sections.length > 0 ? survey(draftWalk("", sections), region).figures.durationMin : null;

/**
 * A mapped ferrata or climb with its approach, under its own id; null if the map vouches for none. Without a descent
 * to the same trailhead, it is a one-way tour that ends at the top.
 */
export const composeClimb = (climb, region) => {
  const lines = linesOf(climb.geometry);
  const climbed = lines.slice(0, climb.profile.at(-1).at(-1) + 1);
  const [foot, top] = [climbed[0][0], climbed.at(-1).at(-1)];
  const fromFoot = wayFromEnd(foot, top, {}, region);
  if (!fromFoot) return null;
  const fromTop = wayFromEnd(top, foot, { kinds: [fromFoot.trailhead.kind], isGoal: isTrailheadOf(fromFoot) }, region);

  const [approach, descent] = [sectionsUp(fromFoot), fromTop?.sections ?? []];
  const walked = joinLines([lineAlong(approach), ...climbed, ...(fromTop ? [lineAlong(descent)] : [])]);
  const draft = { ...draftWalk(climb.title, [...approach, ...descent], walked), branches: lines.slice(climbed.length) };
  const day = describeDay(draft, fromFoot.trailhead, region);
  const [approachMin, descentMin] = [approach, descent].map(sections => minutesOn(sections, region));
  const times = { approachMin, climbMin: climb.durationMin, descentMin };
  const parts = [approachMin, climb.durationMin, ...(fromTop ? [descentMin] : [])];
  const { id, title, sport, grade, difficulty, hasUngradedSections, quality, description, isMinor } = climb;
  return {
    ...day,
    ...{ id, title, sport, grade, difficulty, hasUngradedSections, quality, description, isMinor },
    ...joinClosures([climb, day]),
    searchNames: [...new Set([...climb.searchNames, climb.placeName, ...day.searchNames].filter(Boolean))],
    shape: fromTop ? "loop" : "one_way",
    durationMin: parts.includes(null) ? null : parts.reduce((sum, minutes) => sum + minutes),
    times,
  };
};
