import { applyEdit, redo, startHistory, undo } from "./history.js";
import { layOut } from "./legs.js";
import { measurePlan } from "./measurePlan.js";

const MAX_PARALLEL_REQUESTS = 4;
const SAME_LENGTH_M = 2;
const FINAL_CODES = ["no_route", "off_trail", "too_long", "search_limit"];

/** Whether asking again later may help. */
export const isPassingFailure = code => code !== null && !FINAL_CODES.includes(code);

const lengthOf = course => course.samples.at(-1).distanceM;

const fetchCourse = async (server, { mode, ends }, sport) => {
  const points = ends.map(([lon, lat]) => ({ lon, lat }));
  if (mode === "straight") return { line: ends, samples: await server.getElevation(points) };
  const { geometry, profile, hardest, ferrataM, ungradedM, glacierM, seasonalM, closedWhen } = await server.getRoute(
    points,
    sport
  );
  const ground = { hardest, ferrataM, ungradedM, glacierM, seasonalM, closedWhen };
  return { line: geometry.coordinates, samples: profile, ...ground };
};

// A saved route is asked for again only to learn its grades: newer trails must not move its line.
const confirmed = (saved, fresh) =>
  Math.abs(lengthOf(saved) - lengthOf(fresh)) <= SAME_LENGTH_M
    ? { ...fresh, line: saved.line }
    : { ...saved, isUnconfirmed: false, ungradedM: lengthOf(saved) };

/**
 * Edits a `plan`, and asks `server` (`getRoute`, `getElevation`) for each segment whose course is not among `courses`
 * (`[key, course]` pairs). `onChange` gets `{ plan, anchors, legs, figures, isBusy, canUndo, canRedo }` at once and after
 * each change. While `isBusy`, `figures` are those from before the edit. Nothing is asked for until `start`.
 */
export const openPlanner = ({ plan, courses: knownCourses, server, onChange }) => {
  const courses = new Map(knownCourses);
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
    try {
      const fresh = await fetchCourse(server, leg, state.plan.sport);
      courses.set(leg.key, leg.course ? confirmed(leg.course, fresh) : fresh);
      failures.delete(leg.key);
    } catch (error) {
      failures.set(leg.key, error.code ?? "other");
    }
    underWay.delete(leg.key);
    if (isRunning) publish();
  };

  // Requests that an edit has made needless hold up no others.
  const askForMissing = () => {
    const { legs } = state;
    let room = MAX_PARALLEL_REQUESTS - legs.filter(({ key }) => underWay.has(key)).length;
    const wanted = [...legs.filter(leg => !leg.course), ...legs.filter(leg => leg.course?.isUnconfirmed)];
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
    /** Asks again for what failed for a passing reason. */
    retry: () => {
      for (const [key, code] of failures) if (isPassingFailure(code) && !underWay.has(key)) asked.delete(key);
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
