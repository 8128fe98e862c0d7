import { missingTiles } from "../services/offline/engine/area";
import { useMemo } from "react";
import { useStore } from "zustand";
import { useShallow } from "zustand/react/shallow";
import { offlineStore } from "../services/offline/store";

const selectIds = ({ areas }) => areas.filter(area => area.tourId && missingTiles(area) === 0).map(area => area.tourId);

/** The ids of the tours whose own download is complete. */
export const useDownloadedTourIds = () => {
  const ids = useStore(offlineStore, useShallow(selectIds));
  return useMemo(() => new Set(ids), [ids]);
};
