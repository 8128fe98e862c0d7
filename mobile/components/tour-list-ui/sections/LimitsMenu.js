import { FOOT_M } from "@alpine-tours/core/units.js";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { useSettings } from "../../../hooks/useSettings";
import { spacing, type } from "../../../styles/theme";
import { formatDuration, formatHeight } from "../../../utils/format";
import ActionButton from "../../common/ActionButton";
import Chip from "../../common/Chip";
import Dialog from "../../common/Dialog";

export const NO_LIMITS = { maxDurationMin: null, maxAscentM: null, maxDifficulty: null };

const DURATIONS_MIN = [120, 180, 240, 360, 480];
const ASCENTS_M = {
  metric: [300, 600, 900, 1200, 1500],
  imperial: [1000, 2000, 3000, 4000, 5000].map(feet => feet * FOOT_M),
};
const GRADES = ["T1 · A", "T2 · B", "T3 · C", "T4 · D", "T5 · E"];

/** The most duration, ascent and difficulty that the list may show. */
const LimitsMenu = ({ choices, count, onChange, onClose }) => {
  const { t } = useTranslation("tours");
  const { units } = useSettings();
  const optionsOf = (values, format) => values.map(value => [value, format(value)]);
  const limits = {
    maxDurationMin: optionsOf(DURATIONS_MIN, formatDuration),
    maxAscentM: optionsOf(ASCENTS_M[units], formatHeight),
    maxDifficulty: GRADES.map((label, index) => [index + 1, label]),
  };
  const footer = <ActionButton testID="limits-done" label={t("limits.show", { count })} onPress={onClose} />;
  return (
    <Dialog testID="limits-menu" title={t("limits.title")} footer={footer} onClose={onClose}>
      {Object.entries(limits).map(([name, options]) => (
        <View key={name} role="radiogroup" aria-label={t(`limits.${name}`)}>
          <Text style={type.label}>{t(`limits.${name}`)}</Text>
          <View style={styles.options}>
            {[[null, t("limits.any")], ...options].map(([value, label]) => (
              <Chip
                key={label}
                role="radio"
                testID={`${name}-${value ?? "any"}`}
                label={label}
                selected={choices[name] === value}
                onPress={() => onChange({ [name]: value })}
              />
            ))}
          </View>
        </View>
      ))}
      <Text style={type.subtitle}>{t("limits.note")}</Text>
    </Dialog>
  );
};

const styles = StyleSheet.create({
  options: { flexDirection: "row", flexWrap: "wrap", columnGap: spacing.sm },
});

export default LimitsMenu;
