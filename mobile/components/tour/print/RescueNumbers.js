import { useTranslation } from "react-i18next";
import { StyleSheet, Text } from "react-native";
import { otherRescueNumbers } from "../../../services/emergency/rescueNumbers";
import { colors, type } from "../../../styles/theme";

/** The numbers to call at any of some `[lon, lat]` positions: a line each, or all in one where it `isBrief`. */
const RescueNumbers = ({ positions, isBrief = false }) => {
  const { t } = useTranslation("emergency");
  const numbers = positions.flatMap(([lon, lat]) => otherRescueNumbers(null, { lon, lat }));
  const texts = [...new Set(numbers.map(({ id, number }) => t(`others.${id}`, { number })))];
  return <Text style={isBrief ? styles.brief : type.heading}>{texts.join(isBrief ? "      " : "\n")}</Text>;
};

const styles = StyleSheet.create({
  brief: { fontSize: 11, fontWeight: "700", color: colors.danger },
});

export default RescueNumbers;
