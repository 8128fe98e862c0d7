import { distanceM } from "@alpine-tours/core/geo/distance.js";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { PLACE_ICONS } from "../../constants/placeIcons";
import { colors, sizes, spacing, type } from "../../styles/theme";
import { formatHeight, formatLength } from "../../utils/format";
import Icon from "../common/Icon";
import Tappable from "../common/Tappable";

/** A search result. Its distance from `near`, the middle of the map, tells namesakes apart. */
const PlaceRow = ({ place, near, onPress }) => {
  const { t } = useTranslation("map");
  const details = [
    t([`places.${place.kind}`, "places.other"]),
    place.altM !== null && formatHeight(place.altM),
    near && t("search.fromCentre", { distance: formatLength(distanceM(near, [place.lon, place.lat])) }),
  ];
  return (
    <Tappable testID="place-row" style={styles.row} onPress={onPress}>
      <Icon name={PLACE_ICONS[place.kind] ?? PLACE_ICONS.other} size={20} color={colors.accent} />
      <View style={styles.texts}>
        <Text style={type.heading}>{place.name}</Text>
        <Text style={type.subtitle}>{details.filter(Boolean).join(" · ")}</Text>
      </View>
    </Tappable>
  );
};

const styles = StyleSheet.create({
  row: {
    minHeight: sizes.target,
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.md,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.sm,
  },
  texts: { flex: 1 },
});

export default PlaceRow;
