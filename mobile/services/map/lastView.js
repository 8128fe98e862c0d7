import { latSchema, lonSchema } from "@alpine-tours/core/geo/position.js";
import { z } from "zod";
import { createPersistedStore } from "../../storage/persistedStore";

/** A view as TopoMap's `initialView` takes it. */
export const viewSchema = z.object({ center: z.tuple([lonSchema, latSchema]), zoom: z.number() });

/** `value` is where the Map screen last rested, `{ center, zoom }`, or null. */
export const lastViewStore = createPersistedStore("lastView.v1", viewSchema);
