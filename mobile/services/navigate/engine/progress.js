// A loop or an out-and-back tour passes one spot several times. Each pass near the walker stays a guess, with the cost
// of the cheapest walk that explains it (Viterbi's method), and the cheapest guess is shown. Costs are in metres.
import { distanceM } from "@alpine-tours/core/geo/distance.js";
import { passesNear } from "./passes.js";

export const OFF_ROUTE_M = 50;
/** A less exact fix moves nothing. */
export const USABLE_ACCURACY_M = 50;

/** Further from a tour than this, the walker has not come to it yet. */
export const FAR_M = 2000;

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

/** Progress before the first fix. `resumed` is an earlier `{ alongM, fromM?, fix }` on the same course. */
export const startProgress = resumed => {
  const { alongM = 0, fromM = 0, fix = null } = resumed || {};
  const place = { alongM, fromM, furthestM: alongM };
  return { ...place, fix, guesses: fix ? [{ ...place, cost: 0 }] : [], walkedM: fix ? UNDECIDED_M : 0 };
};

/** The progress on the reversed course: the way back, or at the start the whole tour the other way round. */
export const turnRound = ({ lengthM }, { alongM, fix }) =>
  startProgress(alongM > AT_THE_START_M ? { alongM: lengthM - alongM, fix } : null);

const costOfBeginning = ({ alongM, awayM }) =>
  awayM > OFF_ROUTE_M && alongM > AT_THE_START_M
    ? Infinity
    : Math.min(alongM, LATE_START_COST + LATE_START_COST_PER_M * alongM);

const costOfStep = (aheadM, reachableM) =>
  aheadM < 0 ? -aheadM : COST_PER_M_AHEAD * aheadM + Math.max(0, aheadM - reachableM);

const cheapestOf = guesses => guesses.reduce((best, guess) => (guess.cost < best.cost ? guess : best));

const costPerMWalked = awayM => (awayM > OFF_ROUTE_M ? COST_PER_M_WALKED_OFF : COST_PER_M_WALKED_AND_M_AWAY * awayM);

/** Where someone beside the course will join it: at the nearest point, or at an earlier one that is hardly further. */
const joiningM = (course, here) => {
  const { nearest } = passesNear(course.parts, here, 0);
  if (nearest.awayM > FAR_M) return 0;
  const [earliest = nearest] = passesNear(course.parts, here, nearest.awayM + OFF_ROUTE_M).passes;
  return earliest.alongM;
};

/**
 * The progress after a fix `{ lon, lat, accuracyM, time }`. `alongM` is the length of the course that is behind; the
 * walk began `fromM` along it, and has been up to `furthestM`. `fix` is null until the walker has reached the course.
 */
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
      const { alongM } = pass;
      const asBeginning = progress.walkedM < UNDECIDED_M ? walkedM + costOfBeginning(pass) : Infinity;
      const begun = { fromM: alongM, furthestM: alongM, cost: asBeginning };
      const continued = progress.guesses.map(guess => ({
        ...guess,
        cost: guess.cost + costOfStep(alongM - guess.alongM, reachableM),
      }));
      const best = cheapestOf([...continued, begun]);
      // Beginning anew forgives the steps so far, but where they led here they still tell the direction.
      const ledHere = continued.filter(guess => Math.abs(alongM - guess.alongM) <= reachableM);
      const { fromM, furthestM } = best === begun && ledHere.length > 0 ? cheapestOf(ledHere) : best;
      const cost = best.cost + movedM * costPerMWalked(pass.awayM);
      return { alongM, fromM, furthestM: Math.max(furthestM, alongM), cost };
    })
    .filter(({ cost }) => cost < Infinity);
  // Away from the course, the last fix near it stays the one that the next is measured from.
  if (guesses.length === 0) return last ? progress : startProgress({ alongM: joiningM(course, [lon, lat]) });

  const { alongM, fromM, furthestM } = cheapestOf(guesses);
  return { alongM, fromM, furthestM, fix: { lon, lat, time }, guesses, walkedM };
};
