import { StyleSheet, Text, View } from "react-native";
import { colors, spacing, type } from "../../../styles/theme";
import Icon from "../../common/Icon";

/** A short line behind an icon. */
const Remark = ({ icon, color = colors.textMuted, text, testID }) => (
  <View style={styles.remark}>
    <Icon name={icon} size={16} color={color} style={styles.icon} />
    <Text testID={testID} style={[styles.text, { color }]}>
      {text}
    </Text>
  </View>
);

const styles = StyleSheet.create({
  remark: { flexDirection: "row", gap: spacing.xs },
  icon: { marginTop: 1 },
  text: { ...type.subtitle, flex: 1 },
});

export default Remark;
