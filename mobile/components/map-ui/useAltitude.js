import { useQuery } from "@tanstack/react-query";
import { getElevation } from "../../api/elevation";
import { useConnection } from "../../hooks/useConnection";

/**
 * The terrain's height at a position, as `{ altM, state }`. Without a height, `state` says why: "loading",
 * "offline", "noTerrain" or "failed".
 */
export const useAltitude = ([lon, lat], isWanted) => {
  const { status, mapVersion } = useConnection();
  const { data, error } = useQuery({
    queryKey: ["altitude", lon, lat, mapVersion],
    queryFn: ({ signal }) => getElevation([{ lat, lon }], signal),
    enabled: isWanted && status !== "offline",
  });
  if (data) return { altM: data[0].altM, state: data[0].altM === null ? "noTerrain" : "known" };
  if (status === "offline" || error?.isUnreachable) return { altM: null, state: "offline" };
  return { altM: null, state: error ? "failed" : "loading" };
};
