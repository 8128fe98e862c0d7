import { COLORS } from "@alpine-tours/core/map-style/colors.js";
import { sportTraits } from "@alpine-tours/core/tours/sports.js";
import { StyleSheet } from "react-native";
import { colors, spacing } from "../../styles/theme";
import { gradeName, isGradedInParts } from "../../utils/describeTour";
import RowText from "./RowText";

const MAP = { ...COLORS.winter, ...COLORS.summer };
// White would not stand out from these.
const LIGHT_FILLS = [MAP.t1, MAP.pisteFreeride];

/** The colour in which the map draws such a way. A grade that the map has no colour for gets that of rock. */
const fillOf = ({ sport, grade }) =>
  MAP[sportTraits(sport).mapColour ?? /^T\d/.exec(grade)?.[0].toLowerCase()] ?? MAP.rockInk;

const lookOf = tour => {
  const backgroundColor = fillOf(tour);
  return { backgroundColor, color: LIGHT_FILLS.includes(backgroundColor) ? MAP.ink : colors.onAccent };
};

/** A tour's hardest grade, in its colour on the map. With ungraded parts it reads "T4 + ?". */
const GradeBadge = ({ tour }) => (
  <RowText style={[styles.badge, tour.difficulty !== null && lookOf(tour)]}>
    {isGradedInParts(tour) ? `${gradeName(tour)} + ?` : gradeName(tour)}
  </RowText>
);

const styles = StyleSheet.create({
  badge: {
    flexShrink: 0,
    paddingHorizontal: 6,
    borderRadius: spacing.xs,
    overflow: "hidden",
    fontSize: 12,
    fontWeight: "600",
    color: colors.text,
    backgroundColor: colors.line,
  },
});

export default GradeBadge;
