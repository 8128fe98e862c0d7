import { z } from "zod";
import { bboxTextSchema } from "../geo/bbox.js";
import { latSchema, lonSchema } from "../geo/position.js";
import { MAX_QUERY_LENGTH } from "../search/match.js";
import { optional, optionalNumber } from "../queryFields.js";

export const SEARCH_RESULTS = 20;
export const MAX_PLACES_PER_PAGE = 2000;

/** What the map's data says of a hut; null where it says nothing. `season` is the mappers' own text. */
const hutSchema = z.object({
  phone: z.string().nullable(),
  season: z.string().nullable(),
  beds: z.number().nullable(),
  hasWinterRoom: z.boolean().nullable(),
  winterRoomBeds: z.number().nullable(),
  website: z
    .string()
    .regex(/^https?:/)
    .nullable(),
});

/** A name on the map. `names` holds all that it is found by. `altM` is surveyed, and `groundAltM` the terrain's in its place. */
const placeSchema = z.object({
  id: z.string(),
  kind: z.string(),
  name: z.string(),
  names: z.array(z.string()),
  lon: lonSchema,
  lat: latSchema,
  altM: z.number().nullable(),
  groundAltM: z.number().optional(),
  hut: hutSchema.optional(),
});

export const placePageSchema = z.object({ items: z.array(placeSchema), nextCursor: z.string().nullable() });

/** The query string of `GET /api/places`. */
export const placeQuerySchema = z
  .object({
    q: z.string().max(MAX_QUERY_LENGTH).optional(),
    bbox: optional(bboxTextSchema),
    lat: optionalNumber(latSchema),
    lon: optionalNumber(lonSchema),
    cursor: optional(z.string().max(64)),
    limit: optionalNumber(z.number().int().min(1).max(MAX_PLACES_PER_PAGE)),
  })
  .refine(({ q, bbox }) => q !== undefined || bbox !== undefined, { path: ["q"], error: "give q, bbox or both" })
  .refine(({ lat, lon }) => (lat === undefined) === (lon === undefined), { path: ["lat"], error: "needs lon with it" });
