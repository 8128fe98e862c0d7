import { StyleSheet, Text } from "react-native";
import { colors, MAX_TIGHT_SCALE, sizes, spacing, type } from "../../styles/theme";
import Icon from "./Icon";
import Tappable from "./Tappable";

/** A label with a switch, all of which can be pressed. */
const SwitchRow = ({ label, isOn, onChange, testID, style }) => (
  <Tappable
    role="switch"
    aria-checked={isOn}
    aria-label={label}
    testID={testID}
    style={[styles.row, style]}
    onPress={() => onChange(!isOn)}
  >
    <Text maxFontSizeMultiplier={MAX_TIGHT_SCALE} style={styles.text}>
      {label}
    </Text>
    <Icon
      name={isOn ? "toggle-switch" : "toggle-switch-off-outline"}
      size={40}
      color={isOn ? colors.accent : colors.textMuted}
    />
  </Tappable>
);

const styles = StyleSheet.create({
  row: {
    minHeight: sizes.target,
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.sm,
  },
  text: { ...type.subtitle, flex: 1 },
});

export default SwitchRow;
