import { distanceM } from "@alpine-tours/core/geo/distance.js";
import { useEffect, useState } from "react";
import { useStore } from "zustand";
import { openLocationSettings, positionStore, requestPosition } from "../services/position/position";
import { useFollowedPosition } from "./usePosition";

// A list that followed every fix would reshuffle under the finger.
const MIN_MOVE_M = 100;

const settled = (origin, fix) => {
  if (!fix) return null;
  const isNear = origin && distanceM([origin.lon, origin.lat], [fix.lon, fix.lat]) < MIN_MOVE_M;
  return isNear ? origin : { lon: fix.lon, lat: fix.lat };
};

/** Where distances to tours count from: `origin` is `{ lon, lat }` or null, and `status` is the position's. */
export const useOrigin = isWanted => {
  useFollowedPosition(isWanted);
  const status = useStore(positionStore, state => state.status);
  const [origin, setOrigin] = useState(() => settled(null, positionStore.getState().fix));
  useEffect(() => positionStore.subscribe(({ fix }) => setOrigin(before => settled(before, fix))), []);
  return { origin, status, request: requestPosition, openSettings: openLocationSettings };
};
