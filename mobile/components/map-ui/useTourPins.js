import { bboxAround } from "@alpine-tours/core/geo/bbox.js";
import { clusterPins } from "../../utils/map-view/pinClusters";
import { useMemo } from "react";
import { useCatalogue } from "../../hooks/useCatalogue";

/**
 * The pins for the tours of some sports (none means all) around a view, from the phone's catalogue.
 * A pin is `{ position, count }` with the `tour` if it has one, and else `gather()`, which gives its tours as
 * `{ catalogue, indices, bbox }`.
 */
export const useTourPins = (view, sports) => {
  const { catalogue } = useCatalogue();
  const indices = useMemo(() => catalogue?.select({ sports }), [catalogue, sports]);

  return useMemo(() => {
    if (!view || !catalogue) return [];
    const { startLons: lons, startLats: lats } = catalogue;
    return clusterPins({ lons, lats, indices }, view).map(({ position, count, members }) => {
      if (count === 1) return { position, count, tour: catalogue.row(members()[0]) };
      const gather = () => {
        const gathered = members();
        return { catalogue, indices: gathered, bbox: bboxAround(gathered.map(index => [lons[index], lats[index]])) };
      };
      return { position, count, gather };
    });
  }, [catalogue, indices, view]);
};
