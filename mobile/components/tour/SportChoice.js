import { SPORTS, sportTraits } from "@alpine-tours/core/tours/sports.js";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { spacing, type } from "../../styles/theme";
import Chip from "../common/Chip";

/** The choice of one sport, under its `label`. Test ids are `<testID>-<sport>`. */
const SportChoice = ({ label, value, onChange, testID }) => {
  const { t } = useTranslation();
  return (
    <View role="radiogroup" aria-label={label}>
      <Text style={type.label}>{label}</Text>
      <View style={styles.sports}>
        {SPORTS.map(name => (
          <Chip
            key={name}
            role="radio"
            testID={`${testID}-${name}`}
            icon={sportTraits(name).icon}
            label={t(`sports.${name}`)}
            selected={value === name}
            onPress={() => onChange(name)}
          />
        ))}
      </View>
    </View>
  );
};

const styles = StyleSheet.create({
  sports: { flexDirection: "row", flexWrap: "wrap", columnGap: spacing.sm },
});

export default SportChoice;
