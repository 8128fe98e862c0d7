import { z } from "zod";
import { MAP_STYLES } from "@alpine-tours/core/tiles/grid.js";

export const UNITS = ["metric", "imperial"];
export const LANGUAGES = ["en", "de", "it"];
export const DEFAULT_RESCUE_NUMBER = "112";

/** A phone number as people type it, reduced to what a dialer takes. */
export const rescueNumberSchema = z
  .string()
  .transform(text => text.replace(/\(0\)|[\s()./-]/g, ""))
  .pipe(z.string().regex(/^\+?\d{3,17}$/));

/** The user's settings. A value that is missing or damaged falls back alone; null follows the device. */
export const settingsSchema = z.object({
  units: z.enum(UNITS).nullable().catch(null),
  language: z.enum(LANGUAGES).nullable().catch(null),
  mapStyle: z.enum(["auto", ...MAP_STYLES]).catch("auto"),
  warningsSeen: z.boolean().catch(false),
  rescueNumber: rescueNumberSchema.catch(DEFAULT_RESCUE_NUMBER),
});
