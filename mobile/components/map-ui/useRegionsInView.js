import { shapesNear } from "@alpine-tours/core/avalanche/shapes.js";
import { useAvalanche } from "../../hooks/useAvalanche";

/** `useAvalanche`, and `inView`: each `shape` near the map's view, with its `region` if that has a valid level. */
export const useRegionsInView = view => {
  const avalanche = useAvalanche();
  const rated = avalanche.regions.filter(({ validity, level }) => validity === "current" && level !== null);
  const byId = new Map(rated.map(region => [region.regionId, region]));
  const inView = shapesNear(avalanche.shapes ?? [], view.bbox).map(shape => ({
    shape,
    region: byId.get(shape.regionId),
  }));
  return { ...avalanche, inView };
};
