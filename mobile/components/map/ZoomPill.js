import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { ZOOM_LIMITS } from "../../platform/MapSurface";
import { colors, floating, radii, spacing } from "../../styles/theme";
import RoundButton from "../common/RoundButton";
import { useLiveCamera } from "./liveCamera";

/** Zoom in and out, joined in one pill. */
const ZoomPill = ({ onZoom }) => {
  const { t } = useTranslation("map");
  const isClosest = useLiveCamera(({ zoom }) => zoom >= ZOOM_LIMITS.maxZoom);
  const isFarthest = useLiveCamera(({ zoom }) => zoom <= ZOOM_LIMITS.minZoom);
  return (
    <View style={styles.pill}>
      <RoundButton
        flat
        testID="map-zoom-in"
        icon="plus"
        label={t("zoomIn")}
        disabled={isClosest}
        onPress={() => onZoom(1)}
      />
      <View style={styles.hairline} />
      <RoundButton
        flat
        testID="map-zoom-out"
        icon="minus"
        label={t("zoomOut")}
        disabled={isFarthest}
        onPress={() => onZoom(-1)}
      />
    </View>
  );
};

const styles = StyleSheet.create({
  pill: { ...floating, borderRadius: radii.pill, backgroundColor: colors.surface },
  hairline: { height: 1, marginHorizontal: spacing.sm, backgroundColor: colors.line },
});

export default ZoomPill;
