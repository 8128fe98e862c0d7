import { legLengthM } from "../../services/planner/engine/legs";

/** What WaypointRow shows of each waypoint of a planner's state. */
export const waypointRows = ({ plan, legs }) =>
  plan.waypoints.map(({ segmentMode, position }, index) => {
    const leg = legs[index - 1];
    return {
      index,
      position,
      mode: segmentMode,
      lengthM: leg && !leg.isUnrouted ? legLengthM(leg) : null,
      hasFailed: Boolean(leg?.isUnrouted && leg.failure),
    };
  });
