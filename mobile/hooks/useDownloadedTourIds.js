import { useMemo } from "react";
import { missingTiles } from "../services/offline/engine/area";
import { useVisibleAreas } from "./useVisibleAreas";

const selectIds = areas =>
  areas.filter(area => area.tourId && missingTiles(area) === 0 && area.hasExtras).map(area => area.tourId);

/** The ids of the tours whose own download is complete. */
export const useDownloadedTourIds = () => {
  const ids = useVisibleAreas(selectIds);
  return useMemo(() => new Set(ids), [ids]);
};
