// What a line leads over, in the shape of `groundSchema`.
import { rankOf } from "../routing/rank.js";
import { MAX_CLOSURE_TEXTS } from "../routing/groundSchema.js";
import { ferrataGradeText } from "../tours/grades.js";
import { isFaint, lacksGrade } from "./ground.js";

const HARDEST_DIFFICULTY = 6;

const metresWhere = applies => section => (applies(section) ? section.lengthM : 0);
const metresOfFlag = flag => metresWhere(({ ground, marks }) => ground[flag] || marks.some(mark => mark[flag]));

const METRES = Object.entries({
  ferrataM: metresOfFlag("isFerrata"),
  ungradedM: metresWhere(({ ground }) => lacksGrade(ground)),
  glacierM: ({ glacierM }) => glacierM,
  closedM: metresOfFlag("isClosed"),
  seasonalM: metresWhere(({ ground, marks }) => ground.isSeasonal || marks.some(({ closedWhen }) => closedWhen)),
  wildlifeM: ({ wildlifeM }) => wildlifeM,
  faintM: metresWhere(({ ground }) => isFaint(ground)),
});
const HAZARDS = Object.entries({ ladder: "hasLadder", rope: "hasRope", ford: "hasFord", rockfall: "hasRockfall" });

const nameOf = ({ grade, isFerrata, ferrataLevel }) => {
  if (!isFerrata) return { difficulty: grade, grade: `T${grade}`, isFerrata };
  if (ferrataLevel === null) return { difficulty: null, grade: null, isFerrata };
  const difficulty = Math.min(HARDEST_DIFFICULTY, Math.ceil(ferrataLevel));
  return { difficulty, grade: ferrataGradeText(ferrataLevel), isFerrata };
};

const wholeSum = (sections, metresOf) => Math.ceil(sections.reduce((sum, section) => sum + metresOf(section), 0));

const hardestOf = sections => {
  const topRank = sections.reduce((top, { ground }) => Math.max(top, rankOf(ground)), 0);
  const tops = topRank > 0 ? sections.filter(({ ground }) => rankOf(ground) === topRank) : [];
  return tops.length > 0 ? { ...nameOf(tops[0].ground), lengthM: wholeSum(tops, ({ lengthM }) => lengthM) } : null;
};

/** Sums up the sections of `sectionsAlong` or `sectionBeside`. */
export const summariseGround = sections => {
  const marks = sections.flatMap(section => section.marks);
  const things = [...new Set(sections.map(({ ground }) => ground)), ...marks];
  const closedWhen = new Set([...sections, ...marks].flatMap(thing => thing.closedWhen ?? []));
  return {
    hardest: hardestOf(sections),
    ...Object.fromEntries(METRES.map(([field, metresOf]) => [field, wholeSum(sections, metresOf)])),
    closedWhen: [...closedWhen].slice(0, MAX_CLOSURE_TEXTS),
    hazards: HAZARDS.filter(([, flag]) => things.some(thing => thing[flag])).map(([hazard]) => hazard),
  };
};
