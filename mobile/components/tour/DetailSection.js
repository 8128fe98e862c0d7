import { StyleSheet, Text, View } from "react-native";
import { spacing, type } from "../../styles/theme";

/** A heading, with `aside` at its right, over its content. */
const DetailSection = ({ title, aside, children, testID }) => (
  <View testID={testID} style={styles.section}>
    <View style={styles.header}>
      <Text role="heading" aria-level={2} style={type.heading}>
        {title}
      </Text>
      {aside}
    </View>
    {children}
  </View>
);

const styles = StyleSheet.create({
  section: { gap: spacing.sm },
  header: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "baseline",
    justifyContent: "space-between",
    columnGap: spacing.md,
  },
});

export default DetailSection;
