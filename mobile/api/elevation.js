import { elevationSchema, spotSchema } from "@alpine-tours/core/elevation/schemas.js";
import http from "./http";

/** Altitudes along `points` (`{ lat, lon }`), every 25 m and at the end: `[{ distanceM, lat, lon, altM }]`. */
export const getElevation = async (points, signal) =>
  elevationSchema.parse((await http.post("/elevation", { points }, { anonymous: true, signal })).data).samples;

/** The ground at `{ lat, lon }`: `{ altM, slopeDeg, aspectDeg, resolutionM }`, each null when unknown. */
export const getSpot = async (params, signal) =>
  spotSchema.parse((await http.get("/spot", { params, anonymous: true, signal })).data);
