import { useQuery } from "@tanstack/react-query";
import { getWeather } from "../../api/weather";
import { useConnection } from "../../hooks/useConnection";
import { useNow } from "../../hooks/useNow";
import { readKeptForecast, rememberForecast } from "../../services/weather/keptForecasts";
import { reportError } from "../../storage/errors";

const FRESH_MS = 30 * 60_000;
const TICK_MS = 60_000;

const fetchForecast = async (place, signal) => {
  const forecast = await getWeather(place, signal);
  if (forecast) rememberForecast(place, forecast).catch(reportError);
  return forecast;
};

const stateOf = (data, error, isOffline) => {
  if (data === null) return "noSource";
  if (isOffline || error?.isUnreachable) return "offline";
  return error ? "noAnswer" : "loading";
};

/**
 * The forecast for `{ lat, lon, altM }`, else a download's, with the `days` that have not ended.
 * Without any, `state` says why:
 * "loading", "noSource", "offline" or "noAnswer".
 */
export const useWeather = place => {
  const isOffline = useConnection().status === "offline";
  const now = useNow(TICK_MS);
  const kept = useQuery({ queryKey: ["keptWeather", place], queryFn: () => readKeptForecast(place), gcTime: 0 });
  const {
    data: fetched,
    error,
    isFetching,
    refetch,
  } = useQuery({
    queryKey: ["weather", place],
    queryFn: ({ signal }) => fetchForecast(place, signal),
    enabled: !isOffline,
    staleTime: FRESH_MS,
  });
  const data = fetched ?? kept.data;
  const days = data?.days.filter(({ endsAt }) => Date.parse(endsAt) > now) ?? [];
  const failure = isFetching ? null : (error ?? (fetched && { code: "outdated" }));
  return {
    ...data,
    days,
    now,
    state: days.length > 0 ? "ready" : stateOf(fetched, failure, isOffline),
    retry: () => refetch(),
  };
};
