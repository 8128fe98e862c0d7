import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { PLACE_ICONS } from "../../../constants/placeIcons";
import { colors, spacing, type } from "../../../styles/theme";
import { formatDuration, formatHeight, formatLength, formatRoughLength } from "../../../utils/format";
import Icon from "../../common/Icon";
import Caution from "./Caution";
import Columns from "./Columns";
import { groundLook, slopeLook } from "./looks";
import Remark from "./Remark";
import Swatch from "./Swatch";

export const PLACE_COLUMNS = [62, 68, 60];

const ICONS = {
  ...PLACE_ICONS,
  start: "flag-outline",
  end: "flag-checkered",
  highest: "triangle-outline",
  water: "water",
  shelter: "home-roof",
};
const GOALS = ["peak", "hut"];
const BESIDE_M = 50;
const NODE = 24;

/** A place of the route card, and the `leg` that leaves it, which the last has none of. */
const PlaceRow = ({ place, leg, isWinter }) => {
  const { t } = useTranslation("routeCard");
  const { kind, name, altM, atM, minutes, offM, hasWater } = place;
  const isGoal = GOALS.includes(kind) && name !== null;
  const look = leg && (isWinter ? slopeLook(leg) : groundLook(leg));
  const labelOf = ({ label }) => {
    if (isWinter) return leg.fromDeg > 0 ? t("slope.inPlaces", { slope: label }) : label;
    return leg.isGradedInParts ? `${label} + ?` : label;
  };
  return (
    <View testID="card-place" role="listitem" accessible style={styles.row}>
      <View style={styles.rail}>
        <View style={[styles.node, isGoal && styles.goal]}>
          <Icon
            name={ICONS[kind] ?? ICONS.other}
            size={14}
            color={isGoal ? colors.onAccent : kind === "water" ? colors.position : colors.text}
          />
        </View>
        {look && <Swatch look={look} style={styles.line} />}
      </View>
      <View style={styles.body}>
        <Columns widths={PLACE_COLUMNS} figures={[formatHeight(altM), formatLength(atM), formatDuration(minutes)]}>
          <Text style={isGoal ? styles.goalName : type.label}>{name ?? t([`kinds.${kind}`, "kinds.other"])}</Text>
        </Columns>
        {offM >= BESIDE_M && <Text style={type.caption}>{t("off", { distance: formatRoughLength(offM) })}</Text>}
        {hasWater && (kind !== "water" || name !== null) && (
          <Remark icon="water" color={colors.position} text={t("kinds.water")} />
        )}
        {leg && (
          <View style={styles.leg}>
            <Text style={type.caption}>{labelOf(look)}</Text>
            {leg.cautions.map(caution => (
              <Caution key={caution.kind} caution={caution} />
            ))}
          </View>
        )}
      </View>
    </View>
  );
};

const styles = StyleSheet.create({
  row: { flexDirection: "row", gap: spacing.sm },
  rail: { width: NODE, alignItems: "center" },
  node: {
    width: NODE,
    height: NODE,
    alignItems: "center",
    justifyContent: "center",
    borderWidth: 1,
    borderColor: colors.fieldLine,
    borderRadius: NODE / 2,
  },
  goal: { borderColor: colors.accent, backgroundColor: colors.accent },
  line: { flex: 1, width: 4 },
  body: { flex: 1, paddingTop: 3 },
  goalName: { ...type.label, fontWeight: "700" },
  leg: {
    gap: 2,
    marginBottom: 2,
    paddingTop: 2,
    paddingBottom: spacing.xs,
    borderBottomWidth: StyleSheet.hairlineWidth,
    borderColor: colors.line,
  },
});

export default PlaceRow;
