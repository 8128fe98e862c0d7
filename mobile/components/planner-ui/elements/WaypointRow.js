import { removeWaypoint, setSegmentMode } from "../../../services/planner/engine/plan";
import { memo } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { colors, sizes, spacing, type } from "../../../styles/theme";
import { formatLength } from "../../../utils/format";
import RoundButton from "../../common/RoundButton";
import ModeToggle from "./ModeToggle";

/** A waypoint, with the `mode` and length of the segment that leads to it. Test ids start with `testID`. */
const WaypointRow = ({ index, mode, lengthM, hasFailed, edit, testID, children }) => {
  const { t } = useTranslation("planner");
  const number = index + 1;
  const length = hasFailed ? t("waypoint.unrouted") : formatLength(lengthM);
  return (
    <View style={styles.row}>
      <View style={styles.segment}>
        <View accessible style={styles.name}>
          <Text style={type.heading}>{t("waypoint.name", { number })}</Text>
          <Text style={[type.subtitle, hasFailed && styles.failed]}>{index === 0 ? t("waypoint.start") : length}</Text>
        </View>
        {index > 0 && (
          <ModeToggle
            testID={`${testID}-mode`}
            label={t("waypoint.segment", { from: index, to: number })}
            value={mode}
            onChange={chosen => chosen !== mode && edit(setSegmentMode([index], chosen))}
          />
        )}
      </View>
      {children}
      <RoundButton
        flat
        pressesOnce
        testID={`${testID}-delete`}
        icon="trash-can-outline"
        label={t("waypoint.delete", { number })}
        onPress={() => edit(removeWaypoint(index))}
      />
    </View>
  );
};

const styles = StyleSheet.create({
  row: {
    minHeight: sizes.target,
    flexDirection: "row",
    alignItems: "center",
    paddingVertical: spacing.xs,
  },
  segment: { flex: 1, flexDirection: "row", flexWrap: "wrap", alignItems: "center" },
  name: { flexGrow: 1, paddingRight: spacing.xs },
  failed: { color: colors.danger },
});

export default memo(WaypointRow);
