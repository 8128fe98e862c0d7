import { MAX_SNAP_M } from "../routing/schemas.js";

/** Why there is no route, by `code`. */
export class RoutingRefusal extends Error {
  constructor(code, message) {
    super(message);
    this.code = code;
  }
}

export const offTrail = number =>
  new RoutingRefusal("off_trail", `No open trail lies within ${MAX_SNAP_M} m of waypoint ${number}.`);

export const noRoute = number =>
  new RoutingRefusal("no_route", `No open trail joins waypoints ${number} and ${number + 1}.`);

export const tooLong = message => new RoutingRefusal("too_long", message);

export const overBudget = () =>
  new RoutingRefusal("search_limit", "The search was too long. Try again, or route a shorter stretch.");

export const beyondDownload = () => new RoutingRefusal("beyond_download", "The way leaves the downloaded ground.");
