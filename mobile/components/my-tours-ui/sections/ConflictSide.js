import { useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { colors, radii, spacing, type } from "../../../styles/theme";
import { sportName } from "../../../utils/describeTour";
import { formatAge } from "../../../utils/format";
import ActionButton from "../../common/ActionButton";
import LargeMap from "../../tour/LargeMap";
import TourFacts from "../../tour/TourFacts";
import TourMap from "../../tour/TourMap";

const NO_GAPS = [];

/** One version of a tour in conflict, "mine" or "theirs" by `side`; `tour` is null where it was deleted. */
const ConflictSide = ({ side, tour, onChoose }) => {
  const { t } = useTranslation("myTours");
  const [isEnlarged, setEnlarged] = useState(false);
  const [spot, setSpot] = useState(null);
  return (
    <View testID={`conflict-${side}`} style={styles.card}>
      <Text role="heading" style={styles.side}>
        {t(`conflict.${side}`)}
      </Text>
      <Text style={type.title}>{tour?.title ?? t("conflict.deleted")}</Text>
      {tour && (
        <>
          <Text style={type.subtitle}>
            {[sportName(tour), t(`visibility.${tour.visibility}`), formatAge(new Date(tour.updatedAt))].join(" · ")}
          </Text>
          {tour.photos.length > 0 && (
            <Text style={type.subtitle}>{t("conflict.photos", { count: tour.photos.length })}</Text>
          )}
          <TourFacts tour={tour} />
          <TourMap tour={tour} gaps={NO_GAPS} style={styles.map} onEnlarge={() => setEnlarged(true)} />
          {isEnlarged && (
            <LargeMap tour={tour} spot={spot} gaps={NO_GAPS} onSpot={setSpot} onClose={() => setEnlarged(false)} />
          )}
          {tour.description && <Text style={type.body}>{tour.description}</Text>}
        </>
      )}
      <ActionButton
        testID={`conflict-keep-${side}`}
        variant="outline"
        label={t(tour ? "conflict.keep" : "conflict.delete")}
        style={styles.choose}
        onPress={() => onChoose(side)}
      />
    </View>
  );
};

const styles = StyleSheet.create({
  card: {
    flexGrow: 1,
    flexShrink: 1,
    flexBasis: 340,
    gap: spacing.sm,
    padding: spacing.md,
    borderRadius: radii.card,
    borderWidth: 1,
    borderColor: colors.line,
  },
  side: { ...type.label, color: colors.accent },
  map: { height: 220, overflow: "hidden", borderRadius: radii.tile },
  choose: { marginTop: "auto" },
});

export default ConflictSide;
