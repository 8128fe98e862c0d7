import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { colors, MAX_TIGHT_SCALE, sizes, spacing, type } from "../../styles/theme";
import { goalHeight, qualityName, sportIcon, sportName, stagesName, startName } from "../../utils/describeTour";
import Icon from "../common/Icon";
import Stars from "./Stars";

/** A tour's title, with its sport, start place and stars. `titleLines` cuts a long title short. */
const TourHeading = ({ tour, titleLines }) => {
  const { t } = useTranslation("tours");
  return (
    <View style={styles.heading}>
      <Text
        role="heading"
        testID="tour-title"
        numberOfLines={titleLines}
        maxFontSizeMultiplier={MAX_TIGHT_SCALE}
        style={type.title}
      >
        {tour.title}
      </Text>
      <View style={styles.lines}>
        <View style={styles.part}>
          <Icon name={sportIcon(tour)} size={sizes.smallIcon} color={colors.accent} />
          <Text maxFontSizeMultiplier={MAX_TIGHT_SCALE} style={styles.subtitle}>
            {[sportName(tour), stagesName(tour), goalHeight(tour), startName(tour)].filter(Boolean).join(" · ")}
          </Text>
        </View>
        <View accessible role="img" aria-label={qualityName(tour.quality)} testID="tour-quality" style={styles.part}>
          {tour.quality !== null && <Stars quality={tour.quality} />}
          <Text maxFontSizeMultiplier={MAX_TIGHT_SCALE} style={type.caption}>
            {t(tour.quality === null ? "quality.unrated" : "quality.computed")}
          </Text>
        </View>
      </View>
    </View>
  );
};

const styles = StyleSheet.create({
  heading: { gap: spacing.xs },
  lines: {
    flexDirection: "row",
    flexWrap: "wrap",
    justifyContent: "space-between",
    columnGap: spacing.md,
    rowGap: spacing.xs,
  },
  part: { flexShrink: 1, flexDirection: "row", alignItems: "center", gap: spacing.xs },
  subtitle: { ...type.subtitle, flexShrink: 1 },
});

export default TourHeading;
