import { useTranslation } from "react-i18next";
import { StyleSheet, Text } from "react-native";
import { useRouteCard } from "../../../hooks/useRouteCard";
import { nextPlace } from "../../../services/navigate/engine/nextPlace";
import { colors, type } from "../../../styles/theme";
import { formatHeight, formatLength } from "../../../utils/format";

/** The next place on a tour's course, and how far it is along the way. */
const NextPlace = ({ tour, course, alongM }) => {
  const { t } = useTranslation("navigate");
  const { card } = useRouteCard(tour);
  if (!card) return null;
  const { name, altM, aheadM } = nextPlace(card, course, alongM);
  const place = `${name ?? t("markers.end")}${altM === null ? "" : ` (${formatHeight(altM)})`}`;
  return (
    <Text testID="navigate-next" style={styles.next}>
      {t("next", { place, distance: formatLength(aheadM) })}
    </Text>
  );
};

const styles = StyleSheet.create({
  next: { ...type.heading, textAlign: "center", color: colors.onAccent },
});

export default NextPlace;
