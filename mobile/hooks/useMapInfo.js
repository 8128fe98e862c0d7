import { useStore } from "zustand";
import { mapInfoStore } from "../services/map/mapInfo";

/** What the server's map covers, `{ version, regions, credits }`, also offline; null before its first answer. */
export const useMapInfo = () => useStore(mapInfoStore, state => state.value);
