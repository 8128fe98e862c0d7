import { tourDetailSchema, tourDetailsSchema } from "@alpine-tours/core/tours/schemas.js";
import http from "./http";

const DETAILS_TIMEOUT_MS = 60_000;

// Anonymous, so that nothing private gets into caches that outlast a sign-in.

/** One public tour, with its line, profile and stages. */
export const getTour = async (id, signal) =>
  tourDetailSchema.parse((await http.get(`/tours/${encodeURIComponent(id)}`, { signal, anonymous: true })).data);

/** `{ items, remainingIds }`: several tours in full, and those to ask for again. Tours that no longer exist are left out. */
export const postTourDetails = async ids =>
  tourDetailsSchema.parse(
    (await http.post("/tours/details", { ids }, { timeout: DETAILS_TIMEOUT_MS, anonymous: true })).data
  );
