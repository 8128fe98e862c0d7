import { z } from "zod";
import { latSchema, lonSchema, positionSchema } from "../geo/position.js";
import { profileSampleSchema, sportSchema } from "../tours/schemas.js";

const MAX_ROUTE_WAYPOINTS = 200;
/** How far a waypoint may lie from the nearest open trail. */
export const MAX_SNAP_M = 500;
/** The longest leg between two waypoints, and the longest route, as the crow flies. */
export const MAX_LEG_M = 50_000;
export const MAX_ROUTE_M = 300_000;
export const MAX_CLOSURE_TEXTS = 5;

/** The body of `POST /api/route`. */
export const routeRequestSchema = z.object({
  waypoints: z.array(positionSchema).min(2).max(MAX_ROUTE_WAYPOINTS),
  sport: sportSchema.default("hike"),
});

const wholeOrUnknown = z.number().int().nullable();
const metres = z.number().min(0).default(0);

/**
 * What a line leads over. `hardest.grade` is "T4" or "C/D"; it is null, and so is `difficulty`, for a via ferrata
 * without a grade. `closedM` is closed to walkers and `seasonalM` closed at times, with the mappers' words for those
 * times in `closedWhen`. `faintM` is hard to see. `hazards` are of "ladder", "rope", "ford" and "rockfall".
 */
export const groundSchema = z.object({
  hardest: z
    .object({
      difficulty: z.int().min(1).max(6).nullable(),
      grade: z.string().max(20).nullable(),
      isFerrata: z.boolean(),
      lengthM: z.number().nullable(),
    })
    .nullable(),
  ferrataM: metres,
  ungradedM: metres,
  glacierM: metres,
  closedM: metres,
  seasonalM: metres,
  wildlifeM: metres,
  faintM: metres,
  closedWhen: z.array(z.string().max(100)).max(MAX_CLOSURE_TEXTS),
  hazards: z.array(z.string().max(20)).max(10).default([]),
});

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
