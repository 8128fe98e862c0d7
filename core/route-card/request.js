import { z } from "zod";
import { latSchema, lonSchema } from "../geo/position.js";
import { fullDurationMin } from "../tours/duration.js";
import { profileSampleSchema } from "../tours/fields.js";
import { isWinterTour, SPORTS } from "../tours/sports.js";

const line = z.array(z.tuple([lonSchema, latSchema])).min(1);

/** The body of `POST /api/route-card`: a tour that is not on the server. Without a `profile`, heights are unknown. */
export const cardRequestSchema = z.object({
  geometry: z.discriminatedUnion("type", [
    z.object({ type: z.literal("LineString"), coordinates: line }),
    z.object({ type: z.literal("MultiLineString"), coordinates: z.array(line).min(1) }),
  ]),
  profile: z.array(profileSampleSchema.extend({ segment: z.int().min(0) })).default([]),
  sport: z.enum(SPORTS).default("hike"),
  source: z.enum(["catalog", "planned", "recorded"]).default("planned"),
  durationMin: z.number().min(0).nullable().default(null),
  isWinter: z.boolean().default(false),
  isSample: z.boolean().default(false),
});

/** That body for a tour, without its texts. */
export const cardRequestOf = tour => {
  const { geometry, profile, sport, source, isSample } = tour;
  return {
    geometry,
    profile,
    sport,
    source,
    isSample,
    durationMin: fullDurationMin(tour),
    isWinter: isWinterTour(tour),
  };
};
