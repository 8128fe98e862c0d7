import { removeWaypoint, setSegmentMode } from "../../../services/planner/engine/plan";
import { nearestPlace } from "@alpine-tours/core/places/nearest.js";
import { memo } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { useNearbyPlaces } from "../../../hooks/useNearbyPlaces";
import { colors, sizes, spacing, type } from "../../../styles/theme";
import { formatLength } from "../../../utils/format";
import RoundButton from "../../common/RoundButton";
import ModeToggle from "./ModeToggle";

const AT_PLACE_M = 150;

/** A waypoint, with the place that it is at, and the `mode` and length of the segment that leads to it. Test ids start with `testID`. */
const WaypointRow = ({ index, position, mode, lengthM, hasFailed, edit, testID, children }) => {
  const { t } = useTranslation("planner");
  const number = index + 1;
  const place = nearestPlace(useNearbyPlaces(position), position, AT_PLACE_M);
  const length = hasFailed ? t("waypoint.unrouted") : formatLength(lengthM);
  return (
    <View style={styles.row}>
      <View style={styles.segment}>
        <View accessible style={styles.name}>
          <Text style={type.heading}>{t("waypoint.name", { number })}</Text>
          {place && (
            <Text testID={`${testID}-place`} style={type.body}>
              {place.name}
            </Text>
          )}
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
