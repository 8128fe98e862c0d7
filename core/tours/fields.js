// The one list of a tour's fields. The API's schemas, the database's rows and the catalogue file follow from it.
import { z } from "zod";
import { latSchema, lonSchema } from "../geo/position.js";
import { savedGroundSchema } from "../routing/groundSchema.js";
import { SHAPES } from "./shape.js";
import { SPORTS } from "./sports.js";
import { routeCardSchema } from "../route-card/schemas.js";

export const tourIdSchema = z.string().regex(/^[\w-]{1,64}$/, "is not a tour id");
export const oneToSix = z.number().int().min(1).max(6);

/** `segment` numbers the geometry's unbroken lines; no distance passes between two of them. */
export const profileSampleSchema = z.object({
  distanceM: z.number(),
  lon: lonSchema,
  lat: latSchema,
  altM: z.number().nullable(),
  segment: z.number().int(),
});

const whole = z.number().int();
const line = z.array(z.tuple([lonSchema, latSchema]));
const geometrySchema = z.discriminatedUnion("type", [
  z.object({ type: z.literal("LineString"), coordinates: line }),
  z.object({ type: z.literal("MultiLineString"), coordinates: z.array(line) }),
]);

// A later server may know more values than this app, which shows the tour all the same.
const oneOf = values => z.string().meta({ enum: values });

const required = schema => ({ schema });
/** `blank` is the value where nothing says more: in a tour made without the field, or stored before it existed. */
const optional = (schema, blank) => ({ schema: schema.default(blank), blank });
const orUnknown = schema => optional(schema.nullable(), null);
const flag = () => optional(z.boolean(), false);
const listOf = item => optional(z.array(item), []);
/** A field with a database column of its own, which takes a migration. All others share one column of JSON. */
const column = field => ({ ...field, isColumn: true });

/** What lists show. Each phone holds these for every tour, so a few bytes each are all there is room for. */
export const ROW_FIELDS = {
  id: column(required(tourIdSchema)),
  title: column(required(z.string())),
  sport: column(required(oneOf(SPORTS))),
  difficulty: column(orUnknown(oneToSix)),
  grade: column(orUnknown(z.string())),
  hasUngradedSections: column(optional(z.boolean(), true)),
  quality: column(orUnknown(oneToSix)),
  lengthM: column(required(z.number())),
  ascentM: column(orUnknown(whole)),
  descentM: column(orUnknown(whole)),
  durationMin: column(orUnknown(whole)),
  maxAltM: column(orUnknown(whole)),
  startLat: column(required(latSchema)),
  startLon: column(required(lonSchema)),
  placeName: column(orUnknown(z.string())),
  isPartial: column(flag()),
  isSample: column(flag()),
  stageCount: column(optional(whole, 0)),
  parentTourId: column(orUnknown(tourIdSchema)),
  stageIndex: column(orUnknown(whole)),
  ownerId: column(required(z.string().nullable())),
  source: column(required(oneOf(["catalog", "planned", "recorded"]))),
  visibility: column(required(z.enum(["private", "public"]))),
  updatedAt: column(required(z.iso.datetime())),
  shape: orUnknown(oneOf(SHAPES)),
  // A connecting leg or a fragment, which the list shows only when asked.
  isMinor: flag(),
  // The line is a climb without its approach and descent.
  isClimbOnly: flag(),
  isWinter: flag(),
  // Some part is closed to walkers all year, or in some season, which `closedWhen` then names.
  isClosed: flag(),
  isSeasonal: flag(),
  // The importer put the day together from the trails: to a goal of this height, or around a mapped climb.
  isComposed: flag(),
  goalAltM: orUnknown(whole),
  crossesGlacier: flag(),
};

/** What only a tour's page needs. Its photos and stages are joined to these. */
export const DETAIL_FIELDS = {
  geometry: column(required(geometrySchema)),
  profile: column(required(z.array(profileSampleSchema))),
  // What a planned line leads over.
  ground: orUnknown(savedGroundSchema),
  hasBranches: column(flag()),
  description: column(orUnknown(z.string())),
  credit: column(orUnknown(z.string())),
  closedWhen: listOf(z.string()),
  // The parts of a composed day around a climb.
  times: orUnknown(
    z.object({ approachMin: whole.nullable(), climbMin: whole.nullable(), descentMin: whole.nullable() })
  ),
  // The named waypoints of a GPX file.
  landmarks: listOf(z.object({ name: z.string(), lon: lonSchema, lat: latSchema, altM: z.number().nullable() })),
  // It is made from the map when the tour is read, and never stored.
  routeCard: orUnknown(routeCardSchema),
};

const mapFields = (fields, read) =>
  Object.fromEntries(
    Object.entries(fields)
      .map(([name, field]) => [name, read(field)])
      .filter(([, value]) => value !== undefined)
  );

/** Some fields as the shape of a Zod object. */
export const schemasOf = fields => mapFields(fields, ({ schema }) => schema);

export const BLANK_ROW = mapFields(ROW_FIELDS, ({ blank }) => blank);
export const BLANK_TOUR = { ...BLANK_ROW, ...mapFields(DETAIL_FIELDS, ({ blank }) => blank) };

/** A tour in full, with a blank for each field that it lacks. Null stays null. */
export const withBlanks = tour => tour && { ...BLANK_TOUR, ...tour };
