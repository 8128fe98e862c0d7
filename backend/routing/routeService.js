import { Piscina } from "piscina";
import { MAX_ELEVATION_LENGTH_M } from "#core/elevation/schemas.js";
import { lineLengthM, linesOf } from "#core/geo/distance.js";
import { MAX_CARD_LENGTH_M } from "#core/route-card/schemas.js";
import { crowFliesM } from "#core/routing/crowFlies.js";
import { ApiError } from "../apiError.js";

const SHORT_ROUTE_M = 25_000;
// It counts from the request's arrival, so a queue is gone this long after the last one.
const TIME_LIMIT_MS = 8000;
const MAX_WAITING = 256;
const IDLE_MS = 15 * 60_000;

const createLane = () =>
  new Piscina({
    filename: new URL("routeTask.js", import.meta.url).href,
    minThreads: 0,
    maxThreads: 1,
    idleTimeout: IDLE_MS,
    recordTiming: false,
  });

const tooLong = message => new ApiError(400, "too_long", message);

const spanOf = ({ waypoints }) => {
  try {
    return crowFliesM(waypoints);
  } catch (refusal) {
    throw tooLong(refusal.message);
  }
};

/**
 * Routes off the server's thread. Long lines have a thread of their own, so that a planner's tap never waits for one.
 * Each call resolves to its reply as JSON text, or rejects with an `ApiError`.
 */
export const createRouteService = (dataDir, regions) => {
  const [shortLane, longLane] = [createLane(), createLane()];

  const run = async (job, request, lengthM) => {
    const lane = lengthM > SHORT_ROUTE_M ? longLane : shortLane;
    if (lane.queueSize >= MAX_WAITING) throw new ApiError(429, "busy", "Too many routes are waiting. Try again soon.");
    const { atlas } = regions;
    const map = { dataDir, names: atlas.regions.map(({ name }) => name), version: atlas.version };
    const { json, refusal } = await lane.run({ map, job, request, deadline: Date.now() + TIME_LIMIT_MS });
    if (refusal) throw new ApiError(...refusal);
    return json;
  };

  return {
    route: async request => run("route", request, spanOf(request)),
    wayDown: position => run("wayDown", position, 0),
    elevation: async ({ points }) => {
      const line = points.map(({ lon, lat }) => [lon, lat]);
      const lengthM = lineLengthM(line);
      if (lengthM > MAX_ELEVATION_LENGTH_M)
        throw tooLong(`The line is longer than ${MAX_ELEVATION_LENGTH_M / 1000} km.`);
      return run("elevation", line, lengthM);
    },
    card: async tour => {
      const lengthM = linesOf(tour.geometry).reduce((sum, line) => sum + lineLengthM(line), 0);
      if (lengthM > MAX_CARD_LENGTH_M) throw tooLong(`The line is longer than ${MAX_CARD_LENGTH_M / 1000} km.`);
      return run("card", tour, lengthM);
    },
    close: () => Promise.all([shortLane.destroy(), longLane.destroy()]),
  };
};
