import { useIsFocused } from "@react-navigation/native";
import { useEffect, useEffectEvent, useRef, useState } from "react";
import { Platform } from "react-native";
import { fromLatLng, toLatLng } from "./latLng";

const ANIMATION_MS = 350;

// Android takes a hidden screen out of the window, and its map view does not survive the way back: shapes return to
// their first props, and one that left before it was ready, or twice in a row, never draws again.
const BREAKS_WHEN_HIDDEN = Platform.OS === "android";

const toNativeCamera = ({ center, zoom, heading = 0 }) => ({ center: toLatLng(center), zoom, heading, pitch: 0 });

/**
 * Keeps a working native map view, and its camera. The MapView takes `viewKey`, `firstCamera`, `mapRef` and
 * `onMapReady`. A view that may have broken is replaced by a new one that looks at the same place.
 */
export const useNativeMap = initialCamera => {
  const [view, setView] = useState({ key: 0, camera: initialCamera });
  const newestKey = useRef(0);
  const mapRef = useRef(null);
  const readyMap = useRef(null);
  const lastCamera = useRef(initialCamera);
  // A move that the view has not yet made. It ignores commands until it is ready.
  const owedCamera = useRef(null);

  const replaceView = () => {
    const camera = lastCamera.current;
    readyMap.current = null;
    // Sent as a move too, since only a move makes the view report where it rests.
    owedCamera.current = camera;
    setView({ key: ++newestKey.current, camera });
  };

  const isFocused = useIsFocused();
  const wasHidden = useRef(false);
  const onFocusChange = useEffectEvent(() => {
    if (wasHidden.current && BREAKS_WHEN_HIDDEN) replaceView();
    wasHidden.current = !isFocused;
  });
  useEffect(() => void onFocusChange(), [isFocused]);

  const moveCamera = (camera, isAnimated) => {
    lastCamera.current = camera;
    owedCamera.current = readyMap.current ? null : camera;
    if (isAnimated) readyMap.current?.animateCamera(toNativeCamera(camera), { duration: ANIMATION_MS });
    else readyMap.current?.setCamera(toNativeCamera(camera));
  };

  const onMapReady = () => {
    if (view.key !== newestKey.current) return;
    if (!readyMap.current) {
      readyMap.current = mapRef.current;
      if (owedCamera.current) moveCamera(owedCamera.current, false);
    } else if (BREAKS_WHEN_HIDDEN) replaceView(); // It says so again each time it returns to the window.
  };

  // Events carry a region, which tells neither the heading nor, once turned, the zoom.
  const readCamera = async report => {
    const map = readyMap.current;
    // A view that is gone has no camera to report.
    const camera = await map?.getCamera().catch(() => null);
    if (!camera || map !== readyMap.current) return;
    lastCamera.current = { center: fromLatLng(camera.center), zoom: camera.zoom, heading: camera.heading };
    report(lastCamera.current);
  };

  return { viewKey: view.key, firstCamera: toNativeCamera(view.camera), mapRef, onMapReady, moveCamera, readCamera };
};
