import { useStore } from "zustand";
import { regionAt } from "../../services/avalanche/regionAt";
import { positionStore } from "../../services/position/position";

/** The id of the avalanche region around the current position, if both are known. */
export const useCurrentRegionId = () =>
  useStore(positionStore, ({ status, fix }) => (status === "fixed" ? regionAt(fix.lon, fix.lat)?.regionId : undefined));
