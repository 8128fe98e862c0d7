import { avalancheQuerySchema } from "@alpine-tours/core/avalanche/schemas.js";
import { encodeChanges } from "@alpine-tours/core/catalogue/encodeChanges.js";
import { openCatalogue } from "@alpine-tours/core/catalogue/openCatalogue.js";
import { elevationRequestSchema } from "@alpine-tours/core/elevation/schemas.js";
import { routeRequestSchema } from "@alpine-tours/core/routing/schemas.js";
import { measureLines } from "@alpine-tours/core/tours/profile.js";
import { tourQuerySchema, tourRowSchema } from "@alpine-tours/core/tours/schemas.js";
import { weatherQuerySchema } from "@alpine-tours/core/weather/schemas.js";
import { ownTourRoutes } from "./ownTours";
import { checked, ok, refusal } from "./replies";
import { altitudeAt, seedAvalanche, seedRegionShapes, seedTours, seedWeather } from "./seed";

const catalogueFile = tours => {
  const upserts = tours.map(tour => ({ ...tour, searchNames: [] }));
  return encodeChanges({ epoch: "stand-in", since: 0, revision: 1, upserts, deletedIds: [] });
};

const measureAlong = positions => {
  const coordinates = positions.map(({ lon, lat }) => [lon, lat]);
  const heightsAt = samples => samples.map(({ lon, lat }) => altitudeAt(lon, lat));
  return { ...measureLines([coordinates], heightsAt), geometry: { type: "LineString", coordinates } };
};

// Its trails run straight from each waypoint to the next.
const route = ({ body }) => {
  const { waypoints } = checked(routeRequestSchema, body);
  const line = measureAlong(waypoints);
  const snapped = waypoints.map(waypoint => ({ ...waypoint, distanceM: 0 }));
  return ok({
    ...line,
    hardest: null,
    ferrataM: 0,
    ungradedM: line.lengthM,
    glacierM: 0,
    seasonalM: 0,
    closedWhen: [],
    snapped,
  });
};

const avalanche = ({ query }) => {
  const { country } = checked(avalancheQuerySchema, query);
  const all = seedAvalanche();
  return ok({ ...all, items: all.items.filter(item => !country || item.country === country) });
};

/**
 * The tour server in memory. Switches: `delayMs` holds up each reply, `isFailing` answers 500, and with `isConflicting`
 * another device has always just changed a stored tour, so that saving or deleting it answers 409.
 */
export const createFakeTourServer = () => {
  const switches = { delayMs: 0, isFailing: false, isConflicting: false };
  const tours = new Map(seedTours().map(tour => [tour.id, tour]));
  const visibleTo = userId =>
    [...tours.values()].filter(tour => tour.visibility === "public" || tour.ownerId === userId);

  const list = ({ query, userId }) => {
    const { sport, cursor = 0, limit, ...criteria } = checked(tourQuerySchema, query);
    const catalogue = openCatalogue(catalogueFile(visibleTo(userId)));
    const found = [...catalogue.select({ ...criteria, sports: sport })];
    const end = Number(cursor) + limit;
    const items = found.slice(cursor, end).map(index => tourRowSchema.parse(tours.get(catalogue.row(index).id)));
    return ok({ items, nextCursor: end < found.length ? String(end) : null });
  };

  const read = ({ id, userId }) => {
    const tour = visibleTo(userId).find(other => other.id === id);
    return tour ? ok(tour) : refusal(404, "not_found");
  };

  const routes = {
    "GET /health": () => ok({ service: "alpine-tours", mapVersion: "stand-in", catalogueRevision: 1 }),
    "GET /catalogue": ({ userId }) => ok(catalogueFile(visibleTo(userId)).slice().buffer),
    "GET /tours": list,
    "GET /tours/:id": read,
    "POST /tours/details": ({ body, userId }) =>
      ok({ items: visibleTo(userId).filter(({ id }) => body.ids.includes(id)) }),
    "POST /offline/tours": () => ok({ ids: visibleTo(null).map(({ id }) => id) }),
    "HEAD .*/tiles/.+": () => ok({}),
    ...ownTourRoutes(tours, switches),
    "POST /route": route,
    "POST /elevation": ({ body }) =>
      ok({ samples: measureAlong(checked(elevationRequestSchema, body).points).profile }),
    "GET /avalanche": avalanche,
    "GET /avalanche/regions": () => ok(seedRegionShapes()),
    "GET /weather": ({ query }) => ok(seedWeather(checked(weatherQuerySchema, query))),
  };

  return { switches, routes };
};
