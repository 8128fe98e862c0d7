// A loop or an out-and-back tour passes one spot several times. Each pass near the walker stays a guess, with the cost
// of the cheapest walk that explains it (Viterbi's method), and the cheapest guess is shown. Costs are in metres.
import { distanceM } from "@alpine-tours/core/geo/distance.js";
import { passesNear } from "./passes.js";

export const OFF_ROUTE_M = 50;
/** A less exact fix moves nothing. */
export const USABLE_ACCURACY_M = 50;

const GUESS_REACH_M = 250;
// Less than this may be the receiver's jitter.
const MIN_MOVE_M = 10;
const BRISK_M_PER_S = 1.5;
const WINDING = 1.5;
// Of two passes that both can be reached, the earlier wins until the walking direction tells them apart.
const COST_PER_M_AHEAD = 0.02;
const COST_PER_M_WALKED_OFF = 10;
const COST_PER_M_WALKED_AND_M_AWAY = 0.01;
// A walker may come to a loop's start along its last stretch, so any beginning stays possible this far.
const UNDECIDED_M = 500;
const AT_THE_START_M = 100;
const LATE_START_COST = 2000;
const LATE_START_COST_PER_M = 0.1;

/** Progress before the first fix. `resumed` is an earlier `{ alongM, fix }` on the same course. */
export const startProgress = resumed =>
  resumed
    ? { ...resumed, guesses: [{ alongM: resumed.alongM, cost: 0 }], walkedM: UNDECIDED_M }
    : { alongM: 0, fix: null, guesses: [], walkedM: 0 };

/** The progress on the reversed course: the way back, or at the start the whole tour the other way round. */
export const turnRound = ({ lengthM }, { alongM, fix }) =>
  startProgress(alongM > AT_THE_START_M ? { alongM: lengthM - alongM, fix } : null);

const costOfBeginning = ({ alongM, awayM }) =>
  awayM > OFF_ROUTE_M && alongM > AT_THE_START_M
    ? Infinity
    : Math.min(alongM, LATE_START_COST + LATE_START_COST_PER_M * alongM);

const costOfStep = (aheadM, reachableM) =>
  aheadM < 0 ? -aheadM : COST_PER_M_AHEAD * aheadM + Math.max(0, aheadM - reachableM);

const costPerMWalked = awayM => (awayM > OFF_ROUTE_M ? COST_PER_M_WALKED_OFF : COST_PER_M_WALKED_AND_M_AWAY * awayM);

/** The progress after a fix `{ lon, lat, accuracyM, time }`. Its `alongM` is the length of the course that is behind. */
export const advance = (course, progress, { lon, lat, accuracyM, time }) => {
  if (accuracyM > USABLE_ACCURACY_M) return progress;
  const last = progress.fix;
  const movedM = last ? distanceM([last.lon, last.lat], [lon, lat]) : 0;
  if (last && movedM < MIN_MOVE_M) return { ...progress, fix: { ...last, time } };

  const { passes } = passesNear(course.parts, [lon, lat], GUESS_REACH_M);
  const reachableM = last ? Math.max(WINDING * movedM, (BRISK_M_PER_S * (time - last.time)) / 1000) : 0;
  const walkedM = progress.walkedM + movedM;
  const guesses = passes
    .map(pass => {
      const asBeginning = progress.walkedM < UNDECIDED_M ? walkedM + costOfBeginning(pass) : Infinity;
      const cheapest = progress.guesses.reduce(
        (least, { alongM, cost }) => Math.min(least, cost + costOfStep(pass.alongM - alongM, reachableM)),
        asBeginning
      );
      return { alongM: pass.alongM, cost: cheapest + movedM * costPerMWalked(pass.awayM) };
    })
    .filter(({ cost }) => cost < Infinity);
  // Away from the course, the last fix near it stays the one that the next is measured from.
  if (guesses.length === 0) return progress;

  const best = guesses.reduce((cheapest, guess) => (guess.cost < cheapest.cost ? guess : cheapest));
  return { alongM: best.alongM, fix: { lon, lat, time }, guesses, walkedM };
};
