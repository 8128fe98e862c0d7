import { regionsTouching } from "../../utils/map-view/regionsInView";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { LOGO_HEIGHT } from "../../platform/MapSurface";
import { colors, spacing } from "../../styles/theme";
import ScaleBar from "./ScaleBar";

// The width of Google's logo, with some air.
const LOGO_WIDTH = 90;

/** The height of the map's lowest strip, which holds the credit and Google's logo and must stay uncovered. */
export const CREDIT_STRIP = Math.max(24, LOGO_HEIGHT);

/** The scale bar, and the data's credit or the warning that the map is invented. */
const MapFooter = ({ mapInfo, view }) => {
  const { t } = useTranslation("map");
  const regions = regionsTouching(mapInfo?.regions ?? [], view.bbox);
  const isSample = regions.some(region => region.sample);
  const credit = isSample ? t("sample") : mapInfo?.credits.join(" · ");
  return (
    <View style={styles.overlay}>
      <View style={styles.scale}>
        <ScaleBar />
      </View>
      {Boolean(credit) && (
        <View style={styles.strip}>
          <Text
            testID={isSample ? "map-sample" : "map-credit"}
            numberOfLines={1}
            maxFontSizeMultiplier={1.3}
            style={[styles.credit, isSample && styles.sample]}
          >
            {credit}
          </Text>
        </View>
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  overlay: { position: "absolute", inset: 0, pointerEvents: "none" },
  scale: { position: "absolute", left: spacing.md, bottom: CREDIT_STRIP + spacing.xs },
  strip: { position: "absolute", left: LOGO_HEIGHT > 0 ? LOGO_WIDTH : 0, right: 0, bottom: 0, alignItems: "flex-end" },
  credit: {
    maxWidth: "100%",
    paddingHorizontal: spacing.sm,
    paddingVertical: 2,
    borderTopLeftRadius: spacing.sm,
    fontSize: 11,
    color: colors.text,
    backgroundColor: colors.surfaceVeil,
  },
  sample: { fontWeight: "700", color: colors.warning, backgroundColor: colors.warningTint },
});

export default MapFooter;
