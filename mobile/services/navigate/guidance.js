import { courseOf } from "./engine/course";
import { advance, startProgress, turnRound } from "./engine/progress";
import { ARRIVED_M, situationAt } from "./engine/situation";
import { Vibration } from "react-native";
import { z } from "zod";
import { createStore } from "zustand/vanilla";
import { reportError } from "../../storage/errors";
import { holdTours, updateKeptTours } from "../catalogue/tourDetails";
import { createPersistedStore } from "../../storage/persistedStore";
import { followPosition, positionStore, requestPosition } from "../position/position";
import { isFoundWay } from "../trails/foundWay";

const RESUMABLE_MS = 12 * 3_600_000;
const HOLDER_ID = "navigation";
const WARNINGS = ["off", "gapAhead"];
const BUZZ_PATTERN_MS = [0, 400, 200, 400];
// Someone who walks along the 50 m line crosses it again and again.
const QUIET_MS = 60_000;

/** How far the last tour was walked. Without it, a restart on the way down would read as the way up. */
export const lastWalkStore = createPersistedStore(
  "lastWalk.v1",
  z.object({
    tourId: z.string(),
    lengthM: z.number(),
    isReversed: z.boolean(),
    alongM: z.number(),
    fromM: z.number().default(0),
    fix: z.object({ lon: z.number(), lat: z.number(), time: z.number() }),
  })
);

const isRecent = walk => Boolean(walk) && Date.now() - walk.fix.time < RESUMABLE_MS;

/** Whether a value of `lastWalkStore` is a walk that may still be going on. */
export const isUnderWay = walk => isRecent(walk) && walk.lengthM - walk.alongM > ARRIVED_M;

const firstState = tour => {
  const last = lastWalkStore.getState().value;
  const isResumed = isRecent(last) && last.tourId === tour.id;
  const course = courseOf(tour, isResumed && last.isReversed);
  const isSameLine = isResumed && Math.abs(course.lengthM - last.lengthM) < 1;
  return { course, progress: startProgress(isSameLine && last), situation: null };
};

/** Keeps a catalogue tour on the phone, so that it opens again after a restart without a network. */
const keepTour = ({ id }) =>
  holdTours(HOLDER_ID, { tourIds: [id] })
    .then(updateKeptTours)
    // The next connection tries again, and this walk has the tour already.
    .catch(reportError);

/**
 * Follows a walker along a tour, once `lastWalkStore` is restored. `store` holds `{ course, progress, situation }`,
 * where the situation is null without a current position. `start` returns its stop; `forget` ends the walk for good.
 */
export const createGuide = tour => {
  const store = createStore(() => firstState(tour));
  let buzzedAt = -Infinity;

  const warn = (before, now) => {
    const isNew = before && now.kind !== before.kind && before.kind !== "far";
    if (!isNew || !WARNINGS.includes(now.kind) || Date.now() - buzzedAt < QUIET_MS) return;
    buzzedAt = Date.now();
    Vibration.vibrate(BUZZ_PATTERN_MS);
  };

  const remember = () => {
    const { course, progress } = store.getState();
    const { lengthM, isReversed } = course;
    const { alongM, fromM, fix } = progress;
    lastWalkStore.save(fix && { tourId: tour.id, lengthM, isReversed, alongM, fromM, fix });
  };

  const update = () => {
    const { status, fix } = positionStore.getState();
    if (status !== "fixed") return store.setState({ situation: null });
    const { course, progress: before, situation: told } = store.getState();
    const progress = advance(course, before, fix);
    const situation = situationAt(course, progress, fix);
    store.setState({ progress, situation });
    warn(told, situation);
    if (progress.fix && progress.guesses !== before.guesses) remember();
  };

  const start = () => {
    const stops = [positionStore.subscribe(update), followPosition()];
    if (positionStore.getState().status !== "fixed") requestPosition();
    if (!isFoundWay(tour.id)) keepTour(tour);
    update();
    return () => stops.forEach(stop => stop());
  };

  const reverse = () => {
    const { course, progress } = store.getState();
    store.setState({ course: courseOf(tour, !course.isReversed), progress: turnRound(course, progress) });
    remember();
    update();
  };

  return { store, start, reverse, forget: () => lastWalkStore.save(null) };
};
