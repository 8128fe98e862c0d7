import { UNKNOWN_GROUND } from "@alpine-tours/core/terrain/ground.js";
import { useQuery } from "@tanstack/react-query";
import { getSpot } from "../api/elevation";
import { useConnection } from "./useConnection";

/**
 * The terrain at a position, as `{ altM, slopeDeg, aspectDeg, resolutionM, state }`. Without a height, `state` says
 * why: "loading", "offline", "noTerrain" or "failed".
 */
export const useGround = position => {
  const [lon, lat] = position ?? [];
  const { status, mapVersion } = useConnection();
  const { data, error } = useQuery({
    queryKey: ["ground", lon, lat, mapVersion],
    queryFn: ({ signal }) => getSpot({ lat, lon }, signal),
    enabled: Boolean(position) && status !== "offline",
  });
  if (data) return { ...data, state: data.altM === null ? "noTerrain" : "known" };
  if (status === "offline" || error?.isUnreachable) return { ...UNKNOWN_GROUND, state: "offline" };
  return { ...UNKNOWN_GROUND, state: error ? "failed" : "loading" };
};
