import { useQuery } from "@tanstack/react-query";
import { getWeather } from "../../api/weather";
import { useConnection } from "../../hooks/useConnection";
import { useNow } from "../../hooks/useNow";

const FRESH_MS = 30 * 60_000;
const TICK_MS = 60_000;

const stateOf = (data, error, isOffline) => {
  if (data === null) return "noSource";
  if (isOffline || error?.isUnreachable) return "offline";
  return error ? "noAnswer" : "loading";
};

/**
 * The forecast for `{ lat, lon, altM }`, with the `days` that have not ended. Without any, `state` says why:
 * "loading", "noSource", "offline" or "noAnswer".
 */
export const useWeather = place => {
  const isOffline = useConnection().status === "offline";
  const now = useNow(TICK_MS);
  const { data, error, isFetching, refetch } = useQuery({
    queryKey: ["weather", place],
    queryFn: ({ signal }) => getWeather(place, signal),
    enabled: !isOffline,
    staleTime: FRESH_MS,
  });
  const days = data?.days.filter(({ endsAt }) => Date.parse(endsAt) > now) ?? [];
  const failure = isFetching ? null : (error ?? (data && { code: "outdated" }));
  return {
    ...data,
    days,
    now,
    state: days.length > 0 ? "ready" : stateOf(data, failure, isOffline),
    retry: () => refetch(),
  };
};
