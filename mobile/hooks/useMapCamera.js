import { cameraForBbox, cameraWithinBbox, clampZoom, paddedCamera, visibleBbox } from "../utils/map-view/camera";
import { useMemo, useRef, useState } from "react";
import { createStore } from "zustand/vanilla";
import { ZOOM_LIMITS } from "../platform/MapSurface";

const FIT_PADDING = { top: 36, right: 28, bottom: 36, left: 28 };
// A short climb fitted any closer would lose its surroundings.
export const FIT_LIMITS = { ...ZOOM_LIMITS, maxZoom: 16 };

/** The camera for `{ center, zoom }`, for `{ bbox, padding?, minZoom? }` shown whole, or for `{ within: bbox }`. */
const cameraFor = ({ center, zoom, heading = 0, bbox, within, padding, minZoom = FIT_LIMITS.minZoom }, size) => {
  if (within) return cameraWithinBbox(within, size, FIT_LIMITS);
  if (bbox) return cameraForBbox(bbox, size, { ...FIT_LIMITS, minZoom, padding: padding ?? FIT_PADDING });
  return paddedCamera({ center, zoom: clampZoom(zoom, ZOOM_LIMITS), heading }, padding);
};

/**
 * The camera of a MapSurface of some size. `view` changes when the map comes to rest, and `liveCamera` is a store
 * that also follows gestures. `controls` move the map; `surfaceProps` go to the MapSurface.
 */
export const useMapCamera = (initialView, size) => {
  const surface = useRef(null);
  // Where an animation is heading, so that quick presses add up.
  const destination = useRef(null);
  const [initialCamera] = useState(() => cameraFor(initialView, size));
  const [restingCamera, setRestingCamera] = useState(initialCamera);
  const [liveCamera] = useState(() => createStore(() => initialCamera));

  const view = useMemo(() => ({ ...restingCamera, bbox: visibleBbox(restingCamera, size) }), [restingCamera, size]);

  const controls = useMemo(() => {
    const current = () => destination.current ?? liveCamera.getState();
    const show = target => {
      destination.current = cameraFor(target, size);
      surface.current.moveCamera(destination.current, true);
    };
    return {
      show,
      jumpTo: target => surface.current.moveCamera(cameraFor(target, size), false),
      moveTo: ({ center, zoom = current().zoom, padding }) => show({ ...current(), center, zoom, padding }),
      fit: (bbox, padding) => show({ bbox, padding }),
      // Tiles are sharpest at whole zooms.
      zoomBy: steps => show({ ...current(), zoom: Math.round(current().zoom + steps) }),
      resetNorth: () => show({ ...current(), heading: 0 }),
    };
  }, [liveCamera, size]);

  const onCameraRest = camera => {
    destination.current = null;
    liveCamera.setState(camera);
    setRestingCamera(before => (JSON.stringify(before) === JSON.stringify(camera) ? before : camera));
  };

  return {
    view,
    liveCamera,
    controls,
    surfaceProps: { ref: surface, initialCamera, onCameraMove: liveCamera.setState, onCameraRest },
  };
};
