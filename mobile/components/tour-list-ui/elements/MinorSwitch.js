import { useTranslation } from "react-i18next";
import { StyleSheet } from "react-native";
import { colors, spacing } from "../../../styles/theme";
import SwitchRow from "../../common/SwitchRow";

/** The switch that adds connecting legs and fragments to the list. */
const MinorSwitch = props => {
  const { t } = useTranslation("tours");
  return <SwitchRow {...props} testID="showsMinor" label={t("showsMinor")} style={styles.row} />;
};

const styles = StyleSheet.create({
  row: { paddingHorizontal: spacing.lg, borderBottomWidth: StyleSheet.hairlineWidth, borderColor: colors.line },
});

export default MinorSwitch;
