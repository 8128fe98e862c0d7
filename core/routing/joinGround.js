import { ferrataGradeText } from "../tours/grades.js";
import { MAX_CLOSURE_TEXTS, METRE_FIELDS } from "./groundSchema.js";
import { rankOf } from "./rank.js";

const FERRATA_LEVELS = Array.from({ length: 13 }, (_, step) => 1 + step / 2);

const sum = values => values.reduce((total, value) => total + value, 0);

/** `rankOf` for the `hardest` of `groundSchema`; 0 for null. */
export const rankOfHardest = hardest =>
  hardest
    ? rankOf({
        grade: hardest.difficulty,
        isFerrata: hardest.isFerrata,
        ferrataLevel: FERRATA_LEVELS.find(level => ferrataGradeText(level) === hardest.grade) ?? hardest.difficulty,
      })
    : 0;

const hardestOf = grounds => {
  const topRank = Math.max(...grounds.map(({ hardest }) => rankOfHardest(hardest)));
  const tops = grounds.flatMap(({ hardest }) => (hardest && rankOfHardest(hardest) === topRank ? hardest : []));
  return tops.length > 0 ? { ...tops[0], lengthM: sum(tops.map(({ lengthM }) => lengthM)) } : null;
};

/** The ground of a whole line, from that of its parts. All are in the shape of `groundSchema`. */
export const joinGround = grounds => {
  const distinct = field => [...new Set(grounds.flatMap(ground => ground[field] ?? []))];
  return {
    hardest: hardestOf(grounds),
    ...Object.fromEntries(METRE_FIELDS.map(field => [field, sum(grounds.map(ground => ground[field] ?? 0))])),
    closedWhen: distinct("closedWhen").slice(0, MAX_CLOSURE_TEXTS),
    hazards: distinct("hazards"),
  };
};
