import { rankOf } from "../routing/rank.js";
import { ferrataGradeText } from "../tours/grades.js";
import { lacksGrade } from "../trails/ground.js";
import { metresOf, runsOf, runsWhere, spanOf } from "./runs.js";

// So short a miss between two stretches of one grade is the line's jitter, or a corner that it cuts.
const MAX_JITTER_M = 30;
const SAME_PART_M = 200;
const GROUND_ORDER = ["road", "track", "graded", "path", "pathless", "unknown"];

const gradeOf = ({ isUnknown, isPathless, ground }) => {
  if (isUnknown || isPathless) return { ground: isUnknown ? "unknown" : "pathless", grade: null, rank: 0 };
  const { isFerrata, ferrataLevel, grade, way } = ground;
  const rank = rankOf(ground);
  if (isFerrata) return { ground: "ferrata", grade: ferrataLevel && ferrataGradeText(ferrataLevel), rank };
  if (grade !== null || lacksGrade(ground)) return { ground: "path", grade: grade && `T${grade}`, rank };
  return { ground: way === "track" ? "track" : "road", grade: null, rank };
};

const keyOf = ({ ground, grade }) => `${ground} ${grade}`;

const stretchesOf = pieces =>
  runsOf(pieces, keyOf).map(({ fromM, toM, pieces: [first] }) => ({ ...first, fromM, toM }));

const withoutJitter = stretches =>
  stretches.map((stretch, index) => {
    const { ground, fromM, toM } = stretch;
    const [before, after] = [stretches[index - 1], stretches[index + 1]];
    const isJitter = ground === "pathless" && toM - fromM <= MAX_JITTER_M && before && after;
    return isJitter && keyOf(before) === keyOf(after) ? { ...before, fromM, toM } : stretch;
  });

const orderOf = ({ ground, rank }) => 100 * GROUND_ORDER.indexOf(rank > 0 ? "graded" : ground) + rank;

const sumsOf = stretches =>
  runsOf(
    [...stretches].sort((a, b) => orderOf(a) - orderOf(b)),
    keyOf,
    Infinity
  ).map(({ pieces }) => ({ ground: pieces[0].ground, grade: pieces[0].grade, lengthM: Math.ceil(metresOf(pieces)) }));

const hardestOf = (pieces, heightAt) => {
  const topRank = pieces.reduce((top, { rank }) => Math.max(top, rank), 0);
  if (topRank === 0) return null;
  // The way back over the same ground must not win by a rounding.
  const longest = runsWhere(pieces, ({ rank }) => rank === topRank, SAME_PART_M).reduce((best, run) =>
    metresOf(run.pieces) > metresOf(best.pieces) + MAX_JITTER_M ? run : best
  );
  const { ground, grade } = longest.pieces[0];
  const name = longest.pieces.find(piece => piece.name)?.name ?? null;
  return { ...spanOf(longest), ground, grade, name, altM: heightAt(longest.fromM) };
};

/** A card's `stretches`, `grades` and `hardest`, from the sections of `followLine`. */
export const gradeSections = (sections, heightAt) => {
  const pieces = sections.map(section => {
    const { fromM, toM, name } = section;
    return { fromM, toM, name, ...gradeOf(section) };
  });
  const stretches = stretchesOf(withoutJitter(stretchesOf(pieces)));
  return {
    stretches: stretches.map(({ ground, grade, ...span }) => ({ ...spanOf(span), ground, grade })),
    grades: sumsOf(stretches),
    hardest: hardestOf(pieces, heightAt),
  };
};
