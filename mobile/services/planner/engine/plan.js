// A plan is what the user decided. A waypoint's `segmentMode` is that of the segment that ends there.
import { MAX_DURATION_MIN, MAX_WAYPOINTS } from "@alpine-tours/core/own-tours/limits.js";

/** A plan without waypoints. `durationMin` is null unless the user set it. */
export const emptyPlan = sport => ({ sport, durationMin: null, waypoints: [] });

const changeWaypoints = (indexes, changes) => plan => ({
  ...plan,
  waypoints: plan.waypoints.map((waypoint, index) =>
    indexes.includes(index) ? { ...waypoint, ...changes } : waypoint
  ),
});

const insertAt = (plan, index, waypoint) => {
  const { waypoints } = plan;
  const isRepeat = String(waypoints[index - 1]?.position) === String(waypoint.position);
  if (isRepeat || waypoints.length >= MAX_WAYPOINTS) return plan;
  return { ...plan, waypoints: [...waypoints.slice(0, index), waypoint, ...waypoints.slice(index)] };
};

// Each of these gives an edit: a function from a plan to the changed plan.

export const addWaypoint = (position, segmentMode) => plan =>
  insertAt(plan, plan.waypoints.length, { position, segmentMode });

/** Divides the segment that ends at `index` in two of its kind. */
export const insertWaypoint = (index, position) => plan =>
  insertAt(plan, index, { position, segmentMode: plan.waypoints[index].segmentMode });

export const moveWaypoint = (index, position) => changeWaypoints([index], { position });

export const setSegmentMode = (indexes, segmentMode) => changeWaypoints(indexes, { segmentMode });

/** The joined segment is straight only if both were, so that no new straight line appears unasked. */
export const removeWaypoint = index => plan => {
  const isRouted = index > 0 && plan.waypoints[index]?.segmentMode === "routed";
  const { waypoints } = isRouted ? setSegmentMode([index + 1], "routed")(plan) : plan;
  return { ...plan, waypoints: waypoints.filter((_, at) => at !== index) };
};

export const setSport = sport => plan => (sport === plan.sport ? plan : { ...plan, sport });

export const setDuration = durationMin => plan => (durationMin === plan.durationMin ? plan : { ...plan, durationMin });

/** The minutes in typed `hours` and `minutes`, either of which may be empty; null if they make no duration. */
export const durationFrom = ({ hours, minutes }) => {
  const totalMin = Number(hours) * 60 + Number(minutes);
  const areWhole = [hours, minutes].every(text => /^\d*$/.test(text.trim()));
  return areWhole && totalMin > 0 && totalMin <= MAX_DURATION_MIN ? totalMin : null;
};
