import { useTranslation } from "react-i18next";
import { ScrollView, StyleSheet, Text, View } from "react-native";
import { useMapInfo } from "../../hooks/useMapInfo";
import { colors, floating, radii, sizes, spacing, type } from "../../styles/theme";
import { describeError } from "../../utils/describeError";
import PlaceRow from "./PlaceRow";

// A region's name is that of its file, such as "south-tyrol".
const titleOf = ({ name }) => name.replace(/[-_]+/g, " ").replace(/(^| )\S/g, initial => initial.toUpperCase());

/** The places that the search found, or why there are none. `search` comes from `useMapSearch`. */
const PlaceResults = ({ search: { places, isLoading, isOfflineOnly, isAmbiguous, error }, near, onChoose }) => {
  const { t } = useTranslation("map");
  const regions = useMapInfo()?.regions ?? [];
  const covered = regions.some(({ sample }) => sample) ? t("search.sampleValley") : regions.map(titleOf).join(", ");
  const nothing = isOfflineOnly ? "search.noneOffline" : covered ? "search.noneIn" : "search.none";
  const remarks = [
    isAmbiguous && t("search.ambiguous"),
    places.length === 0 && !error && t(isLoading ? "search.searching" : nothing, { covered }),
    error ? describeError(error) : isOfflineOnly && t("search.offlineOnly"),
  ].filter(Boolean);
  return (
    <View testID="place-results" style={styles.card}>
      <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.content}>
        {remarks.length > 0 && (
          <Text role="status" style={styles.remark}>
            {remarks.join(" ")}
          </Text>
        )}
        {places.map(place => (
          <PlaceRow key={place.id} place={place} near={near} onPress={() => onChoose(place)} />
        ))}
      </ScrollView>
    </View>
  );
};

const styles = StyleSheet.create({
  card: {
    ...floating,
    flexShrink: 1,
    maxWidth: sizes.panel + sizes.roundButton + spacing.sm,
    margin: spacing.md,
    marginTop: spacing.sm,
    marginBottom: spacing.xl + spacing.sm,
    borderRadius: radii.card,
    backgroundColor: colors.surface,
  },
  content: { paddingVertical: spacing.xs },
  remark: { ...type.subtitle, paddingHorizontal: spacing.lg, paddingVertical: spacing.md },
});

export default PlaceResults;
