import { Router } from "#core/trails/router.js";

/** A router on an atlas. Nothing that it reads has to be waited for, so `inOneGo` can run its steps. */
export const createAtlasRouter = (atlas, retime) =>
  new Router({ readCell: atlas.trailCell, terrainAlong: () => atlas.altitudeAt, retime });

/** An atlas as `makeRouteCard` reads it. */
export const cardMapOf = ({ regions, trailCell, groundAt, places }) => ({
  regions,
  readCell: trailCell,
  groundAt,
  placesIn: bbox => [...places(bbox)],
});
