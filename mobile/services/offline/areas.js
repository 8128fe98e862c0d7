import { createOfflineAreas } from "./engine/offlineAreas";
import { estimateTileBytes, getTileBatch } from "../../api/offline";
import * as files from "../../platform/files";
import { TILE_FORMAT as format } from "../../platform/tileSources";
import { keepAvalanche } from "../avalanche/copy";
import { dropToursFor, keepToursFor } from "../catalogue/tourDetails";
import { refreshMapInfo } from "../map/mapInfo";
import { dropPlacesFor, keepPlacesFor } from "../places/offlinePlaces";
import { offlineStore } from "./store";

/** The app's offline areas; their state is in offlineStore. */
export const offlineAreas = createOfflineAreas({
  files,
  format,
  publish: offlineStore.setState,
  server: {
    fetchMapInfo: refreshMapInfo,
    fetchTiles: (style, tiles, signal) => getTileBatch({ style, format, tiles }, signal),
    estimateBytes: (style, runs, signal) => estimateTileBytes({ style, format, runs }, signal),
  },
  extras: {
    keep: ({ id, bbox, tourId }) =>
      Promise.all([keepPlacesFor({ id, bbox }), keepToursFor({ id, bbox, tourId }), keepAvalanche()]),
    drop: id => Promise.all([dropPlacesFor(id), dropToursFor(id)]),
  },
});
