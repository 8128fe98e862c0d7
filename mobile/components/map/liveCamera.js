import { createContext, use } from "react";
import { useStore } from "zustand";

export const LiveCameraContext = createContext(null);

/** A part of the camera `{ center, zoom, heading }` of the TopoMap around, also during a gesture. */
export const useLiveCamera = selector => useStore(use(LiveCameraContext), selector);
