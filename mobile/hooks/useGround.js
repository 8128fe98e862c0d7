import { UNKNOWN_GROUND } from "@alpine-tours/core/terrain/ground.js";
import { useConnection } from "./useConnection";
import { usePathfinder } from "./usePathfinder";

/**
 * The terrain at a position, as `{ altM, slopeDeg, aspectDeg, resolutionM, state }`. Without a height, `state` says
 * why: "loading", "offline", "noTerrain" or "failed".
 */
export const useGround = position => {
  const isOffline = useConnection().status === "offline";
  const { data, error } = usePathfinder("spot", position ? [{ lon: position[0], lat: position[1] }] : null);
  if (data && !data.lacksHeights) return { ...data, state: data.altM === null ? "noTerrain" : "known" };
  if (!data && !error) return { ...UNKNOWN_GROUND, state: "loading" };
  return { ...UNKNOWN_GROUND, state: isOffline ? "offline" : "failed" };
};
