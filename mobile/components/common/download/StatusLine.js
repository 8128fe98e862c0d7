import { StyleSheet, Text, View } from "react-native";
import { colors, spacing, type } from "../../../styles/theme";
import Icon from "../Icon";

/** An icon and a line of text in one colour. */
const StatusLine = ({ icon, text, color = colors.text, testID }) => (
  <View style={styles.line}>
    <Icon name={icon} size={20} color={color} />
    <Text testID={testID} aria-live="polite" style={[styles.text, { color }]}>
      {text}
    </Text>
  </View>
);

const styles = StyleSheet.create({
  line: { flexDirection: "row", alignItems: "center", gap: spacing.sm },
  text: { ...type.label, flex: 1 },
});

export default StatusLine;
