import { areaStatus } from "../services/offline/engine/areaStatus";
import { useStore } from "zustand";
import { offlineStore } from "../services/offline/store";
import { useConnection } from "./useConnection";
import { useMapInfo } from "./useMapInfo";

/** How an area stands; see core's areaStatus. */
export const useAreaStatus = area => {
  const connection = useConnection();
  const mapInfo = useMapInfo();
  const progress = useStore(offlineStore, state => (state.progress?.id === area.id ? state.progress : null));
  const isStalled = useStore(offlineStore, state => state.isStalled);
  return areaStatus(area, { connection, mapInfo, progress, isStalled });
};
