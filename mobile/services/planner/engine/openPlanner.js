import { findCourse, isProvisional, upgradeCourse } from "./courses.js";
import { applyEdit, redo, startHistory, undo } from "./history.js";
import { layOut } from "./legs.js";
import { measurePlan } from "./measurePlan.js";

const MAX_PARALLEL_REQUESTS = 4;
// Asking again would not help.
const FINAL_CODES = ["no_route", "off_trail", "too_long", "search_limit"];

/**
 * Edits a `plan`, and asks `pathfinder` (`route`, `survey`) for each segment whose course is not among `courses`
 * (`[key, course]` pairs). `onChange` gets `{ plan, anchors, legs, figures, isBusy, canUndo, canRedo }` at once and after
 * each change. While `isBusy`, `figures` are those from before the edit. Nothing is asked for until `start`.
 */
export const openPlanner = ({ plan, courses: knownCourses = [], pathfinder, onChange }) => {
  const courses = new Map(knownCourses.map(([key, course]) => [key, upgradeCourse(course)]));
  const failures = new Map();
  const asked = new Set();
  const underWay = new Set();
  let history = startHistory(plan);
  let state = null;
  let isRunning = false;

  const publish = () => {
    const { present, past, future } = history;
    const { anchors, legs } = layOut(present, courses, failures);
    const isBusy = legs.some(({ course, failure }) => !course && !failure);
    const figures = isBusy && state ? state.figures : measurePlan(legs);
    state = { plan: present, anchors, legs, figures, isBusy, canUndo: past.length > 0, canRedo: future.length > 0 };
    askForMissing();
    onChange(state);
  };

  const ask = async leg => {
    asked.add(leg.key);
    underWay.add(leg.key);
    const known = () => JSON.stringify([courses.get(leg.key), failures.get(leg.key)]);
    const before = known();
    try {
      courses.set(leg.key, await findCourse(pathfinder, leg, state.plan.sport));
      failures.delete(leg.key);
    } catch (error) {
      failures.set(leg.key, error.code ?? "other");
    }
    underWay.delete(leg.key);
    if (isRunning && known() !== before) publish();
    else askForMissing();
  };

  // Requests that an edit has made needless hold up no others.
  const askForMissing = () => {
    const { legs } = state;
    let room = MAX_PARALLEL_REQUESTS - legs.filter(({ key }) => underWay.has(key)).length;
    const wanted = [...legs.filter(leg => !leg.course), ...legs.filter(leg => leg.course && isProvisional(leg.course))];
    for (const leg of wanted) if (isRunning && !asked.has(leg.key) && room-- > 0) ask(leg);
  };

  const step = change => {
    history = change(history);
    publish();
  };

  publish();
  return {
    edit: edit => step(current => applyEdit(current, edit)),
    undo: () => step(undo),
    redo: () => step(redo),
    /** Asks again for what failed for a passing reason, and for what a download could answer only in part. */
    retry: () => {
      for (const key of asked) {
        const isOpen = failures.has(key)
          ? !FINAL_CODES.includes(failures.get(key))
          : isProvisional(courses.get(key) ?? {});
        if (isOpen && !underWay.has(key)) asked.delete(key);
      }
      askForMissing();
    },
    start: () => {
      isRunning = true;
      publish();
    },
    stop: () => {
      isRunning = false;
    },
  };
};
