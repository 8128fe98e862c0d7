import { decodeBatch } from "@alpine-tours/core/offline/batch.js";
import { estimateSchema, tourIdsSchema } from "@alpine-tours/core/offline/schemas.js";
import http from "./http";

// Enough for the smallest batch on a very weak signal.
const BATCH_TIMEOUT_MS = 45_000;

/** How many bytes a set of tiles will take on disk. */
export const estimateTileBytes = async ({ style, format, runs }, signal) => {
  const { data } = await http.post("/offline/estimate", { style, format, runs }, { anonymous: true, signal });
  return estimateSchema.parse(data).sizeBytes;
};

/** The ids of the public tours that run through an area's `ground`. */
export const getToursThrough = async ground =>
  tourIdsSchema.parse((await http.post("/offline/tours", { runs: ground }, { anonymous: true })).data).ids;

/** A decoded batch of tiles. It is a public call, so that an expired token cannot hold up a download. */
export const getTileBatch = async ({ style, format, tiles }, signal) => {
  const options = { anonymous: true, responseType: "arraybuffer", timeout: BATCH_TIMEOUT_MS, signal };
  const { data } = await http.post("/offline/tiles", { style, format, tiles }, options);
  return decodeBatch(data);
};
