import { useEffect } from "react";
import { useStore } from "zustand";
import { followPosition, positionStore, requestPosition } from "../services/position/position";

/** Runs the receiver while `isWanted`, without rendering on each fix. */
export const useFollowedPosition = isWanted => useEffect(() => (isWanted ? followPosition() : undefined), [isWanted]);

/**
 * The state of `positionStore`, and `request()`, which alone prompts. Renders about once a second.
 * Pass false while a screen is hidden, to spare the battery.
 */
export const usePosition = (isWanted = true) => {
  useFollowedPosition(isWanted);
  return { ...useStore(positionStore), request: requestPosition };
};
