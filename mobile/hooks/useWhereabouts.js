import { nearestPlace } from "@alpine-tours/core/places/nearest.js";
import { describeWhereabouts } from "../utils/describeWhereabouts";
import { useGround } from "./useGround";
import { useNearbyPlaces } from "./useNearbyPlaces";

// About ten metres, so that the receiver's jitter asks for no new height.
const rounded = degrees => Math.round(degrees * 1e4) / 1e4;

/**
 * For a `fix` or null: its `altM`, which is the terrain's where the receiver gives none, and a line on the `nearest`
 * named place. Each is null until it is known.
 */
export const useWhereabouts = fix => {
  const position = fix && [fix.lon, fix.lat];
  const ground = useGround(fix?.altM === null ? position.map(rounded) : null);
  const places = useNearbyPlaces(position);
  const altM = fix?.altM ?? ground.altM;
  const place = position && nearestPlace(places, position);
  return { altM, nearest: place ? describeWhereabouts({ ...fix, altM }, place) : null };
};
