import { useStore } from "zustand";
import { offlineStore } from "../../services/offline/store";

/** `{ areas }`, oldest first. It renders again with each batch of a running download. */
export const useOfflineAreas = () => ({ areas: useStore(offlineStore, state => state.areas) });
