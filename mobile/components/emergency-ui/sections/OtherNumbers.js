import { otherRescueNumbers } from "../../../services/emergency/rescueNumbers";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { useStore } from "zustand";
import { positionStore } from "../../../services/position/position";
import { spacing, type } from "../../../styles/theme";
import CallButton from "../elements/CallButton";

/** The mountain rescue's own numbers, and 112 if the main button calls another. */
const OtherNumbers = ({ mainNumber }) => {
  const { t } = useTranslation("emergency");
  const fix = useStore(positionStore, ({ status, fix }) => (status === "fixed" ? fix : null));
  const others = otherRescueNumbers(mainNumber, fix);
  if (others.length === 0) return null;
  return (
    <View style={styles.section}>
      <Text role="heading" aria-level={2} style={type.heading}>
        {t("others.title")}
      </Text>
      {others.map(({ id, number }) => (
        <CallButton key={id} testID={`emergency-call-${id}`} number={number} label={t(`others.${id}`, { number })} />
      ))}
      <Text style={type.subtitle}>{t("others.networks")}</Text>
    </View>
  );
};

const styles = StyleSheet.create({
  section: { gap: spacing.sm },
});

export default OtherNumbers;
