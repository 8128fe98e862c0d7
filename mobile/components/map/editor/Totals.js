import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { colors, radii, sizes, spacing, type } from "../../../styles/theme";
import { formatDuration, formatHeight, formatLength } from "../../../utils/format";
import Icon from "../../common/Icon";
import Tappable from "../../common/Tappable";

const Total = ({ name, value, icon, isOutdated }) => {
  const { t } = useTranslation("tours");
  return (
    <>
      <View style={styles.caption}>
        <Text style={type.caption}>{t(`facts.${name}`)}</Text>
        {icon && <Icon name={icon} size={14} color={colors.accent} />}
      </View>
      <Text testID={`total-${name}`} style={[type.heading, isOutdated && styles.outdated]}>
        {value}
      </Text>
    </>
  );
};

/** Length, ascent, descent and duration in one row, grey while `isOutdated`. `onEditDuration` makes the last a button. */
const Totals = ({ figures: { lengthM, ascentM, descentM }, durationMin, isOutdated = false, onEditDuration }) => {
  const { t } = useTranslation("planner");
  const duration = formatDuration(durationMin);
  const totals = { length: formatLength(lengthM), ascent: formatHeight(ascentM), descent: formatHeight(descentM) };
  return (
    <View testID="totals" aria-busy={isOutdated} style={styles.row}>
      {Object.entries(onEditDuration ? totals : { ...totals, duration }).map(([name, value]) => (
        <View key={name} accessible style={styles.tile}>
          <Total name={name} value={value} isOutdated={isOutdated} />
        </View>
      ))}
      {onEditDuration && (
        <Tappable
          testID="planner-duration"
          aria-label={t("duration.edit", { duration })}
          style={styles.tile}
          onPress={onEditDuration}
        >
          <Total name="duration" value={duration} icon="pencil" isOutdated={isOutdated} />
        </Tappable>
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  row: { flexDirection: "row", flexWrap: "wrap", gap: spacing.xs },
  tile: {
    flexGrow: 1,
    minHeight: sizes.target,
    justifyContent: "center",
    paddingHorizontal: spacing.sm - 2,
    borderRadius: radii.tile,
    backgroundColor: colors.tile,
  },
  outdated: { color: colors.textMuted },
  caption: { flexDirection: "row", alignItems: "center", gap: 2 },
});

export default Totals;
