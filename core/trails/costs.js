// "Costs" are a function from an edge's ground to the hours that each metre of it adds to the walking time.
// Infinity forbids the ground.
import { sportTraits } from "../tours/sports.js";
import { isFaint, lacksGrade } from "./ground.js";

// One metre to avoid outweighs any detour that a search reaches, so such ground is only taken when nothing else leads
// there, and then as little and as easy as possible.
const HOURS_PER_AVOIDED_M = 100;
const FIRST_ALPINE_GRADE = 5;
const UNGRADED_FERRATA_LEVEL = 4;
// A metre of glacier weighs as much as one of T5.
const GLACIER_WEIGHT = 3;

const WEIGHTS = {
  ferrata: ({ isFerrata, ferrataLevel }) => (isFerrata ? (ferrataLevel ?? UNGRADED_FERRATA_LEVEL) : 0),
  alpine: ({ isFerrata, grade }) => (!isFerrata && grade >= FIRST_ALPINE_GRADE ? grade - 2 : 0),
  glacier: ({ glacierShare }) => glacierShare * GLACIER_WEIGHT,
};

const avoiding = kinds => ground => HOURS_PER_AVOIDED_M * kinds.reduce((sum, kind) => sum + WEIGHTS[kind](ground), 0);
const bySport = new Map();

/** The costs of a sport, which avoids the ground that its row names. */
export const costsOf = sport => {
  if (!bySport.has(sport)) bySport.set(sport, avoiding(sportTraits(sport).avoids));
  return bySport.get(sport);
};

// In hours per kilometre: the detour that a walker in trouble does well to take in place of such ground.
const RELUCTANCE = [
  [({ grade }) => grade === 3, 0.3],
  [({ grade }) => grade === 4, 3],
  [ground => lacksGrade(ground) && !ground.isWaymarked, 0.4],
  [isFaint, 2],
  [({ isInformal }) => isInformal, 0.5],
  [({ isSeasonal }) => isSeasonal, 0.5],
  [({ hasLadder, hasRope, hasFord, hasRockfall }) => hasLadder || hasRope || hasFord || hasRockfall, 1],
];
const avoidingAll = avoiding(Object.keys(WEIGHTS));

/** Whether ground is of a kind that walkers avoid. */
export const isAvoided = ground => avoidingAll(ground) > 0;

/** The costs of the easiest ground. */
export const easiestGround = ground =>
  RELUCTANCE.reduce((sum, [applies, hours]) => sum + (applies(ground) ? hours / 1000 : 0), avoidingAll(ground));
