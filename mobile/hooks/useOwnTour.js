import { useQuery } from "@tanstack/react-query";
import { shownPhotos } from "../services/own-tours/engine/records";
import { loadOwnTour } from "../services/own-tours/ownTours";
import { useOwnTours } from "./useOwnTours";

/**
 * One of the member's tours, from the device: `{ tour, record, isLoading, error, retry }`. `tour` is what `loadOwnTour` gives,
 * or null. It follows changes from other devices.
 */
export const useOwnTour = id => {
  const { userId, records, isRestored } = useOwnTours();
  const record = records.find(other => other.id === id && !other.isDeleted) ?? null;
  const { data, error, isPending, refetch } = useQuery({
    queryKey: ["ownTour", userId, id, record?.copy.file, record && shownPhotos(record).map(photo => photo.id)],
    queryFn: () => loadOwnTour(id),
    enabled: record !== null,
    placeholderData: former => (former?.id === id ? former : undefined),
    structuralSharing: false,
    staleTime: Infinity,
    gcTime: 0,
  });
  return {
    tour: (record && data) ?? null,
    record,
    isLoading: !isRestored || (record !== null && isPending),
    error,
    retry: () => refetch(),
  };
};
