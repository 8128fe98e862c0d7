import { StyleSheet, Text, useWindowDimensions, View } from "react-native";
import { colors, type } from "../../styles/theme";

const MIN_WIDTH = 84;

/** A large number with its name, on the filled panel. */
const Figure = ({ label, value, testID }) => {
  const { fontScale } = useWindowDimensions();
  return (
    <View accessible style={[styles.figure, { flexBasis: MIN_WIDTH * fontScale }]}>
      <Text testID={testID} style={styles.value}>
        {value}
      </Text>
      <Text style={styles.label}>{label}</Text>
    </View>
  );
};

const styles = StyleSheet.create({
  figure: { flexGrow: 1, alignItems: "center" },
  value: { ...type.title, fontSize: 22, fontVariant: ["tabular-nums"], color: colors.onAccent },
  label: { ...type.label, textAlign: "center", color: colors.onAccent },
});

export default Figure;
