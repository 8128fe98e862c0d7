import { StyleSheet, Text, View } from "react-native";
import { usePosition } from "../../../hooks/usePosition";
import { useWhereabouts } from "../../../hooks/useWhereabouts";
import { colors, floating, MAX_TIGHT_SCALE, radii, spacing, type } from "../../../styles/theme";
import { formatHeight } from "../../../utils/format";
import Icon from "../../common/Icon";

// A vaguer fix would name the wrong side of a ridge.
const USABLE_ACCURACY_M = 100;

/** The altitude and the nearest named place, while there is a current position. */
const WhereAmI = () => {
  const { status, fix } = usePosition(false);
  const spot = status === "fixed" && fix.accuracyM <= USABLE_ACCURACY_M ? fix : null;
  const { altM, nearest } = useWhereabouts(spot);
  const altitude = altM !== null && formatHeight(altM);
  if (!altitude && !nearest) return null;
  return (
    <View testID="where-am-i" accessible style={styles.pill}>
      <Icon name="crosshairs-gps" size={16} color={colors.position} />
      <Text maxFontSizeMultiplier={MAX_TIGHT_SCALE} style={styles.text}>
        {altitude && <Text style={styles.altitude}>{altitude}</Text>}
        {altitude && nearest && " · "}
        {nearest}
      </Text>
    </View>
  );
};

const styles = StyleSheet.create({
  pill: {
    ...floating,
    alignSelf: "flex-start",
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.sm,
    paddingHorizontal: spacing.md,
    paddingVertical: spacing.xs,
    borderRadius: radii.tile,
    backgroundColor: colors.surface,
    pointerEvents: "none",
  },
  text: { ...type.subtitle, flexShrink: 1, color: colors.text },
  altitude: { fontWeight: "700" },
});

export default WhereAmI;
