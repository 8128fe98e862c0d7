import { isCovered } from "@alpine-tours/core/tiles/coverage.js";
import { tilesOn } from "@alpine-tours/core/print/sheets.js";
import { useQuery } from "@tanstack/react-query";
import { Image } from "react-native";
import { tileUrl } from "../../../api/tiles";
import { useMapInfo } from "../../../hooks/useMapInfo";
import { storedTileUri, TILE_FORMAT } from "../../../platform/tileSources";

const loadTile = async (style, mapInfo, tile) => {
  const url = tileUrl({ style, format: TILE_FORMAT, ...tile });
  const isThere = !mapInfo || isCovered(mapInfo.regions, tile);
  const stored = () => storedTileUri(style, tile);
  const href = isThere ? await Image.prefetch(url).then(() => url, stored) : null;
  return { ...tile, href, hasFailed: isThere && !href };
};

/**
 * The query for each sheet's `tilesOn`. A tile has an `href` from the server, or else from the downloads; without one,
 * it `hasFailed` unless it lies beyond the map.
 */
export const useSheetTiles = (sheets, style) => {
  const mapInfo = useMapInfo();
  return useQuery({
    queryKey: ["sheetTiles", sheets, style],
    queryFn: async ({ signal }) => {
      const loaded = [];
      for (const sheet of sheets) {
        if (!signal.aborted) loaded.push(await Promise.all(tilesOn(sheet).map(tile => loadTile(style, mapInfo, tile))));
      }
      return loaded;
    },
    gcTime: 0,
    staleTime: Infinity,
  });
};
