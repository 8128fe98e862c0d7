import { parseFerrataScale, parseFrenchGrade, parseUiaaGrade } from "./grades.js";

/** The ranks of difficulty `d` run from `d` times this. */
export const RANKS_PER_DIFFICULTY = 200;

// Each scale that is finer than the six difficulties, known by its first sign, in whole steps below 100.
const FINE_SCALES = [
  [/^[A-G]/, text => 2 * parseFerrataScale(text)],
  [/^[IVX]/, text => Math.round(3 * parseUiaaGrade(text))],
  [/^\d/, parseFrenchGrade],
];

const stepOf = text => FINE_SCALES.find(([start]) => start.test(text))?.[1](text) ?? 0;

/** A whole number that sorts tours by the grade shown: C/D before D, and T2 before "T2 + ?". Null if not graded. */
export const gradeRank = ({ difficulty, grade, hasUngradedSections }) => {
  if (difficulty === null) return null;
  const step = grade ? Math.max(...grade.split(", ").map(stepOf)) : 0;
  return difficulty * RANKS_PER_DIFFICULTY + 2 * step + Number(hasUngradedSections);
};
