import { z } from "zod";
import { latSchema, lonSchema, positionSchema } from "../geo/position.js";
import { requiredNumber } from "../queryFields.js";
import { groundSchema } from "../routing/groundSchema.js";

const MAX_ELEVATION_POINTS = 5_000;
export const MAX_ELEVATION_LENGTH_M = 500_000;

/** The body of `POST /api/elevation`. */
export const elevationRequestSchema = z.object({ points: z.array(positionSchema).min(1).max(MAX_ELEVATION_POINTS) });

/** Its reply. `altM` is null where the map has no terrain. `ground` is what the line leads over, as far as is mapped. */
export const elevationSchema = z.object({
  samples: z.array(positionSchema.extend({ distanceM: z.number(), altM: z.number().nullable() })),
  ground: groundSchema.nullable().default(null),
});

/** The query of `GET /api/spot`. */
export const spotQuerySchema = z.object({ lat: requiredNumber(latSchema), lon: requiredNumber(lonSchema) });

const orUnknown = z.number().nullable();

/** Its reply. `aspectDeg` is the bearing down the slope, and `resolutionM` the terrain's detail. */
export const spotSchema = z.object({
  altM: orUnknown,
  slopeDeg: orUnknown,
  aspectDeg: orUnknown,
  resolutionM: orUnknown,
});
