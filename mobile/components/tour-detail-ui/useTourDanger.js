import { tourDanger, tourExposure } from "@alpine-tours/core/avalanche/tourDanger.js";
import { useAvalanche } from "../../hooks/useAvalanche";

// A tour's page asks twice, for its level and for its bulletins, and following a long line takes more than a frame.
const latestByTour = new WeakMap();

const exposureOf = (tour, shapes) => {
  if (latestByTour.get(tour)?.shapes !== shapes) {
    latestByTour.set(tour, { shapes, exposure: tourExposure(tour, shapes ?? []) });
  }
  return latestByTour.get(tour).exposure;
};

/** The `regions` along a tour, the worst first; without its `detail`, those at its start. `isPartial` if only some of it is rated. */
export const useTourDanger = (facts, detail) => {
  const avalanche = useAvalanche();
  const { report, shapes, trouble, isRefreshing } = avalanche;
  const { regions, levelAround, isComplete } = tourDanger(exposureOf(detail ?? facts, shapes), avalanche.regions);
  return {
    avalanche,
    regions,
    levelAround,
    isLoading: report ? isRefreshing && shapes === null : !trouble,
    isPartial: !isComplete && regions.some(({ validity, level }) => validity === "current" && level !== null),
  };
};
