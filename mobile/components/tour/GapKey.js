import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { colors, MAX_TIGHT_SCALE, spacing, type } from "../../styles/theme";

/** How a tour's line is drawn where it has no offline map. It keeps its colour, as any other would read as a grade. */
export const GAP_LOOK = { color: colors.route, width: 8, hollow: true };

/** The strip above a tour's map that says what the hollow line means. */
const GapKey = () => {
  const { t } = useTranslation("tours");
  return (
    <View testID="gap-key" style={styles.strip}>
      <View style={styles.swatch} />
      <Text maxFontSizeMultiplier={MAX_TIGHT_SCALE} style={styles.text}>
        {t("detail.gapKey")}
      </Text>
    </View>
  );
};

const styles = StyleSheet.create({
  strip: {
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.sm,
    paddingHorizontal: spacing.md,
    paddingVertical: spacing.sm,
    backgroundColor: colors.tile,
  },
  swatch: {
    width: 32,
    height: GAP_LOOK.width,
    borderRadius: GAP_LOOK.width / 2,
    borderWidth: GAP_LOOK.width / 4,
    borderColor: GAP_LOOK.color,
    backgroundColor: colors.surface,
  },
  text: { ...type.label, flex: 1 },
});

export default GapKey;
