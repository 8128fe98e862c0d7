import { SPORTS, sportTraits } from "@alpine-tours/core/tours/sports.js";
import { useTranslation } from "react-i18next";
import { ScrollView, StyleSheet, View } from "react-native";
import { useWideWindow } from "../../hooks/useWideWindow";
import { spacing } from "../../styles/theme";
import Chip from "../common/Chip";

/** A row of the sports, of which any number can be `selected`. Test ids are `<testID>-<sport>`. */
const SportChips = ({ selected, onChange, testID = "sport" }) => {
  const { t } = useTranslation();
  const isWide = useWideWindow();
  const toggle = sport =>
    onChange(selected.includes(sport) ? selected.filter(other => other !== sport) : [...selected, sport]);
  const chips = SPORTS.map(sport => (
    <Chip
      key={sport}
      testID={`${testID}-${sport}`}
      icon={sportTraits(sport).icon}
      label={t(`sports.${sport}`)}
      selected={selected.includes(sport)}
      onPress={() => toggle(sport)}
    />
  ));

  // A mouse cannot swipe.
  if (isWide) return <View style={[styles.row, styles.wrapping]}>{chips}</View>;
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      style={styles.scroller}
      contentContainerStyle={styles.row}
    >
      {chips}
    </ScrollView>
  );
};

const styles = StyleSheet.create({
  scroller: { flexGrow: 0, flexShrink: 0 },
  row: { columnGap: spacing.sm, paddingHorizontal: spacing.md },
  wrapping: { flexDirection: "row", flexWrap: "wrap", pointerEvents: "box-none" },
});

export default SportChips;
