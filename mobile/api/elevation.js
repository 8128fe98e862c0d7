import { elevationSchema, spotSchema } from "@alpine-tours/core/elevation/schemas.js";
import http from "./http";

/** The `samples` of altitude along `points` (`{ lat, lon }`), every 25 m and at the end, and the line's `ground`. */
export const getElevation = async points =>
  elevationSchema.parse((await http.post("/elevation", { points }, { anonymous: true })).data);

/** The height, slope and aspect at a position. */
export const getSpot = async ({ lat, lon }) =>
  spotSchema.parse((await http.get("/spot", { params: { lat, lon }, anonymous: true })).data);
