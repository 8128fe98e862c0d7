import { cardRequestOf } from "@alpine-tours/core/route-card/request.js";
import { routeCardSchema } from "@alpine-tours/core/route-card/schemas.js";
import { routeSchema, wayDownSchema } from "@alpine-tours/core/routing/schemas.js";
import http from "./http";

/** The route along trails through `waypoints` (`{ lat, lon }`), as `routeSchema` describes it. */
export const getRoute = async (waypoints, sport) =>
  routeSchema.parse((await http.post("/route", { waypoints, sport }, { anonymous: true })).data);

/** The ways from a position to the nearest hut, road and stop, as `wayDownSchema` describes them. */
export const getWaysDown = async ({ lat, lon }) =>
  wayDownSchema.parse((await http.post("/way-down", { lat, lon }, { anonymous: true })).data);

/** The route card of a tour in full, which the server need not know. */
export const getRouteCard = async tour =>
  routeCardSchema.parse((await http.post("/route-card", cardRequestOf(tour), { anonymous: true })).data);
