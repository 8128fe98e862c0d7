import { outlineOf } from "../services/offline/engine/outline";
import { MAX_OFFLINE_ZOOM } from "@alpine-tours/core/tiles/grid.js";
import { useMemo } from "react";
import { useStore } from "zustand";
import { offlineStore } from "../services/offline/store";
import { colors } from "../styles/theme";

/** The edge of the ground that is downloaded in a style, as TopoMap's `lines`. It follows the tiles on disk. */
export const useAreaOutlines = style => {
  const stored = useStore(offlineStore, state => state.stored[style]);
  return useMemo(() => {
    const geometry = outlineOf(stored, MAX_OFFLINE_ZOOM);
    return geometry.coordinates.length > 0 ? [{ id: "downloaded", geometry, color: colors.success, width: 3 }] : [];
  }, [stored]);
};
