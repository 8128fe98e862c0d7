import { MAX_ZOOM, MIN_ZOOM } from "@alpine-tours/core/tiles/grid.js";
import Constants from "expo-constants";
import { useImperativeHandle } from "react";
import { Platform, StyleSheet } from "react-native";
import MapView, { PROVIDER_GOOGLE } from "react-native-maps";
import { useThrottledCallback } from "use-debounce";
import { fromLatLng } from "./latLng";
import TileLayers from "./TileLayers";
import { useNativeMap } from "./useNativeMap";

const KEY_SETTINGS = { android: "GOOGLE_MAPS_ANDROID_KEY", ios: "GOOGLE_MAPS_IOS_KEY" };
const MOVE_REPORT_MS = 100;

// On a dense screen the map view may ask for tiles one zoom deeper than its camera.
export const ZOOM_LIMITS = { minZoom: MIN_ZOOM, maxZoom: MAX_ZOOM - 1 };

/** The height of Google's logo at the lower left, which must stay visible. */
export const LOGO_HEIGHT = 30;

/** The build setting without which the map view would crash, or null. */
export const missingMapSetting = () =>
  Constants.expoConfig?.extra?.googleMaps?.[Platform.OS] ? null : KEY_SETTINGS[Platform.OS];

/**
 * The platform's map view with our tile `layers`; its children are the shapes of `mapShapes`.
 * Cameras are `{ center, zoom, heading }`. The ref has `moveCamera(camera, isAnimated)`.
 */
const MapSurface = ({
  ref,
  label,
  initialCamera,
  layers,
  interactive,
  rotatable,
  onCameraMove,
  onCameraRest,
  onGesture,
  onPress,
  onLongPress,
  children,
}) => {
  const { viewKey, firstCamera, mapRef, onMapReady, moveCamera, readCamera } = useNativeMap(initialCamera);
  useImperativeHandle(ref, () => ({ moveCamera }));
  const onMove = useThrottledCallback(() => readCamera(onCameraMove), MOVE_REPORT_MS, { trailing: false });

  // A marker's press bubbles up to the map.
  const onMapPress = ({ nativeEvent }) =>
    nativeEvent.action !== "marker-press" && onPress?.(fromLatLng(nativeEvent.coordinate));

  return (
    <MapView
      key={viewKey}
      ref={mapRef}
      testID="map-view"
      accessibilityLabel={label}
      style={StyleSheet.absoluteFill}
      provider={PROVIDER_GOOGLE}
      mapType="none"
      userInterfaceStyle="light"
      initialCamera={firstCamera}
      minZoomLevel={ZOOM_LIMITS.minZoom}
      maxZoomLevel={ZOOM_LIMITS.maxZoom}
      scrollEnabled={interactive}
      zoomEnabled={interactive}
      rotateEnabled={interactive && rotatable}
      pitchEnabled={false}
      showsCompass={false}
      showsMyLocationButton={false}
      toolbarEnabled={false}
      moveOnMarkerPress={false}
      paddingAdjustmentBehavior="never"
      onMapReady={onMapReady}
      onRegionChangeStart={(region, { isGesture }) => isGesture && onGesture?.()}
      onRegionChange={onMove}
      onRegionChangeComplete={() => readCamera(onCameraRest)}
      onPress={onMapPress}
      onLongPress={({ nativeEvent }) => onLongPress?.(fromLatLng(nativeEvent.coordinate))}
    >
      <TileLayers layers={layers} />
      {children}
    </MapView>
  );
};

export default MapSurface;
