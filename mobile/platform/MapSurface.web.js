import { ZOOM_STEP } from "../utils/map-view/camera";
import { MAX_ZOOM, MIN_ZOOM } from "@alpine-tours/core/tiles/grid.js";
import L from "leaflet";
import "leaflet/dist/leaflet.css";
import { useEffect, useEffectEvent, useImperativeHandle, useRef, useState } from "react";
import { fromLeaflet, LeafletMapContext, toLeaflet } from "./leafletMap";
import TileLayers from "./TileLayers";

const LONG_PRESS_MS = 550;
const WORLD = [
  [-85, -180],
  [85, 180],
];
// The z-index keeps Leaflet's panes beneath whatever follows the map.
const CONTAINER_STYLE = { position: "absolute", inset: 0, zIndex: 0, background: "none", outlineOffset: -2 };

export const ZOOM_LIMITS = { minZoom: MIN_ZOOM, maxZoom: MAX_ZOOM };

export const LOGO_HEIGHT = 0;

export const missingMapSetting = () => null;

const cameraOf = map => ({ center: fromLeaflet(map.getCenter()), zoom: map.getZoom(), heading: 0 });

const createMap = (container, { center, zoom }, { interactive, zoomsOnDoubleClick }) =>
  L.map(container, {
    ...ZOOM_LIMITS,
    center: toLeaflet(center),
    zoom,
    zoomSnap: ZOOM_STEP,
    wheelPxPerZoomLevel: 90,
    maxBounds: WORLD,
    zoomControl: false,
    attributionControl: false,
    trackResize: false,
    boxZoom: false,
    dragging: interactive,
    touchZoom: interactive,
    doubleClickZoom: interactive && zoomsOnDoubleClick,
    scrollWheelZoom: interactive,
    keyboard: interactive,
  });

// Leaflet drops a move that arrives during a zoom's animation, so the latest one waits for its end.
const steer = (map, onRest) => {
  let isZooming = false;
  let waiting = null;
  const moveCamera = (camera, isAnimated) => {
    waiting = isZooming ? [camera, isAnimated] : null;
    if (!isZooming) map.setView(toLeaflet(camera.center), camera.zoom, isAnimated ? {} : { animate: false });
  };
  map.on("zoomanim", () => (isZooming = true));
  map.on("zoomend", () => (isZooming = false));
  map.on("moveend", event => (waiting ? moveCamera(...waiting) : onRest(event)));
  return moveCamera;
};

// Leaflet reports a held finger and a right click as "contextmenu", but not a held mouse button.
const listenForPresses = (map, onPress, onLongPress) => {
  let hold;
  let wasHeld = false;
  map.on("mousedown", ({ latlng, originalEvent }) => {
    wasHeld = false;
    if (originalEvent.button !== 0) return;
    hold = setTimeout(() => {
      wasHeld = true;
      onLongPress(fromLeaflet(latlng));
    }, LONG_PRESS_MS);
  });
  map.on("mouseup mouseout movestart contextmenu unload", () => clearTimeout(hold));
  map.on("contextmenu", ({ latlng }) => onLongPress(fromLeaflet(latlng)));
  map.on("click", ({ latlng }) => wasHeld || onPress(fromLeaflet(latlng)));
};

/** The web's twin of the phones' map view. Leaflet cannot turn the map, so north is always up. */
const MapSurface = ({
  ref,
  label,
  initialCamera,
  layers,
  interactive,
  zoomsOnDoubleClick = true,
  onCameraMove,
  onCameraRest,
  onGesture,
  onPress,
  onLongPress,
  children,
}) => {
  const container = useRef(null);
  const leaflet = useRef(null);
  const [map, setMap] = useState(null);

  const create = useEffectEvent(() => createMap(container.current, initialCamera, { interactive, zoomsOnDoubleClick }));
  const reportMove = useEffectEvent(({ target }) => onCameraMove(cameraOf(target)));
  const reportRest = useEffectEvent(({ target }) => onCameraRest(cameraOf(target)));
  const reportPress = useEffectEvent(position => onPress?.(position));
  const reportLongPress = useEffectEvent(position => onLongPress?.(position));

  useEffect(() => {
    const created = create();
    leaflet.current = { map: created, moveCamera: steer(created, event => reportRest(event)) };
    setMap(leaflet.current.map);
    created.on("zoom", event => reportMove(event));
    listenForPresses(
      created,
      position => reportPress(position),
      position => reportLongPress(position)
    );
    // A hidden tab has no size, and must not move the map.
    const resizes = new ResizeObserver(([{ contentRect }]) => contentRect.width > 0 && created.invalidateSize());
    resizes.observe(container.current);
    return () => {
      resizes.disconnect();
      // A zoom under way would end on a timer and throw, which nothing public in Leaflet prevents.
      created._animatingZoom = false;
      created.remove();
    };
  }, []);

  useImperativeHandle(ref, () => ({ moveCamera: (...move) => leaflet.current.moveCamera(...move) }));

  return (
    <>
      <div
        ref={container}
        role="region"
        aria-label={label}
        onPointerDown={onGesture}
        onWheel={onGesture}
        onKeyDown={onGesture}
        data-testid="map-view"
        style={CONTAINER_STYLE}
      />
      {map && (
        <LeafletMapContext value={map}>
          <TileLayers layers={layers} map={map} />
          {children}
        </LeafletMapContext>
      )}
    </>
  );
};

export default MapSurface;
