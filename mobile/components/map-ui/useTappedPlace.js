import { nearestPlace } from "@alpine-tours/core/places/nearest.js";
import { useEffect, useEffectEvent, useState } from "react";
import { useNearbyPlaces } from "../../hooks/useNearbyPlaces";
import { sizes } from "../../styles/theme";
import { metresPerPoint } from "../../utils/map-view/camera";

// From here on the map draws every hut.
const FROM_ZOOM = 13;

const isGoal = ({ kind }) => kind === "hut" || kind === "peak";

/** Returns `tap(position, zoom)`, which calls `onPlace` with the hut or summit under the finger, if there is one. */
export const useTappedPlace = onPlace => {
  const [tap, setTap] = useState(null);
  const places = useNearbyPlaces(tap?.position);
  const place = tap && nearestPlace(places.filter(isGoal), tap.position, tap.reachM);

  const announce = useEffectEvent(() => place && onPlace(place));
  useEffect(() => void announce(), [tap, place?.id]);

  return (position, zoom) =>
    setTap(zoom >= FROM_ZOOM ? { position, reachM: (sizes.target / 2) * metresPerPoint(zoom, position[1]) } : null);
};
