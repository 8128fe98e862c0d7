import { MAX_OFFLINE_ZOOM } from "@alpine-tours/core/tiles/grid.js";
import { intersectRuns, unionRuns } from "@alpine-tours/core/tiles/tileRuns.js";
import { useMemo } from "react";
import { useStore } from "zustand";
import { outlineOf } from "../services/offline/engine/outline";
import { offlineStore } from "../services/offline/store";
import { colors } from "../styles/theme";
import { useVisibleAreas } from "./useVisibleAreas";

/** The edge of the ground that is downloaded in a style, as TopoMap's `lines`. It follows the tiles on disk. */
export const useAreaOutlines = style => {
  const stored = useStore(offlineStore, state => state.stored[style]);
  const owned = useVisibleAreas(areas => areas.map(area => area.runs[style]).filter(Boolean));
  return useMemo(() => {
    const geometry = outlineOf(intersectRuns(stored, unionRuns(...owned)), MAX_OFFLINE_ZOOM);
    return geometry.coordinates.length > 0 ? [{ id: "downloaded", geometry, color: colors.success, width: 3 }] : [];
  }, [stored, owned]);
};
