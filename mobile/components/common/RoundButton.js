import { StyleSheet, Text } from "react-native";
import { colors, floating, MAX_TITLE_SCALE, radii, sizes, spacing, type } from "../../styles/theme";
import Icon from "./Icon";
import Tappable from "./Tappable";

/** A round icon button that floats over the map, or lies `flat` on a page. `active` fills it, and a `caption` shows beneath the icon. */
const RoundButton = ({
  icon,
  label,
  caption,
  active = false,
  flat = false,
  color = colors.text,
  iconStyle,
  style,
  ...props
}) => (
  <Tappable
    aria-label={label}
    style={[styles.button, caption && styles.captioned, !flat && styles.raised, active && styles.active, style]}
    {...props}
  >
    <Icon name={icon} color={active ? colors.onAccent : color} style={iconStyle} />
    {caption && (
      <Text
        maxFontSizeMultiplier={MAX_TITLE_SCALE}
        style={[styles.caption, { color: active ? colors.onAccent : color }]}
      >
        {caption}
      </Text>
    )}
  </Tappable>
);

const styles = StyleSheet.create({
  button: {
    width: sizes.roundButton,
    height: sizes.roundButton,
    borderRadius: sizes.roundButton / 2,
    alignItems: "center",
    justifyContent: "center",
  },
  captioned: {
    width: "auto",
    height: "auto",
    minWidth: sizes.roundButton,
    minHeight: sizes.roundButton,
    paddingHorizontal: spacing.sm,
    paddingVertical: spacing.xs,
    borderRadius: radii.card,
  },
  caption: { ...type.caption, fontWeight: "600" },
  raised: { ...floating, backgroundColor: colors.surface },
  active: { backgroundColor: colors.accent },
});

export default RoundButton;
