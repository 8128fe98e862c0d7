import { withBlanks } from "@alpine-tours/core/tours/fields.js";
import { useQuery } from "@tanstack/react-query";
import { useMemo } from "react";
import { getTour } from "../api/tours";
import { readKeptTour } from "../services/catalogue/keptTours";
import { useAccount } from "./useAccount";
import { isFoundWay, readFoundWay } from "../services/trails/foundWay";
import { useCatalogue, useCatalogueRow } from "./useCatalogue";
import { useConnection } from "./useConnection";
import { useOwnTour } from "./useOwnTour";

const stateOf = ({ error, isOffline, isLooking }) => {
  if (isLooking) return "loading";
  if (error?.status === 404) return "missing";
  if (isOffline || error?.isUnreachable) return "offline";
  return error ? "error" : "loading";
};

/**
 * What is known of a tour, the phone's own data first so that a weak signal delays nothing.
 * `facts` is at least its catalogue row, or null. `detail` is the tour in full, or null; `state` then says why:
 * "loading", "offline", "missing" or "error". `isWithdrawn` marks a kept tour that has left the catalogue.
 * `ownRecord` is the device's record of the member's own tour, which is never fetched here; else null.
 */
export const useTour = id => {
  const { catalogue, isRestored } = useCatalogue();
  const isOffline = useConnection().status === "offline";
  const row = useCatalogueRow(id);
  const own = useOwnTour(id);
  // What one member was given must not show to the next.
  const { user } = useAccount();

  const kept = useQuery({
    queryKey: ["keptTour", id],
    queryFn: () => (isFoundWay(id) ? readFoundWay : readKeptTour)(id),
    gcTime: 0,
  });
  const fetched = useQuery({
    queryKey: ["tour", id, user?.id],
    queryFn: ({ signal }) => getTour(id, signal),
    enabled: !isOffline && !isFoundWay(id) && !own.record && !own.isLoading,
  });

  // What an earlier release stored lacks the later fields.
  const found = (own.record ? own.tour?.detail : (fetched.data ?? kept.data)) ?? null;
  const detail = useMemo(() => withBlanks(found), [found]);

  if (own.record) {
    const state = detail ? "ready" : stateOf({ error: own.error });
    return {
      facts: detail ?? own.record.copy.row,
      detail,
      state,
      ownRecord: own.record,
      error: own.error,
      retry: own.retry,
    };
  }

  const error = fetched.isFetching ? null : fetched.error;
  return {
    facts: detail ?? row,
    detail,
    state: detail ? "ready" : stateOf({ error, isOffline, isLooking: kept.isPending || !isRestored || own.isLoading }),
    ownRecord: null,
    isWithdrawn: Boolean(detail) && (error?.status === 404 || (!fetched.data && catalogue !== null && !row)),
    error,
    retry: () => fetched.refetch(),
  };
};
