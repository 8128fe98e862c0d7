import { z } from "zod";
import { latSchema, lonSchema, positionSchema } from "../geo/position.js";
import { profileSampleSchema, sportSchema } from "../tours/schemas.js";
import { groundSchema } from "./groundSchema.js";

const MAX_ROUTE_WAYPOINTS = 200;
/** How far a waypoint may lie from the nearest open trail. */
export const MAX_SNAP_M = 500;
/** The longest leg between two waypoints, and the longest route, as the crow flies. */
export const MAX_LEG_M = 50_000;
export const MAX_ROUTE_M = 300_000;

/** The body of `POST /api/route`. */
export const routeRequestSchema = z.object({
  waypoints: z.array(positionSchema).min(2).max(MAX_ROUTE_WAYPOINTS),
  sport: sportSchema.default("hike"),
});

const wholeOrUnknown = z.number().int().nullable();

/** The reply of `POST /api/route`. The line runs from the first waypoint's `snapped` point to the last one's. */
export const routeSchema = z.object({
  geometry: z.object({ type: z.literal("LineString"), coordinates: z.array(z.tuple([lonSchema, latSchema])).min(2) }),
  lengthM: z.number(),
  ascentM: wholeOrUnknown,
  descentM: wholeOrUnknown,
  maxAltM: wholeOrUnknown,
  durationMin: wholeOrUnknown,
  profile: z.array(profileSampleSchema),
  ...groundSchema.shape,
  snapped: z.array(positionSchema.extend({ distanceM: z.number() })),
});

/** How far the way down looks for a path, and from there for its goals. */
export const MAX_TO_PATH_M = 3000;
export const WAY_DOWN_REACH_M = 15_000;

/**
 * The reply of `POST /api/way-down`, whose body is a position. `path` is where the ways start, on the nearest path, or
 * null if none is within reach. `ways` are the quickest first, and each ends `awayM` short of its `goal`.
 */
export const wayDownSchema = z.object({
  path: positionSchema.extend({ distanceM: z.number() }).nullable(),
  ways: z.array(
    z.object({
      goal: positionSchema.extend({
        kind: z.string().meta({ enum: ["hut", "shelter", "road", "stop", "lift"] }),
        name: z.string().nullable(),
        altM: z.number().nullable(),
      }),
      awayM: z.number(),
      route: routeSchema,
    })
  ),
});
