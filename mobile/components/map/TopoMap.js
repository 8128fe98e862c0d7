import { useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { missingMapSetting } from "../../platform/MapSurface";
import { colors } from "../../styles/theme";
import StateMessage from "../common/StateMessage";
import MeasuredMap from "./MeasuredMap";

/**
 * The topographic map of every screen, with its tile layers, notices, scale bar and credit. It fills its parent.
 * Positions are `[lon, lat]`; memoise the lists and `route`.
 *
 * @param {"summer" | "winter"} props.mapStyle
 * @param {object} [props.initialView] `{ center, zoom }` or `{ bbox, padding? }`; by default the server's region.
 * @param {boolean} [props.interactive] Whether gestures move it. True by default.
 * @param {boolean} [props.rotatable] Whether they also turn it, which only phones can do.
 * @param {boolean} [props.zoomsOnDoubleClick] False where presses edit: a browser reports both clicks as presses too.
 * @param {boolean} [props.showsPosition] Draws the position dot, and runs the receiver for it.
 * @param {object[]} [props.lines] `{ id, geometry, color, width?, dashed?, hollow? }`
 * @param {object[]} [props.markers] `{ id, position, kind, sport?, count?, isSelected?, label, onPress?, onDrop? }`.
 *   The kind is "tour", "cluster", "start", "waypoint", "place" (a pin), "spot" (a dot) or "handle" (a ring). With
 *   `onDrop(position)` it can be dragged.
 * @param [props.shapes] Further shapes as elements, for those that fetch their own data.
 * @param {object} [props.route] A geometry along which tiles are made ready.
 * @param {number} [props.noticeTop] Points from the top at which notices begin; `props.notices` join them.
 * @param {Function} [props.onViewChange] Gets `{ center, zoom, heading, bbox }` at first and whenever the map rests.
 * @param {Function} [props.onGesture] Called when the user takes hold of the map.
 * @param {Function} [props.onPress] Gets a position, as does `props.onLongPress`.
 * @param {object} [props.ref] `moveTo({ center, zoom?, padding? })`, `fit(bbox, padding?)`, `zoomBy(steps)`,
 *   `resetNorth()`, and `show(view)` and `jumpTo(view)` for a view like `initialView`.
 *   Null until the first `onViewChange`, and when there is no map view.
 * @param [props.buttons] Overlays that a tall stack of notices may cover.
 * @param props.children Overlays above all else. They can use `useLiveCamera`.
 */
const TopoMap = ({ style, testID = "topo-map", ...props }) => {
  const { t } = useTranslation("map");
  const [size, setSize] = useState(null);
  const setting = missingMapSetting();

  // A hidden screen measures nothing.
  const measure = ({ nativeEvent: { layout } }) => {
    const { width, height } = layout;
    if (width > 0 && height > 0 && (width !== size?.width || height !== size?.height)) setSize({ width, height });
  };

  return (
    <View testID={testID} style={[styles.ground, setting && styles.plain, style]} onLayout={measure}>
      {setting ? (
        <StateMessage
          testID="map-missing-key"
          state="error"
          icon="key-alert-outline"
          title={t("missingKey.title")}
          text={t("missingKey.text", { setting })}
        />
      ) : (
        size && <MeasuredMap size={size} {...props} />
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  ground: { flex: 1, overflow: "hidden", backgroundColor: colors.mapBackground },
  plain: { backgroundColor: colors.tile },
});

export default TopoMap;
