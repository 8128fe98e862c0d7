import { indexPlaces, searchEntry, searchPlaces } from "@alpine-tours/core/places/search.js";
import { MAX_QUERY_LENGTH } from "@alpine-tours/core/search/match.js";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { useDebounce } from "use-debounce";
import { useStore } from "zustand";
import { getPlaceMatches } from "../api/places";
import { keptPlacesStore, searchKeptPlaces } from "../services/places/offlinePlaces";
import { useConnection } from "./useConnection";

const TYPING_PAUSE_MS = 150;
const NO_PLACES = [];

// A tenth of a degree ranks well enough, and tells the server little about where someone is.
const roughly = position => position?.map(degrees => Math.round(degrees * 10) / 10);

// Until its own answer is in, a text keeps those of the former results that it finds too.
const stillMatching = (places, text, near) => searchPlaces(indexPlaces(places.map(searchEntry)), text, { near });

/**
 * The peaks, huts and villages that typed text finds, best first; those close to `near` (`[lon, lat]`) rank higher.
 * The offline areas' places show until the server answers, so a weak signal holds nothing up.
 * `isOfflineOnly` says that only they could be searched, and `error` is any failure but a missing connection.
 */
export const usePlaceSearch = (text, near) => {
  const typed = text.trim().slice(0, MAX_QUERY_LENGTH);
  const [settled] = useDebounce(typed, TYPING_PAUSE_MS);
  const { status, mapVersion } = useConnection();
  const { revision } = useStore(keptPlacesStore);
  const centre = roughly(near);
  const isOffline = status === "offline";

  const kept = useQuery({
    queryKey: ["keptPlaces", settled, centre, revision],
    queryFn: () => (settled ? searchKeptPlaces(settled, centre) : NO_PLACES),
    placeholderData: keepPreviousData,
  });
  const served = useQuery({
    queryKey: ["places", settled, centre, mapVersion],
    queryFn: ({ signal }) => (settled ? getPlaceMatches(settled, centre, signal) : NO_PLACES),
    enabled: !isOffline,
    placeholderData: keepPreviousData,
  });

  const isOfflineOnly = isOffline || served.isError;
  if (!typed) return { places: NO_PLACES, isLoading: false, isOfflineOnly: isOffline, error: null };

  const hasAnswered = query => !query.isPending && !query.isPlaceholderData;
  const placesOf = query =>
    typed === settled && hasAnswered(query)
      ? (query.data ?? NO_PLACES)
      : stillMatching(query.data ?? [], typed, centre);
  const prefersKept = isOfflineOnly || (!hasAnswered(served) && placesOf(kept).length > 0);
  return {
    places: placesOf(prefersKept ? kept : served),
    isLoading: typed !== settled || !hasAnswered(isOfflineOnly ? kept : served),
    isOfflineOnly,
    error: (isOffline || served.error?.isUnreachable ? null : served.error) ?? (isOfflineOnly ? kept.error : null),
  };
};
