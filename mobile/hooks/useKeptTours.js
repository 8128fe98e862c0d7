import { withBlanks } from "@alpine-tours/core/tours/fields.js";
import { useQuery } from "@tanstack/react-query";
import { useStore } from "zustand";
import { catalogueStore } from "../services/catalogue/copy";
import { keptToursStore, readKeptTour } from "../services/catalogue/keptTours";

const NONE = [];

/** Returns `isKept(id)`: whether a tour and its stages are on the device in full. */
export const useIsKept = () => {
  const { tours } = useStore(keptToursStore);
  return id => Boolean(tours?.[id]?.stageIds.every(stageId => tours[stageId]));
};

const readWithdrawn = async ids =>
  (await Promise.all(ids.map(readKeptTour)))
    .filter(tour => tour && !tour.isSample)
    .map(tour => ({ ...withBlanks(tour), isWithdrawn: true }));

/** The device's copies of those among some tours that have left the catalogue, each marked `isWithdrawn`. */
export const useWithdrawnTours = ids => {
  const catalogue = useStore(catalogueStore, state => state.catalogue);
  const { tours } = useStore(keptToursStore);
  const gone = [...ids].filter(id => tours?.[id] && catalogue?.indexOf(id) < 0);
  const { data } = useQuery({
    queryKey: ["withdrawnTours", gone],
    queryFn: () => readWithdrawn(gone),
    enabled: gone.length > 0,
  });
  return data ?? NONE;
};
