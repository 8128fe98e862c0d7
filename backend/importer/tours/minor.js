import { sportTraits } from "#core/tours/sports.js";
import { titleEnds } from "./titles.js";

/** The minutes from which a walk is an outing of its own. */
const OUTING_MIN = { named: 45, legToGoal: 120, leg: 180 };
const GOAL_KINDS = ["peak", "hut"];

/** Whether a tour is only a leg between two signposts, or a fragment of a route, and not worth a day. */
export const isMinor = ({ sport, title, shape, durationMin, isPartial, isWellKnown, placeKinds }) => {
  // A climb or a ski run is a goal in itself, however little of it is mapped.
  if (sportTraits(sport).heading !== null) return false;
  if (isPartial) return !(isWellKnown && durationMin >= OUTING_MIN.leg);
  if (durationMin === null) return false;
  if (shape !== "one_way" || titleEnds(title).length === 0) return durationMin < OUTING_MIN.named;
  return durationMin < (placeKinds.some(kind => GOAL_KINDS.includes(kind)) ? OUTING_MIN.legToGoal : OUTING_MIN.leg);
};
