import { z } from "zod";
import { latSchema, lonSchema } from "../geo/position.js";

/** A longer tour has no card. */
export const MAX_CARD_LENGTH_M = 500_000;

// Kinds are plain texts, since a later server may know more of them than this app.
const kind = z.string();
const name = z.string().nullable();
const altM = z.number().nullable();
const span = { fromM: z.number(), toM: z.number() };

/**
 * A tour's route card. `atM`, `fromM` and `toM` count along the tour's line, and what is not known is null.
 * - `places`: in walking order, from the start to the end. `offM` is how far one lies from the line.
 * - `access`: the nearest "parking", "stop" and "lift" within a kilometre of the "start" and of another "end".
 * - `stretches`: the whole line by ground, and `grades` their sums. `ground` is "road", "track", "path", "ferrata",
 *   "pathless" (no mapped way) or "unknown" (no map), and `grade` "T3", "C/D" or null.
 * - `hardest`: the longest stretch of the hardest grade that is mapped.
 * - `cautions`: "closed", "seasonal" (`when` has the mappers' words), "glacier", "ferrata", "pathless", "invisible",
 *   "faint", "ladder", "rope", "rockfall", "ford", "wildlife", and a "gap" in the line, which is `lengthM` wide.
 * - `slopes`, of a winter tour: the whole line in `classes` (0, 30, 35, 40 or 45 degrees and more), and its `steep`
 *   stretches. `resolutionM` is the coarsest terrain on the way.
 */
export const routeCardSchema = z.object({
  lengthM: z.number(),
  places: z.array(
    z.object({
      kind,
      name,
      atM: z.number(),
      offM: z.number(),
      altM,
      minutes: z.number().nullable(),
      hasWater: z.boolean(),
    })
  ),
  access: z.array(z.object({ at: z.enum(["start", "end"]), kind, name, awayM: z.number() })),
  stretches: z.array(z.object({ ...span, ground: kind, grade: name })),
  grades: z.array(z.object({ ground: kind, grade: name, lengthM: z.number() })),
  hardest: z.object({ ...span, ground: kind, grade: name, name, altM }).nullable(),
  cautions: z.array(z.object({ ...span, kind, lengthM: z.number(), when: z.array(z.string()) })),
  slopes: z
    .object({
      resolutionM: z.number().nullable(),
      classes: z.array(z.object({ ...span, fromDeg: z.number().nullable() })),
      steep: z.array(
        z.object({
          ...span,
          maxDeg: z.number(),
          aspects: z.array(z.string()),
          lowM: z.number(),
          highM: z.number(),
          lon: lonSchema,
          lat: latSchema,
        })
      ),
    })
    .nullable(),
});
