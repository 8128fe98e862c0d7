import { MAX_SNAP_M } from "#core/routing/schemas.js";
import { ApiError } from "../apiError.js";
import { totalLengthM } from "#core/trails/sections.js";
import { penaltiesFor } from "./costs.js";
import { describeRoute } from "./describeRoute.js";
import { Network } from "./network.js";
import { Search } from "./search.js";
import { sectionsAlong } from "./sections.js";
import { snap } from "./snap.js";

// An edge takes about 300 bytes.
const KEPT_EDGES = 300_000;
const MAX_EDGES = 2 * KEPT_EDGES;
const MAX_WALKED_M = 1_000_000;

const offTrail = number =>
  new ApiError(422, "off_trail", `No open trail lies within ${MAX_SNAP_M} m of waypoint ${number}.`);
const noRoute = number => new ApiError(422, "no_route", `No open trail joins waypoints ${number} and ${number + 1}.`);
const overBudget = () =>
  new ApiError(422, "search_limit", "The search was too long. Try again, or route a shorter stretch.");

/**
 * Routes on an atlas: `({ waypoints, sport }, deadline)` gives the reply of `POST /api/route`, or throws an `ApiError`.
 * `deadline` is a time as `Date.now()` tells it.
 */
export const createRouter = atlas => {
  let search = new Search(new Network(atlas));

  return ({ waypoints, sport }, deadline = Infinity) => {
    const checkBudget = () => {
      if (Date.now() > deadline || search.network.edgeCount > MAX_EDGES) throw overBudget();
    };
    const snapWaypoint = index => {
      checkBudget();
      const spot = snap(search.network, waypoints[index]);
      if (!spot) throw offTrail(index + 1);
      return spot;
    };

    const spots = [];
    const legs = [];
    let walkedM = 0;
    for (let index = 0; index < waypoints.length - 1; index++) {
      // Starting afresh is all the eviction that columns allow. A spot belongs to one network, so each leg snaps anew.
      if (search.network.edgeCount > KEPT_EDGES) search = new Search(new Network(atlas));
      const [start, goal] = [snapWaypoint(index), snapWaypoint(index + 1)];
      const arcs = search.between(start, goal, penaltiesFor(sport), checkBudget);
      if (!arcs) throw noRoute(index + 1);
      legs.push(sectionsAlong(search.network, arcs, start, goal));
      spots.splice(index, 1, start, goal);
      walkedM += totalLengthM(legs.at(-1));
      if (walkedM > MAX_WALKED_M) throw overBudget();
    }
    return describeRoute(legs.flat(), spots, atlas.altitudeAt);
  };
};
