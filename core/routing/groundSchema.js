import { z } from "zod";

export const MAX_CLOSURE_TEXTS = 5;
export const METRE_FIELDS = ["ferrataM", "ungradedM", "glacierM", "closedM", "seasonalM", "wildlifeM", "faintM"];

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
      lengthM: z.number(),
    })
    .nullable(),
  ...Object.fromEntries(METRE_FIELDS.map(field => [field, z.number().min(0).default(0)])),
  closedWhen: z.array(z.string().max(100)).max(MAX_CLOSURE_TEXTS),
  hazards: z.array(z.string().max(20)).max(10).default([]),
});

/** The ground of a saved line. It `isUnchecked` where the map was not at hand, so that more may lie on it. */
export const savedGroundSchema = groundSchema.extend({ isUnchecked: z.boolean().default(false) });
