// What can be drawn on a MapSurface. Positions are `[lon, lat]`, widths and sizes are points.
import { useEffect, useMemo, useState } from "react";
import { PixelRatio, Platform, View } from "react-native";
import { Circle, Marker, Polygon, Polyline } from "react-native-maps";
import { fromLatLng, toLatLng } from "./latLng";

const SETTLE_MS = 400;

/** A line through `positions`. `dash` is in points, and `pointM` the metres that a point now spans. */
export const MapLine = ({ positions, color, width, dash, pointM, zIndex }) => {
  const coordinates = useMemo(() => positions.map(toLatLng), [positions]);
  // Google's dashes are metres on iOS and pixels on Android, where a round cap turns them into dots.
  const dashUnit = Platform.OS === "ios" ? pointM : PixelRatio.get();
  return (
    <Polyline
      // Neither platform takes a dash pattern off again.
      key={dash ? "dashed" : "solid"}
      coordinates={coordinates}
      strokeColor={color}
      strokeWidth={width}
      lineCap={dash ? "butt" : "round"}
      lineJoin="round"
      lineDashPattern={dash?.map(length => length * dashUnit)}
      zIndex={zIndex}
    />
  );
};

/** A polygon with the corners at `positions`, and `holes` as lists of positions. */
export const MapPolygon = ({ positions, holes, color, width, fill }) => (
  <Polygon
    // Android never takes holes out, and iOS compares only their lengths.
    key={holes?.map(([corner]) => corner).join()}
    coordinates={positions.map(toLatLng)}
    holes={holes?.length > 0 ? holes.map(hole => hole.map(toLatLng)) : undefined}
    strokeColor={color}
    strokeWidth={width}
    fillColor={fill}
  />
);

/** A circle of true metres. */
export const MapCircle = ({ center, radiusM, color, fill }) => (
  <Circle center={toLatLng(center)} radius={radiusM} strokeColor={color} strokeWidth={1} fillColor={fill} />
);

/**
 * Its children, in a box of `size` whose `anchor` (fractions of the box) lies at `position`. With `rotation`
 * it lies flat and turns with the map. The children are drawn once: give a new look a new key.
 * With `onDrop(position)` it can be dragged, on a phone after holding it.
 */
export const MapMarker = ({ position, size, anchor, rotation, zIndex, label, testID, onPress, onDrop, children }) => {
  // The map view draws a tracked marker into a bitmap again and again, so tracking ends once it has its picture.
  const [isSettling, setSettling] = useState(true);
  useEffect(() => {
    const timer = setTimeout(() => setSettling(false), SETTLE_MS);
    return () => clearTimeout(timer);
  }, []);
  return (
    <Marker
      coordinate={toLatLng(position)}
      anchor={anchor}
      flat={rotation !== undefined}
      rotation={rotation}
      zIndex={zIndex}
      tracksViewChanges={isSettling}
      tappable={Boolean(onPress)}
      accessibilityLabel={label}
      accessibilityRole={onPress ? "button" : "image"}
      testID={testID}
      stopPropagation
      draggable={Boolean(onDrop)}
      onDragEnd={({ nativeEvent }) => onDrop(fromLatLng(nativeEvent.coordinate))}
      onPress={() => onPress?.()}
    >
      <View collapsable={false} style={size}>
        {children}
      </View>
    </Marker>
  );
};
