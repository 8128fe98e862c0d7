import { nearestPlace } from "@alpine-tours/core/places/nearest.js";
import { describeWhereabouts } from "../utils/describeWhereabouts";
import { useNearbyPlaces } from "./useNearbyPlaces";

/** A line on the named place nearest to a spot `{ lon, lat, altM }`; null without a spot, or while no place is known. */
export const useWhereabouts = spot => {
  const position = spot && [spot.lon, spot.lat];
  const places = useNearbyPlaces(position);
  const place = position && nearestPlace(places, position);
  return place ? describeWhereabouts(spot, place) : null;
};
