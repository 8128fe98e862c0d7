import { openPlanner } from "./engine/openPlanner";
import { emptyPlan } from "./engine/plan";
import { planOfTour, tourOfPlan } from "./engine/savedTour";
import uuid from "react-native-uuid";
import { createStore } from "zustand/vanilla";
import { getElevation } from "../../api/elevation";
import { RequestError } from "../../api/requestError";
import { getRoute } from "../../api/route";
import { reportError } from "../../storage/errors";
import { connectionStore } from "../connection";
import { lastViewStore } from "../map/lastView";
import { loadOwnTour, saveOwnTour } from "../own-tours/ownTours";
import { draftFile } from "./drafts";

const RETRY_MS = 10_000;
// Lets the screen draw an edit, and its answer arrive, before the draft is written.
const DRAFT_DELAY_MS = 400;

// On a dead signal a request would hang until its time-out.
const unlessOffline =
  call =>
  async (...parameters) => {
    if (connectionStore.getState().status !== "offline") return call(...parameters);
    throw new RequestError({ code: "unreachable", message: "There is no connection." });
  };
const server = { getRoute: unlessOffline(getRoute), getElevation: unlessOffline(getElevation) };

const startFrom = (tour, sport) => {
  if (!tour) return { id: uuid.v4(), plan: emptyPlan(sport), courses: [], details: {} };
  const { id, version, title, description, photos } = tour;
  return { id, version, ...planOfTour(tour), details: { title, description }, photos };
};

const createPlanning = (file, origin, isDraft) => {
  const { id, version, photos: savedPhotos = [] } = origin;
  const store = createStore(() => ({ details: origin.details, photos: savedPhotos, isDraftLost: false }));
  const planner = openPlanner({ ...origin, server, onChange: store.setState });
  let isEnded = false;
  let timer = null;

  const writeDraft = () => {
    clearTimeout(timer);
    timer = null;
    if (isEnded) return;
    const { plan, legs, details, isDraftLost } = store.getState();
    const courses = legs.flatMap(({ key, course }) => (course ? [[key, course]] : []));
    const hasWork = plan.waypoints.length > 0 && (isDraft || plan !== origin.plan || details !== origin.details);
    file.keep(hasWork ? { id, version, plan, courses, details, photos: savedPhotos } : null).then(
      () => isDraftLost && store.setState({ isDraftLost: false }),
      error => {
        reportError(error);
        if (!isDraftLost) store.setState({ isDraftLost: true });
      }
    );
  };

  const discard = () => {
    isEnded = true;
    return file.keep(null);
  };

  /** Routes, retries and keeps the draft until the returned function is called. */
  const run = () => {
    planner.start();
    const stopDrafts = store.subscribe(() => (timer ??= setTimeout(writeDraft, DRAFT_DELAY_MS)));
    const stopConnection = connectionStore.subscribe(({ status }) => status === "online" && planner.retry());
    const retries = setInterval(planner.retry, RETRY_MS);
    return () => {
      planner.stop();
      stopDrafts();
      stopConnection();
      clearInterval(retries);
      if (timer) writeDraft();
    };
  };

  const save = async values => {
    await saveOwnTour({ id, version, ...tourOfPlan(store.getState()), ...values });
    // The tour is safe, so a draft that stays behind is no reason to report a failure.
    await discard().catch(reportError);
  };

  const describe = ({ title, description, photos }) => store.setState({ details: { title, description }, photos });

  const { edit, undo, redo } = planner;
  return { store, isDraft, savedPhotos, edit, undo, redo, run, describe, save, discard };
};

/**
 * Opens a member's draft of the planned tour `tourId`, else that tour; without an id, their draft of a new tour, else an
 * empty plan for `sport`. Resolves to null if there is no such tour. `lastView` is where the Map screen rests.
 */
export const openPlanning = async ({ userId, tourId, sport }) => {
  const file = draftFile(userId, tourId);
  const [tour, draft] = await Promise.all([tourId && loadOwnTour(tourId), file.read(), lastViewStore.restored]);
  if (tourId && !tour?.waypoints) return null;
  const planning = createPlanning(file, draft ?? startFrom(tour, sport), draft !== null);
  return { ...planning, lastView: lastViewStore.getState().value };
};
