import { useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { dial } from "../../../services/emergency/emergency";
import { colors, MAX_TITLE_SCALE, radii, sizes, spacing, type } from "../../../styles/theme";
import ActionButton from "../../common/ActionButton";
import Icon from "../../common/Icon";
import Tappable from "../../common/Tappable";

/** Hands `number` to the dialer, and then shows it large, for a device that has none. */
const CallButton = ({ number, label, isMain = false, testID }) => {
  const { t } = useTranslation("emergency");
  const [wasPressed, setPressed] = useState(false);
  const call = () => {
    setPressed(true);
    dial(number);
  };
  return (
    <View style={styles.group}>
      {isMain ? (
        <Tappable testID={testID} aria-label={label} style={styles.main} onPress={call}>
          <Icon name="phone" size={36} color={colors.onAccent} />
          <Text maxFontSizeMultiplier={MAX_TITLE_SCALE} style={styles.mainLabel}>
            {label}
          </Text>
        </Tappable>
      ) : (
        <ActionButton testID={testID} variant="outline" icon="phone" label={label} onPress={call} />
      )}
      {wasPressed && (
        <View role="status" style={styles.hint}>
          <Text style={styles.hintText}>{t("dialYourself")}</Text>
          <Text selectable testID="emergency-number" maxFontSizeMultiplier={MAX_TITLE_SCALE} style={styles.number}>
            {number}
          </Text>
        </View>
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  group: { gap: spacing.sm },
  main: {
    minHeight: 2 * sizes.target,
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "center",
    gap: spacing.md,
    padding: spacing.md,
    borderRadius: radii.card,
    backgroundColor: colors.danger,
  },
  mainLabel: { ...type.screenTitle, flexShrink: 1, color: colors.onAccent },
  hint: { padding: spacing.sm, borderRadius: radii.tile, backgroundColor: colors.dangerTint },
  hintText: { ...type.label, textAlign: "center" },
  number: { ...type.screenTitle, fontSize: 44, textAlign: "center" },
});

export default CallButton;
