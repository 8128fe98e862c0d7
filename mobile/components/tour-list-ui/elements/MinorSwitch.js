import { useTranslation } from "react-i18next";
import { StyleSheet, Text } from "react-native";
import { colors, MAX_TIGHT_SCALE, sizes, spacing, type } from "../../../styles/theme";
import Icon from "../../common/Icon";
import Tappable from "../../common/Tappable";

/** The switch that adds connecting legs and fragments to the list. */
const MinorSwitch = ({ isOn, onChange }) => {
  const { t } = useTranslation("tours");
  return (
    <Tappable
      role="switch"
      aria-checked={isOn}
      aria-label={t("showsMinor")}
      testID="showsMinor"
      style={styles.row}
      onPress={() => onChange(!isOn)}
    >
      <Text maxFontSizeMultiplier={MAX_TIGHT_SCALE} style={styles.text}>
        {t("showsMinor")}
      </Text>
      <Icon
        name={isOn ? "toggle-switch" : "toggle-switch-off-outline"}
        size={40}
        color={isOn ? colors.accent : colors.textMuted}
      />
    </Tappable>
  );
};

const styles = StyleSheet.create({
  row: {
    minHeight: sizes.target,
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.sm,
    paddingHorizontal: spacing.lg,
    borderBottomWidth: StyleSheet.hairlineWidth,
    borderColor: colors.line,
  },
  text: { ...type.subtitle, flex: 1 },
});

export default MinorSwitch;
