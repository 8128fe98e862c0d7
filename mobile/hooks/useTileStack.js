import { needsFallback, stackLayers } from "../services/offline/engine/stack";
import { stackNotice } from "../services/offline/engine/stackNotice";
import { useEffect, useMemo } from "react";
import { useTranslation } from "react-i18next";
import { useStore } from "zustand";
import { useShallow } from "zustand/react/shallow";
import { tileCropper } from "../platform/tileSources";
import { cropsStore, prepareCrops } from "../services/offline/crops";
import { greyTileStore, prepareGreyTile } from "../services/offline/greyTile";
import { mountableLayers } from "../services/offline/layers";
import { spotCheck } from "../services/offline/spotCheck";
import { visibleAreasNow } from "../services/offline/owners";
import { offlineStore } from "../services/offline/store";
import { useConnection } from "./useConnection";
import { useMapInfo } from "./useMapInfo";
import { useOverlappingLayers } from "./useOverlappingLayers";
import { useTileTrouble } from "./useTileTrouble";

// A running download changes the areas with every batch, which a map need not hear of.
const selectTiles = ({ stored, revisions, status }) => ({ stored, revisions, status });

const useGreyTile = () => {
  const language = useTranslation().i18n.resolvedLanguage;
  useEffect(() => {
    prepareGreyTile(language);
  }, [language]);
  return useStore(greyTileStore, urls => urls[language]);
};

const useCrops = ({ stack, stored, revisions, view, route }) => {
  useEffect(() => {
    const sources = stack
      .filter(layer => layer.kind === "crops")
      .map(({ style }) => ({ style, revision: revisions[style], stored: stored[style] }));
    if (sources.length === 0) return undefined;
    const controller = new AbortController();
    prepareCrops({ sources, view, route }, controller.signal);
    return () => controller.abort();
  }, [stack, stored, revisions, view, route]);
  return useStore(cropsStore);
};

/**
 * The tile layers for a map, bottom to top, for TileLayers, and the notice for FallbackNotice.
 * `isFallingBack` says that the server's tiles don't arrive.
 * `view` is `{ zoom, bbox }` at rest, or null; `route` is a geometry that the viewer is likely to follow.
 * On a map that `isStill`, the notice is about the route alone.
 */
export const useTileStack = ({ style, view, route, isStill = false }) => {
  const { status: connection } = useConnection();
  const mapInfo = useMapInfo();
  const { stored, revisions, status } = useStore(offlineStore, useShallow(selectTiles));
  const regions = mapInfo?.regions ?? null;
  const subject = isStill ? route : undefined;
  const { trouble, recoveries } = useTileTrouble({ connection, style, stored, view, mapInfo });

  const { stack, notice } = useMemo(() => {
    const situation = { connection, trouble, style, stored, view, regions, needsCrops: tileCropper !== null };
    return {
      // While another tab owns the files, they may be gone, so no view counts as wholly downloaded.
      stack: stackLayers(status === "inUseElsewhere" ? { ...situation, view: null } : situation),
      notice: stackNotice({ ...situation, subject, areas: visibleAreasNow() }),
    };
  }, [connection, trouble, style, stored, view, regions, status, subject]);

  useEffect(() => {
    for (const layer of stack) if (view && layer.kind === "stored") spotCheck(layer.style, view);
  }, [stack, view]);

  const greyTileUrl = useGreyTile();
  const crops = useCrops({ stack, stored, revisions, view, route });
  const layers = useMemo(
    () => mountableLayers(stack, { revisions, crops, greyTileUrl, mapInfo, recoveries }),
    [stack, revisions, crops, greyTileUrl, mapInfo, recoveries]
  );

  return {
    layers: useOverlappingLayers(layers, style),
    notice: status === "opening" ? null : notice,
    isFallingBack: needsFallback({ connection, trouble }),
  };
};
