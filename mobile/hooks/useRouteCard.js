import { MAX_CARD_LENGTH_M } from "@alpine-tours/core/route-card/schemas.js";
import { useQuery } from "@tanstack/react-query";
import { useStore } from "zustand";
import { offlineStore } from "../services/offline/store";
import { keptPlacesStore } from "../services/places/offlinePlaces";
import { groundEditionOf, pathfinder } from "../services/trails/pathfinder";
import { useConnection } from "./useConnection";

// An unsent edit changes a tour but not always its version, so the object itself is the key.
const numbers = new WeakMap();
let count = 0;
const numberOf = tour => numbers.get(tour) ?? numbers.set(tour, ++count).get(tour);

/**
 * The `card` of a tour in full: the one that came with it, else one made from the downloads or by the server. It is
 * null without a tour, if that `isTooLong`, and while it `isLoading`.
 * It `isUnsure` if part of the map was not at hand.
 */
export const useRouteCard = tour => {
  const isOffline = useConnection().status === "offline";
  const edition = useStore(offlineStore, groundEditionOf);
  const { revision } = useStore(keptPlacesStore);
  const isTooLong = tour?.lengthM > MAX_CARD_LENGTH_M;
  const isWanted = Boolean(tour) && !tour.routeCard && !isTooLong;
  const number = isWanted ? numberOf(tour) : 0;
  const { data, isFetching } = useQuery({
    queryKey: ["routeCard", number, isOffline, edition, revision],
    queryFn: () => pathfinder.card(tour),
    enabled: isWanted,
    placeholderData: (former, query) => (query?.queryKey[1] === number ? former : undefined),
    staleTime: Infinity,
    gcTime: 0,
  });
  if (!isWanted) return { card: tour?.routeCard ?? null, isUnsure: false, isLoading: false, isTooLong };
  return {
    card: data ?? null,
    isUnsure: Boolean(data?.isUnsure || data?.lacksHeights),
    isLoading: !data && isFetching,
  };
};
