import { mercatorX, mercatorY } from "@alpine-tours/core/geo/mercator.js";
import { MIN_ZOOM, tileAt } from "@alpine-tours/core/tiles/grid.js";
import { hasTile } from "@alpine-tours/core/tiles/tileRuns.js";
import { useQuery } from "@tanstack/react-query";
import { useStore } from "zustand";
import { storedTileUri } from "../../platform/tileSources";
import { offlineStore } from "../../services/offline/store";

const PREFERRED_ZOOM = 12;

/** `{ uri, across, down }`: a stored tile under the middle of an area, and where in it that middle is. Or null. */
export const useAreaThumbnail = ({ bbox: [west, south, east, north], styles: [style] }) => {
  const [lon, lat] = [(west + east) / 2, (south + north) / 2];
  const z = useStore(offlineStore, ({ stored }) => {
    let zoom = PREFERRED_ZOOM;
    while (zoom >= MIN_ZOOM && !hasTile(stored[style], tileAt(lon, lat, zoom))) zoom--;
    return zoom;
  });
  const tile = tileAt(lon, lat, z);
  const { data: uri } = useQuery({
    queryKey: ["storedTile", style, tile],
    queryFn: () => storedTileUri(style, tile),
    enabled: z >= MIN_ZOOM,
    gcTime: 0,
  });
  return uri ? { uri, across: mercatorX(lon) * 2 ** z - tile.x, down: mercatorY(lat) * 2 ** z - tile.y } : null;
};
