import { StyleSheet, View } from "react-native";
import { colors } from "../../../styles/theme";

const HEIGHT = 8;

/** A bar that is filled to a `fraction` between 0 and 1. */
const ProgressBar = ({ fraction, label, color = colors.accent }) => {
  const percent = Math.min(100, fraction * 100);
  return (
    <View
      role="progressbar"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={Math.round(percent)}
      style={styles.track}
    >
      <View style={[styles.fill, { width: `${percent}%`, backgroundColor: color }, percent > 0 && styles.begun]} />
    </View>
  );
};

const styles = StyleSheet.create({
  track: { height: HEIGHT, borderRadius: HEIGHT / 2, backgroundColor: colors.line, overflow: "hidden" },
  fill: { height: HEIGHT, borderRadius: HEIGHT / 2 },
  begun: { minWidth: HEIGHT },
});

export default ProgressBar;
