import { rankOf } from "#core/routing/rank.js";
import { ferrataGradeText } from "#core/tours/grades.js";
import { isRoad } from "#core/trails/grading.js";
import { totalLengthM } from "#core/trails/sections.js";

const HARDEST_DIFFICULTY = 6;

const lacksGrade = ({ highway, grade, isFerrata, ferrataLevel }) =>
  isFerrata ? ferrataLevel === null : grade === null && highway !== "track" && !isRoad({ highway });

const nameOf = ({ grade, isFerrata, ferrataLevel }) => {
  if (!isFerrata) return { difficulty: grade, grade: `T${grade}`, isFerrata };
  if (ferrataLevel === null) return { difficulty: null, grade: null, isFerrata };
  const difficulty = Math.min(HARDEST_DIFFICULTY, Math.ceil(ferrataLevel));
  return { difficulty, grade: ferrataGradeText(ferrataLevel), isFerrata };
};

/** The `hardest`, `ferrataM` and `ungradedM` of a route's sections. */
export const gradeSections = sections => {
  const metresOf = isWanted => Math.ceil(totalLengthM(sections.filter(({ ground }) => isWanted(ground))));
  const topRank = sections.reduce((top, { ground }) => Math.max(top, rankOf(ground)), 0);
  const isHardest = ground => rankOf(ground) === topRank;
  const hardest = topRank > 0 ? sections.find(({ ground }) => isHardest(ground)) : null;
  return {
    hardest: hardest && { ...nameOf(hardest.ground), lengthM: metresOf(isHardest) },
    ferrataM: metresOf(ground => ground.isFerrata),
    ungradedM: metresOf(lacksGrade),
  };
};
