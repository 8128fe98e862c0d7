import { minutesBack } from "@alpine-tours/core/tours/duration.js";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { spacing } from "../../styles/theme";
import { gradeName, isGradedInParts, shapeName } from "../../utils/describeTour";
import { formatDuration, formatHeight, formatLength } from "../../utils/format";
import FactTile from "../common/FactTile";

/** A tour's figures as tiles. */
const TourFacts = ({ tour }) => {
  const { t } = useTranslation("tours");
  const known = (value, format) => (value === null ? t("unknown") : format(value));
  const facts = {
    length: formatLength(tour.lengthM),
    duration: known(tour.durationMin, formatDuration),
    difficulty: gradeName(tour),
    ascent: known(tour.ascentM, formatHeight),
    descent: known(tour.descentM, formatHeight),
    highest: known(tour.maxAltM, formatHeight),
  };
  const backMin = minutesBack(tour);
  const notes = {
    length: shapeName(tour),
    duration: backMin !== null && t("timeBack", { duration: formatDuration(backMin) }),
    difficulty: isGradedInParts(tour) && t("grade.inParts"),
  };
  return (
    <View style={styles.tiles}>
      {Object.entries(facts).map(([name, value]) => (
        <FactTile key={name} testID={`fact-${name}`} label={t(`facts.${name}`)} value={value} note={notes[name]} />
      ))}
      {Object.entries(tour.times ?? {}).map(([part, minutes]) => (
        <FactTile
          key={part}
          testID={`fact-${part}`}
          label={t(`times.${part}`)}
          value={known(minutes, formatDuration)}
        />
      ))}
    </View>
  );
};

const styles = StyleSheet.create({
  tiles: { flexDirection: "row", flexWrap: "wrap", gap: spacing.sm },
});

export default TourFacts;
