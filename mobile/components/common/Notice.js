import { useTranslation } from "react-i18next";
import { StyleSheet, Text, useWindowDimensions, View } from "react-native";
import { colors, radii, spacing, type } from "../../styles/theme";
import ActionButton from "./ActionButton";
import Icon from "./Icon";
import RoundButton from "./RoundButton";

const TONES = {
  info: { icon: "information-outline", color: colors.text, backgroundColor: colors.tile },
  success: { icon: "check-circle-outline", color: colors.success, backgroundColor: colors.successTint },
  warning: { icon: "alert-outline", color: colors.warning, backgroundColor: colors.warningTint },
  danger: { icon: "alert-circle-outline", color: colors.danger, backgroundColor: colors.dangerTint },
};

// The width that a message keeps beside its action, at normal text size. A long one takes the whole line.
const MESSAGE_WIDTH = 190;
const LONG_TEXT = 80;

/**
 * A line or two that the reader should not miss, with an optional `title` and `action` (`{ label, onPress, testID }`).
 * With `onClose` it has a button for that.
 * A screen reader speaks it as it appears, unless it `isSilent`, as it must be in the rows of a list.
 */
const Notice = ({ tone = "info", icon, title, text, action, isSilent = false, onClose, style, testID }) => {
  const { t } = useTranslation();
  const { color, backgroundColor } = TONES[tone];
  const { fontScale } = useWindowDimensions();
  const flexBasis = MESSAGE_WIDTH * fontScale * (text?.length > LONG_TEXT ? 2 : 1);
  return (
    <View
      testID={testID}
      {...(!isSilent && { role: tone === "danger" ? "alert" : "status", "aria-live": "polite" })}
      style={[styles.box, { backgroundColor }, style]}
    >
      <View style={[styles.message, { flexBasis }]}>
        <Icon name={icon ?? TONES[tone].icon} size={20} color={color} />
        <View style={styles.texts}>
          {title && <Text style={type.heading}>{title}</Text>}
          {text && <Text style={styles.text}>{text}</Text>}
        </View>
        {onClose && (
          <RoundButton
            flat
            testID={`${testID}-close`}
            icon="close"
            label={t("close")}
            style={styles.close}
            onPress={onClose}
          />
        )}
      </View>
      {action && <ActionButton variant="plain" style={styles.action} {...action} />}
    </View>
  );
};

const styles = StyleSheet.create({
  box: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "flex-end",
    paddingHorizontal: spacing.md,
    borderRadius: radii.tile,
  },
  message: {
    flexGrow: 1,
    flexShrink: 1,
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.sm,
    paddingVertical: spacing.sm,
  },
  texts: { flex: 1 },
  text: { ...type.subtitle, color: colors.text },
  close: { alignSelf: "flex-start", marginVertical: -spacing.sm, marginRight: -spacing.md, marginLeft: -spacing.sm },
  action: { flexShrink: 1, paddingHorizontal: spacing.xs },
});

export default Notice;
