import { INITIAL_STATE } from "./engine/offlineAreas";
import { createStore } from "zustand/vanilla";

/** The offline areas and their stored tiles; INITIAL_STATE describes the fields. */
export const offlineStore = createStore(() => INITIAL_STATE);
