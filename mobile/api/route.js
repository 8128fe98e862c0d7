import { routeSchema, wayDownSchema } from "@alpine-tours/core/routing/schemas.js";
import http from "./http";

/** The route along trails through `waypoints` (`{ lat, lon }`), as `routeSchema` describes it. */
export const getRoute = async (waypoints, sport) =>
  routeSchema.parse((await http.post("/route", { waypoints, sport }, { anonymous: true })).data);

/** The ways from a position to the nearest hut, road and stop, as `wayDownSchema` describes them. */
export const getWaysDown = async ({ lat, lon }) =>
  wayDownSchema.parse((await http.post("/way-down", { lat, lon }, { anonymous: true })).data);
