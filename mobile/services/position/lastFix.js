import { positionSchema } from "@alpine-tours/core/geo/position.js";
import { z } from "zod";
import { readLastFix } from "../../platform/location";
import { reportAndUse } from "../../storage/errors";
import { createPersistedStore } from "../../storage/persistedStore";

const SAVE_EVERY_MS = 30_000;

const fixSchema = positionSchema.extend({
  altM: z.number().nullable(),
  accuracyM: z.number().nullable(),
  time: z.number(),
});

/** `value` is the newest fix that the app has seen, also before a restart, or null. It never leaves the device. */
export const lastFixStore = createPersistedStore("lastFix.v1", fixSchema);

let savedTime = -Infinity;

/** Takes a fix as the last known one, unless a newer one is known. */
export const noteFix = fix => {
  const known = lastFixStore.getState().value;
  // A time in the future comes from a clock that has since been put right.
  if (known && known.time > fix.time && known.time <= Date.now()) return;
  lastFixStore.setState({ value: fix });
  if (Math.abs(fix.time - savedTime) < SAVE_EVERY_MS) return;
  savedTime = fix.time;
  lastFixStore.save(fix);
};

/** Takes the system's last fix, which another app may have asked for, if it is newer. */
export const adoptSystemFix = async () => {
  const [fix] = await Promise.all([readLastFix().catch(reportAndUse(null)), lastFixStore.restored]);
  if (fix) noteFix(fix);
};
