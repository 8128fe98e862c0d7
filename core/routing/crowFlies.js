import { distanceM } from "../geo/distance.js";
import { tooLong } from "../trails/refusals.js";
import { MAX_LEG_M, MAX_ROUTE_M } from "./schemas.js";

/** The length of the straight lines between some waypoints. Throws a `RoutingRefusal` past the limits of a route. */
export const crowFliesM = waypoints => {
  const positions = waypoints.map(({ lon, lat }) => [lon, lat]);
  const legsM = positions.slice(1).map((position, index) => distanceM(positions[index], position));
  const longLeg = legsM.findIndex(legM => legM > MAX_LEG_M) + 1;
  if (longLeg > 0) {
    throw tooLong(
      `Waypoints ${longLeg} and ${longLeg + 1} are over ${MAX_LEG_M / 1000} km apart. Add one between them.`
    );
  }
  const totalM = legsM.reduce((sum, legM) => sum + legM);
  if (totalM > MAX_ROUTE_M) throw tooLong(`The waypoints span more than ${MAX_ROUTE_M / 1000} km. Split the tour.`);
  return totalM;
};
