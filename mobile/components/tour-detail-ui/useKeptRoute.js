import { useQuery } from "@tanstack/react-query";
import { useEffect, useEffectEvent } from "react";
import { useStore } from "zustand";
import { useCatalogueRow } from "../../hooks/useCatalogue";
import { useConnection } from "../../hooks/useConnection";
import { isKeptWhole, keptToursStore } from "../../services/catalogue/keptTours";
import { keepCrossingTour } from "../../services/catalogue/tourDetails";
import { ownerOfTour } from "../../services/offline/owners";
import { ownToursStore } from "../../services/own-tours/member";
import { reportAndUse, reportError } from "../../storage/errors";

/**
 * Whether a tour's detail and stages can be read from the disk; undefined until that is known. If they cannot,
 * the areas `areaIds` take them in, so that a tour that is newer than its area works offline too.
 */
export const useKeptRoute = (tour, areaIds) => {
  const { id, updatedAt, stages } = tour;
  const isOwn = useStore(ownToursStore, () => ownerOfTour(id) !== null);
  const listed = useStore(keptToursStore, ({ tours }) =>
    [tour, ...stages].map(one => tours?.[one.id]?.updatedAt).join()
  );
  const { data, isFetchedAfterMount, refetch } = useQuery({
    queryKey: ["keptWhole", id, updatedAt, listed],
    queryFn: () => isKeptWhole(tour).catch(reportAndUse(false)),
    enabled: !isOwn,
    gcTime: 0,
  });

  // What an earlier visit found may no longer hold.
  const isKept = isFetchedAfterMount ? data : undefined;

  const { status } = useConnection();
  const isListed = useCatalogueRow(id) !== null;
  const isToBeKept = isKept === false && isListed && areaIds.length > 0;
  const keep = useEffectEvent(() =>
    keepCrossingTour(areaIds, tour)
      .catch(reportError)
      .then(() => refetch())
  );
  useEffect(() => {
    if (isToBeKept) keep();
  }, [isToBeKept, status]);

  return isOwn || isKept;
};
