import { copiedTour } from "./engine/copiedTour";
import { openPlanner } from "./engine/openPlanner";
import { emptyPlan } from "./engine/plan";
import { planOfTour, tourOfPlan } from "./engine/savedTour";
import { connectionStore } from "../connection";
import { lastViewStore } from "../map/lastView";
import { openOwnEdit } from "../own-tours/ownTours";
import { pathfinder } from "../trails/pathfinder";
import { createEditorStore } from "./editorStore";

const RETRY_MS = 10_000;

const createPlanning = (opened, sport) => {
  const saved = opened.tour ? planOfTour(opened.tour) : { plan: emptyPlan(sport), courses: [] };
  const courseOf = ({ plan, legs }) => {
    if (plan === saved.plan || plan.waypoints.length === 0) return null;
    return { plan, courses: legs.flatMap(({ key, course }) => (course ? [[key, course]] : [])) };
  };
  const { keepDraft, ...editor } = createEditorStore(opened, { courseOf, sportOf: ({ plan }) => plan.sport });
  const { store } = editor;
  const onChange = next =>
    store.setState(({ plan, details: { sport: picked, ...texts } }) =>
      // The later choice of a sport counts, whether in the Save form or here.
      picked && plan && plan.sport !== next.plan.sport ? { ...next, details: texts } : next
    );
  const planner = openPlanner({ ...(opened.course ?? saved), pathfinder, onChange });

  /** Routes, retries and keeps the draft until the returned function is called. */
  const run = () => {
    planner.start();
    const stopDraft = keepDraft();
    const stopConnection = connectionStore.subscribe(({ status }) => status === "online" && planner.retry());
    const retries = setInterval(planner.retry, RETRY_MS);
    return () => {
      planner.stop();
      stopDraft();
      stopConnection();
      clearInterval(retries);
    };
  };

  const save = values => opened.save({ ...tourOfPlan(store.getState()), ...values });
  const { edit, undo, redo } = planner;
  return { ...editor, edit, undo, redo, run, save };
};

/** An edit of a new tour that starts as a copy of another's detail. */
const asCopy = (opened, original) => {
  const tour = copiedTour(original);
  const { title, description, landmarks } = tour;
  const details = opened.isDraft ? opened.details : { title, description };
  return { ...opened, tour, details, save: content => opened.save({ ...content, landmarks }) };
};

/**
 * Opens a member's draft of the planned tour `tourId`, else that tour; without an id, their draft of a new tour, else a
 * copy of the tour `original` or an empty plan for `sport`. Resolves to null if there is no such tour. `lastView` is
 * where the Map screen rests.
 */
export const openPlanning = async ({ userId, tourId, original, sport }) => {
  const [opened] = await Promise.all([openOwnEdit(userId, tourId, original?.id), lastViewStore.restored]);
  if (!opened || opened.tour?.track) return opened && opened.close().then(() => null);
  const planning = createPlanning(original ? asCopy(opened, original) : opened, sport);
  return { ...planning, lastView: lastViewStore.getState().value };
};
