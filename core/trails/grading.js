import { clamp } from "../geo/clamp.js";
import {
  ferrataGradeText,
  frenchGradeText,
  hardest,
  parseFerrataScale,
  parseFrenchGrade,
  parsePisteDifficulty,
  parseSacScale,
  parseUiaaGrade,
  PISTE_GRADES,
  uiaaGradeText,
} from "../tours/grades.js";
import { sportTraits } from "../tours/sports.js";
import { gradeInName } from "./ferrataNames.js";
import { isFerrataWay } from "./select.js";

const ROADS =
  /^(?:trunk|primary|secondary|tertiary|unclassified|residential|living_street|service|pedestrian|cycleway)/;
const FRENCH_DIFFICULTY_FROM = [10, 30, 40, 50, 56, 64];
const KIT_NEEDED_FROM = 2;
const SECURED_PATH_DIFFICULTY = 3;

const climbingGrade = (tags, scale, parse) =>
  hardest([parse(tags[`climbing:grade:${scale}`]), parse(tags[`climbing:grade:${scale}:max`])]);

const SCALES = {
  sac: { levelOf: tags => parseSacScale(tags.sac_scale), text: level => `T${level}`, difficulty: level => level },
  ferrata: {
    levelOf: tags =>
      hardest([tags.via_ferrata_scale, isFerrataWay(tags) ? gradeInName(tags.name) : undefined].map(parseFerrataScale)),
    text: ferrataGradeText,
    difficulty: level => Math.min(6, Math.ceil(level)),
  },
  uiaa: {
    levelOf: tags => climbingGrade(tags, "uiaa", parseUiaaGrade),
    text: uiaaGradeText,
    difficulty: level => clamp(Math.round(level) - 1, 1, 6),
  },
  french: {
    levelOf: tags => climbingGrade(tags, "french", parseFrenchGrade),
    text: frenchGradeText,
    difficulty: level => FRENCH_DIFFICULTY_FROM.findLastIndex(from => level >= from) + 1,
  },
  piste: {
    levelOf: tags => parsePisteDifficulty(tags["piste:difficulty"]),
    text: level => PISTE_GRADES[level - 1],
    difficulty: level => level,
  },
};

/** Whether cars or bicycles use a way, or it is their pavement. */
export const isRoad = tags => ROADS.test(tags.highway ?? "") || ["sidewalk", "crossing"].includes(tags.footway);

const levelsByTags = new WeakMap();

// Many ways share one object of tags.
const levelOn = (scale, tags) => {
  const levels = levelsByTags.get(tags) ?? levelsByTags.set(tags, {}).get(tags);
  if (levels[scale] === undefined) levels[scale] = SCALES[scale].levelOf(tags);
  return levels[scale];
};

const tagsWithin = ({ tags, stages, wayTags }) => [tags, ...(stages?.flatMap(tagsWithin) ?? wayTags)];

const hardestOn = (scale, allTags) => hardest(allTags.map(tags => levelOn(scale, tags)));

const groundSport = (allTags, crossesGlacier) => {
  const offFerrata = allTags.filter(tags => !isFerrataWay(tags));
  if (crossesGlacier || hardestOn("sac", offFerrata) >= 5) return "high_alpine";
  const needsKit = tags => isFerrataWay(tags) && (levelOn("ferrata", tags) ?? Infinity) >= KIT_NEEDED_FROM;
  if (allTags.some(needsKit)) return "via_ferrata";
  return hardestOn("sac", allTags) >= 5 ? "high_alpine" : "hike";
};

/**
 * `sport`, `difficulty`, `grade` and `hasUngradedSections` of a route, from its hardest section.
 * A hike takes its sport from its ground, and names every scale that applies: "T4, C".
 */
export const gradeRoute = (draft, crossesGlacier) => {
  const taggedSport = draft.sport;
  const allTags = [...new Set(tagsWithin(draft))];
  const sport = taggedSport === "hike" ? groundSport(allTags, crossesGlacier) : taggedSport;
  const { scales } = sportTraits(taggedSport);
  const graded = scales.map(scale => [scale, hardestOn(scale, allTags)]).filter(([, level]) => level !== null);
  const hasFerrataGrade = graded.some(([scale]) => scale === "ferrata");
  if (graded.length === 0 || (sport === "via_ferrata" && !hasFerrataGrade)) {
    return { sport, difficulty: null, grade: null, hasUngradedSections: true };
  }

  const isGraded = way => (isFerrataWay(way) ? ["ferrata"] : scales).some(scale => levelOn(scale, way) !== null);
  const needsNoGrade = way => !isFerrataWay(way) && (isRoad(way) || way.highway === "track");
  const lacksGrades = ({ tags, isCut, stages, wayTags }) =>
    !isGraded(tags) &&
    (isCut || (stages?.some(lacksGrades) ?? wayTags.some(way => !isGraded(way) && !needsNoGrade(way))));
  const difficulties = graded.map(([scale, level]) => SCALES[scale].difficulty(level));
  return {
    sport,
    difficulty: Math.max(...difficulties, sport === "hike" && hasFerrataGrade ? SECURED_PATH_DIFFICULTY : 1),
    grade: graded.map(([scale, level]) => SCALES[scale].text(level)).join(", "),
    hasUngradedSections: lacksGrades(draft),
  };
};
