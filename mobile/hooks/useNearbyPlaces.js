import { METRES_PER_LAT, metresPerLon } from "@alpine-tours/core/geo/plane.js";
import { NEAREST_REACH_M } from "@alpine-tours/core/places/nearest.js";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { useStore } from "zustand";
import { getPlacesIn } from "../api/places";
import { keptPlacesIn, keptPlacesStore } from "../services/places/offlinePlaces";
import { useConnection } from "./useConnection";

// The server learns no more than this square, and a walk stays in it for hours.
const SQUARE_DEG = 0.1;
const NO_PLACES = [];

const squareAround = position => {
  const [lon, lat] = position.map(degrees => Math.round(degrees / SQUARE_DEG) * SQUARE_DEG);
  const [east, north] = [metresPerLon(lat), METRES_PER_LAT].map(metres => SQUARE_DEG / 2 + NEAREST_REACH_M / metres);
  return [lon - east, lat - north, lon + east, lat + north].map(degrees => Number(degrees.toFixed(3)));
};

/** The places around a `[lon, lat]`, or none for null: the server's, and until it answers those of the offline areas. */
export const useNearbyPlaces = position => {
  const { status, mapVersion } = useConnection();
  const { revision } = useStore(keptPlacesStore);
  const bbox = position ? squareAround(position) : null;
  const kept = useQuery({
    queryKey: ["keptPlacesIn", bbox, revision],
    queryFn: () => keptPlacesIn(bbox),
    enabled: bbox !== null,
    placeholderData: keepPreviousData,
  });
  const served = useQuery({
    queryKey: ["placesIn", bbox, mapVersion],
    queryFn: () => getPlacesIn(bbox),
    enabled: bbox !== null && status !== "offline",
    staleTime: Infinity,
  });
  return served.data ?? kept.data ?? NO_PLACES;
};
