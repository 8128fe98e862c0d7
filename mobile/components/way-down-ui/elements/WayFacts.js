import { rankOfHardest } from "@alpine-tours/core/routing/joinGround.js";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { colors, spacing, type } from "../../../styles/theme";
import { hardestName } from "../../../utils/describeTour";
import { formatHeight, formatLength } from "../../../utils/format";
import Icon from "../../common/Icon";

const FIRST_EXPOSED_RANK = 4;

/** A route's length, ascent and descent, and its hardest ground. */
const WayFacts = ({ route: { lengthM, ascentM, descentM, hardest, ungradedM }, testID }) => {
  const { t } = useTranslation("tours");
  const figures = [
    { name: "length", icon: "arrow-left-right", value: formatLength(lengthM) },
    { name: "ascent", icon: "arrow-top-right", value: formatHeight(ascentM) },
    { name: "descent", icon: "arrow-bottom-right", value: formatHeight(descentM) },
  ];
  const grades = [
    hardest && t("planner:grade.hardest", { grade: hardestName(hardest), length: formatLength(hardest.lengthM) }),
    ungradedM > 0 && t("planner:grade.ungradedM", { length: formatLength(ungradedM) }),
  ].filter(Boolean);
  return (
    <View style={styles.facts}>
      <View style={styles.figures}>
        {figures.map(({ name, icon, value }) => (
          <View key={name} accessible role="img" aria-label={`${t(`facts.${name}`)} ${value}`} style={styles.figure}>
            <Icon name={icon} size={18} color={colors.textMuted} />
            <Text testID={`${testID}-${name}`} style={type.heading}>
              {value}
            </Text>
          </View>
        ))}
      </View>
      <Text
        testID={`${testID}-grade`}
        style={[type.label, rankOfHardest(hardest) >= FIRST_EXPOSED_RANK && styles.exposed]}
      >
        {grades.length > 0 ? grades.join(" · ") : t("wayDown:onRoads")}
      </Text>
    </View>
  );
};

const styles = StyleSheet.create({
  facts: { gap: spacing.xs },
  figures: { flexDirection: "row", flexWrap: "wrap", columnGap: spacing.lg },
  figure: { flexDirection: "row", alignItems: "center", gap: spacing.xs },
  exposed: { fontWeight: "700", color: colors.danger },
});

export default WayFacts;
