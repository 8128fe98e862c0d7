import { StyleSheet } from "react-native";
import { colors, spacing } from "../../styles/theme";
import { gradeName, isGradedInParts } from "../../utils/describeTour";
import RowText from "./RowText";

// Blue, red and black, as on Alpine signposts.
const colourOf = difficulty => [styles.easy, styles.medium, styles.hard][Math.ceil(difficulty / 2) - 1];

/** A tour's grade. Only one that holds for the whole tour is filled; with ungraded parts it reads "T2 + ?". */
const GradeBadge = ({ tour }) => {
  const isInParts = isGradedInParts(tour);
  const isWhole = tour.difficulty !== null && !isInParts;
  return (
    <RowText style={[styles.badge, isWhole && [styles.filled, colourOf(tour.difficulty)]]}>
      {isInParts ? `${gradeName(tour)} + ?` : gradeName(tour)}
    </RowText>
  );
};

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
  filled: { color: colors.onAccent },
  easy: { backgroundColor: colors.gradeEasy },
  medium: { backgroundColor: colors.gradeMedium },
  hard: { backgroundColor: colors.gradeHard },
});

export default GradeBadge;
