import { z } from "zod";
import { PROFILE_STEP_M } from "../elevation/sampleLine.js";
import { latSchema, lonSchema, positionSchema } from "../geo/position.js";
import { savedGroundSchema } from "../routing/groundSchema.js";
import { sportSchema, tourDetailSchema, tourIdSchema } from "../tours/schemas.js";
import {
  MAX_DESCRIPTION_LENGTH,
  MAX_DURATION_MIN,
  MAX_LANDMARKS,
  MAX_POINTS,
  MAX_TITLE_LENGTH,
  MAX_TOUR_LENGTH_M,
  MAX_WAYPOINTS,
} from "./limits.js";

const TOO_FEW = "Add at least two points";

const orNull = schema => schema.nullable().default(null);
const time = z.iso.datetime({ offset: true });
const altM = orNull(z.number().min(-100_000).max(100_000));
// PostgreSQL cannot store a zero character, nor UTF-8 half a surrogate pair.
const text = z.string().overwrite(typed => typed.replace(/[\0\ud800-\udfff]/gu, "").trim());

/** `segmentMode` is that of the segment that ends here; `geometryIndex` is where it ends in the tour's line. */
const waypointSchema = positionSchema.extend({
  altM,
  segmentMode: z.enum(["routed", "straight"]).default("straight"),
  geometryIndex: z.int().min(0).optional(),
});

/** `segment` rises at each pause. A point that `isPlaced` by hand is never taken for a stray fix. */
const trackPointSchema = positionSchema.extend({
  altM,
  accuracyM: orNull(z.number().min(0)),
  t: orNull(time),
  segment: z.int().min(0).default(0),
  isPlaced: z.literal(true).optional(),
});

/** A plan's height every 25 m. It counts only for the line whose hash it has; otherwise the terrain's does. */
const heightsSchema = z.object({ lineHash: z.int(), altM: z.array(altM).max(MAX_TOUR_LENGTH_M / PROFILE_STEP_M + 1) });

const landmarkSchema = positionSchema.extend({ name: text.max(MAX_TITLE_LENGTH), altM });

// See lineGround.js.
const legGroundSchema = z.object({ lineHash: z.int(), legs: z.array(savedGroundSchema.nullable()).max(MAX_WAYPOINTS) });

const linePoint = z.tuple([lonSchema, latSchema], z.number().nullable());

// The length is tested before the items, so that a huge list is refused at once.
const listOf = (item, max) =>
  z.preprocess(
    (items, context) => {
      if (items?.length > max) context.addIssue({ code: "custom", message: `has more than ${max} points` });
      return items;
    },
    z.array(item).min(2, TOO_FEW)
  );

const trackOf = points => z.object({ startedAt: orNull(time), endedAt: orNull(time), points });

/** What a person types about a tour. */
export const tourDetailsFormSchema = z.object({
  title: text.min(1).max(MAX_TITLE_LENGTH),
  sport: sportSchema,
  // Snowshoeing and winter hiking have no sport of their own.
  isOnSnow: z.boolean().default(false),
  description: orNull(text.max(MAX_DESCRIPTION_LENGTH)).transform(typed => typed || null),
});

const contentSchema = ({ maxWaypoints, maxPoints }, more = {}) =>
  tourDetailsFormSchema
    .extend({
      visibility: z.enum(["private", "public"]).default("private"),
      source: z.enum(["planned", "recorded"]).optional(),
      durationMin: orNull(z.number().min(0).max(MAX_DURATION_MIN).overwrite(Math.round)),
      // False in a tour that is sent back as it was given out, whose duration is computed.
      isDurationEdited: z.boolean().optional(),
      difficulty: orNull(z.int().min(1).max(6)),
      grade: orNull(text.max(20)),
      waypoints: listOf(waypointSchema, maxWaypoints).nullish(),
      geometry: z
        .discriminatedUnion("type", [
          z.object({ type: z.literal("LineString"), coordinates: listOf(linePoint, maxPoints) }),
          // What a track with pauses is given out with; a track's line always comes from its points.
          z.object({ type: z.literal("MultiLineString") }),
        ])
        .nullish(),
      landmarks: z.array(landmarkSchema).max(MAX_LANDMARKS).default([]),
      heights: heightsSchema.nullish(),
      legGround: legGroundSchema.nullish(),
      track: trackOf(listOf(trackPointSchema, maxPoints)).nullish(),
      ...more,
    })
    .superRefine(({ source, waypoints, geometry, track }, context) => {
      const refuse = (field, message) => context.addIssue({ code: "custom", path: [field], message });
      if (waypoints && track) refuse("track", "a tour has waypoints or a track, not both");
      else if (!track && source === "recorded") refuse("track", TOO_FEW);
      else if (!waypoints && (source === "planned" || !track)) refuse("waypoints", TOO_FEW);
      else if (waypoints && geometry?.type === "MultiLineString") refuse("geometry", "must be a LineString");
    })
    .transform(({ waypoints, geometry, heights, legGround, track, isDurationEdited, ...given }) => {
      const tour = isDurationEdited === false ? { ...given, durationMin: null } : given;
      if (track) return { ...tour, source: "recorded", track };
      const coordinates =
        geometry?.coordinates.map(([lon, lat]) => [lon, lat]) ?? waypoints.map(({ lon, lat }) => [lon, lat]);
      return {
        ...tour,
        source: "planned",
        waypoints,
        geometry: { type: "LineString", coordinates },
        ...(heights && { heights }),
        ...(legGround && { legGround }),
      };
    });

/** All that a member decides about a tour. It has no limit of size: a device keeps even what the server refuses. */
export const tourContentSchema = contentSchema({ maxWaypoints: Infinity, maxPoints: Infinity });

/**
 * The body of `PUT /api/tours/:id`. `updatedAt` is the server's version that the edit started from.
 * `editId` names the edit, so that a device knows it again when the reply was lost.
 */
export const tourUploadSchema = contentSchema(
  { maxWaypoints: MAX_WAYPOINTS, maxPoints: MAX_POINTS },
  { updatedAt: orNull(time), editId: tourIdSchema.optional() }
);

/** The fields of a tour that only its owner gets in full. `editIds` names its latest edits, the newest last. */
export const ownerFieldsSchema = z.object({
  waypoints: z.array(waypointSchema).optional(),
  heights: heightsSchema.optional(),
  legGround: legGroundSchema.optional(),
  track: trackOf(z.array(trackPointSchema)).optional(),
  photos: z.array(tourDetailSchema.shape.photos.element.extend({ lat: latSchema.nullish(), lon: lonSchema.nullish() })),
  isDurationEdited: z.boolean(),
  isOnSnow: z.boolean().default(false),
  editIds: z.array(tourIdSchema),
});

/** A tour as its owner gets it. */
export const ownTourSchema = tourDetailSchema.extend(ownerFieldsSchema.shape);

/** The reply of `GET /api/me/tours`: every tour that the member has or had. `version` changes with any of it. */
export const tourVersionsSchema = z.object({
  version: z.string(),
  items: z.array(
    z.object({ id: tourIdSchema, updatedAt: time, isDeleted: z.boolean(), photoIds: z.array(tourIdSchema) })
  ),
  nextCursor: z.null(),
});
