import { z } from "zod";
import { bboxTextSchema } from "../geo/bbox.js";
import { latSchema, lonSchema } from "../geo/position.js";
import { MAX_QUERY_LENGTH } from "../search/match.js";
import { DETAIL_FIELDS, oneToSix, profileSampleSchema, ROW_FIELDS, schemasOf, tourIdSchema } from "./fields.js";
import { SPORTS } from "./sports.js";
import { optional, optionalNumber } from "../queryFields.js";

export const TOUR_SORTS = ["name", "distance", "length", "difficulty", "duration"];
const DEFAULT_PAGE_SIZE = 50;
export const MAX_PAGE_SIZE = 500;
const MAX_DETAILS_PER_REQUEST = 50;

export { profileSampleSchema, tourIdSchema };
export const sportSchema = z.enum(SPORTS);

/** A tour as lists show it. Unknown values are null. */
export const tourRowSchema = z.object(schemasOf(ROW_FIELDS));

export const tourDetailSchema = tourRowSchema.extend({
  ...schemasOf(DETAIL_FIELDS),
  photos: z.array(z.object({ id: z.string(), remoteUrl: z.string() })),
  stages: z.array(tourRowSchema),
});

const pageOf = item => z.object({ items: z.array(item), nextCursor: z.string().nullable() });

export const pagingSchema = z.object({
  cursor: optional(z.string().max(4000)),
  limit: optionalNumber(z.number().int().min(1).max(MAX_PAGE_SIZE)).transform(limit => limit ?? DEFAULT_PAGE_SIZE),
});

/** The query string of `GET /api/tours`. */
export const tourQuerySchema = pagingSchema
  .extend({
    bbox: optional(bboxTextSchema),
    sport: optional(z.preprocess(sports => String(sports).split(","), z.array(sportSchema).max(20))),
    minQuality: optionalNumber(oneToSix),
    q: optional(z.string().max(MAX_QUERY_LENGTH)),
    sort: optional(z.enum(TOUR_SORTS)).transform(sort => sort ?? "name"),
    lat: optionalNumber(latSchema),
    lon: optionalNumber(lonSchema),
  })
  .refine(({ sort, lat, lon }) => sort !== "distance" || (lat !== undefined && lon !== undefined), {
    path: ["sort"],
    error: "sorting by distance needs lat and lon",
  });

export const tourPageSchema = pageOf(tourRowSchema);
export const tourDetailsRequestSchema = z.object({ ids: z.array(tourIdSchema).max(MAX_DETAILS_PER_REQUEST) });
/** A reply ends once it is large. `remainingIds` are those that it did not get to, to be asked for again. */
export const tourDetailsSchema = z.object({
  items: z.array(tourDetailSchema),
  remainingIds: z.array(tourIdSchema).default([]),
});
export const favouritePageSchema = pageOf(z.object({ tourId: tourIdSchema, createdAt: z.iso.datetime() }));
