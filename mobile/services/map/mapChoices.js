import { mapStyleSchema } from "@alpine-tours/core/tiles/schemas.js";
import { z } from "zod";
import { createPersistedStore } from "../../storage/persistedStore";

/** The style that the user picked, and the season in which they did; null if they never did. */
export const styleChoiceStore = createPersistedStore(
  "mapStyleChoice.v1",
  z.object({ style: mapStyleSchema, seasonId: z.string() })
);

/** Which layers the Map screen draws. */
export const layerChoiceStore = createPersistedStore(
  "mapLayers.v1",
  z.object({ tours: z.boolean(), avalanche: z.boolean(), downloads: z.boolean() }),
  { tours: true, avalanche: false, downloads: true }
);
