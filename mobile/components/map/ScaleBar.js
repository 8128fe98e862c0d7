import { scaleBar } from "../../utils/map-view/scaleBar";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { useSettings } from "../../hooks/useSettings";
import { colors, MAX_TIGHT_SCALE, spacing, type } from "../../styles/theme";
import { formatNumber } from "../../utils/format";
import { useLiveCamera } from "./liveCamera";

const MAX_WIDTH = 100;

const ScaleBar = () => {
  const { t } = useTranslation("map");
  const camera = useLiveCamera(live => live);
  const { count, unit, width } = scaleBar(camera, MAX_WIDTH, useSettings().units);
  const length = `${formatNumber(count)}\u00A0${unit}`;
  return (
    <View accessible role="img" aria-label={t("scale", { length })} testID="map-scale" style={styles.plate}>
      <Text maxFontSizeMultiplier={MAX_TIGHT_SCALE} style={styles.length}>
        {length}
      </Text>
      <View testID="map-scale-bar" style={[styles.bar, { width }]} />
    </View>
  );
};

const styles = StyleSheet.create({
  plate: { padding: spacing.xs, paddingTop: 1, borderRadius: spacing.xs, backgroundColor: colors.surfaceVeil },
  length: { ...type.caption, marginBottom: -3, fontWeight: "600", color: colors.text, textAlign: "center" },
  bar: { height: 6, borderWidth: 1.5, borderTopWidth: 0, borderColor: colors.text },
});

export default ScaleBar;
