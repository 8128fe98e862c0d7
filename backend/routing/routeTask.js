// Runs in a routing thread, which keeps its own atlas and the trails that it has read.
import { inOneGo } from "#core/inSlices.js";
import { makeRouteCard } from "#core/route-card/makeRouteCard.js";
import { overBudget, RoutingRefusal } from "#core/trails/refusals.js";
import { findWaysDown } from "#core/trails/wayDown.js";
import { createAtlasKeeper } from "../region/atlasKeeper.js";
import { cardMapOf, createAtlasRouter } from "./atlasRouter.js";

// The server holds all the ground there is, so no answer of its own is unsure.
const JOBS = {
  route: (router, request) => router.route(request),
  wayDown: findWaysDown,
  elevation: (router, line) => router.survey(line),
  card: (_, tour, atlas) => makeRouteCard(tour, cardMapOf(atlas)),
};

const atlasOf = createAtlasKeeper();
let opened = null;

const routerOn = atlas => {
  if (opened?.atlas !== atlas) opened = { atlas, router: createAtlasRouter(atlas) };
  return opened.router;
};

/** Answers `{ json }`, as text so that the server's thread has nothing left to do, or `{ refusal }`. */
export default ({ map, job, request, deadline }) => {
  const checkTime = () => {
    if (Date.now() > deadline) throw overBudget();
  };
  try {
    checkTime();
    // Asked once: just after an import, each call opens the map anew and closes the one before.
    const atlas = atlasOf(map);
    return { json: JSON.stringify(inOneGo(JOBS[job](routerOn(atlas), request, atlas), checkTime).reply) };
  } catch (error) {
    if (!(error instanceof RoutingRefusal)) throw error;
    return { refusal: [422, error.code, error.message] };
  }
};
