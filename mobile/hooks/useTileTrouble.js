import { useEffect, useState } from "react";
import { headTile } from "../api/tiles";
import { TILE_FORMAT as format } from "../platform/tileSources";
import { backendRuns } from "../services/offline/engine/stack";
import { createTileWatch, NO_TROUBLE } from "../services/offline/engine/watchTiles";

const probe = (tile, signal) => headTile({ ...tile, format }, signal);

/** `{ trouble, recoveries }` of the server's tiles for a map; see createTileWatch. */
export const useTileTrouble = ({ connection, style, stored, view, mapInfo }) => {
  const [state, publish] = useState(NO_TROUBLE);
  const [watch] = useState(() => createTileWatch({ probe, publish }));
  useEffect(() => {
    const runs = connection === "offline" ? [] : backendRuns({ style, stored, view, regions: mapInfo?.regions });
    const controller = new AbortController();
    watch({ style, version: mapInfo?.version, runs }, controller.signal);
    return () => controller.abort();
  }, [watch, connection, style, stored, view, mapInfo]);
  return state;
};
