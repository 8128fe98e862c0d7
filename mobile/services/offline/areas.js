import { createOfflineAreas } from "./engine/offlineAreas";
import { estimateTileBytes, getTileBatch } from "../../api/offline";
import * as files from "../../platform/files";
import { TILE_FORMAT as format } from "../../platform/tileSources";
import { refreshMapInfo } from "../map/mapInfo";
import * as extras from "./extras";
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
  extras,
});
