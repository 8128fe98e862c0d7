import { metresPerPoint } from "../../utils/map-view/camera";
import { homeBbox, isOnMap } from "../../utils/map-view/regionsInView";
import { useEffect, useEffectEvent, useImperativeHandle } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useMapCamera } from "../../hooks/useMapCamera";
import { useMapInfo } from "../../hooks/useMapInfo";
import { useTileStack } from "../../hooks/useTileStack";
import MapSurface from "../../platform/MapSurface";
import { sizes, spacing } from "../../styles/theme";
import FallbackNotice from "./FallbackNotice";
import LineShape from "./LineShape";
import { LiveCameraContext } from "./liveCamera";
import MapFooter from "./MapFooter";
import MarkerShape from "./MarkerShape";
import NoMapNotice from "./NoMapNotice";
import PositionDot from "./PositionDot";

/** The inside of TopoMap, once its `size` is known. */
const MeasuredMap = ({
  ref,
  size,
  mapStyle,
  initialView,
  interactive = true,
  rotatable = false,
  zoomsOnDoubleClick,
  showsPosition = false,
  lines = [],
  markers = [],
  shapes,
  route,
  noticeTop = spacing.sm,
  notices,
  buttons,
  onViewChange,
  onGesture,
  onPress,
  onLongPress,
  children,
}) => {
  const { t } = useTranslation("map");
  const mapInfo = useMapInfo();
  const firstView = initialView ?? { within: homeBbox(mapInfo?.regions ?? []) };
  const { view, liveCamera, controls, surfaceProps } = useMapCamera(firstView, size);
  const { layers, notice, isFallingBack } = useTileStack({ style: mapStyle, view, route, isStill: !interactive });
  useImperativeHandle(ref, () => controls, [controls]);

  const reportView = useEffectEvent(() => onViewChange?.(view));
  useEffect(() => void reportView(), [view]);

  // Nobody can pan a still map back to its subject after the window has changed.
  const refit = useEffectEvent(() => interactive || controls.jumpTo(firstView));
  useEffect(() => void refit(), [size]);

  // Ground that has no map cannot be downloaded, so there "Not downloaded" would mislead.
  const isBeyondMap = mapInfo !== null && !isOnMap(mapInfo.regions, view.center);
  const pointM = metresPerPoint(Math.round(view.zoom), Math.round(view.center[1]));
  return (
    <LiveCameraContext value={liveCamera}>
      <View style={[styles.surface, !interactive && !onPress && styles.untouchable]}>
        <MapSurface
          {...surfaceProps}
          label={t(`mapLabel.${mapStyle}`)}
          layers={layers}
          interactive={interactive}
          rotatable={rotatable}
          zoomsOnDoubleClick={zoomsOnDoubleClick}
          onGesture={onGesture}
          onPress={onPress}
          onLongPress={onLongPress}
        >
          {lines.map(({ id, ...line }) => (
            <LineShape key={id} {...line} pointM={line.dashed ? pointM : undefined} />
          ))}
          {shapes}
          {markers.map(marker => (
            <MarkerShape key={marker.id} marker={marker} />
          ))}
          {showsPosition && <PositionDot />}
        </MapSurface>
      </View>
      <MapFooter mapInfo={mapInfo} view={view} />
      {buttons}
      <View style={[styles.notices, { top: noticeTop }]}>
        {notices}
        {isBeyondMap && (
          <NoMapNotice
            regions={mapInfo.regions}
            center={view.center}
            onShow={interactive ? controls.show : undefined}
          />
        )}
        {isFallingBack && (
          <FallbackNotice
            style={buttons && styles.besideButtons}
            notice={isBeyondMap && notice ? { ...notice, missing: "none" } : notice}
            onShowBbox={interactive ? controls.fit : undefined}
          />
        )}
      </View>
      {children}
    </LiveCameraContext>
  );
};

const styles = StyleSheet.create({
  surface: { flex: 1 },
  untouchable: { pointerEvents: "none" },
  besideButtons: { marginRight: sizes.roundButton + spacing.sm },
  notices: {
    position: "absolute",
    alignSelf: "center",
    width: "100%",
    maxWidth: sizes.panel + 2 * spacing.xl,
    gap: spacing.sm,
    paddingHorizontal: spacing.md,
    pointerEvents: "box-none",
  },
});

export default MeasuredMap;
