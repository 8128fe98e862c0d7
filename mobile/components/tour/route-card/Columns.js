import { StyleSheet, Text, useWindowDimensions, View } from "react-native";
import { spacing, type } from "../../../styles/theme";

/** A table's row: `children`, and `figures` in columns of some `widths`. Under large text these take a second line. */
const Columns = ({ widths, figures, isHeading = false, children }) => {
  const { fontScale } = useWindowDimensions();
  return (
    <View aria-hidden={isHeading} style={styles.row}>
      <View style={[styles.lead, { flexBasis: 90 * fontScale }]}>{children}</View>
      <View style={styles.figures}>
        {figures.map((figure, index) => (
          <Text
            key={index}
            style={[isHeading ? type.caption : styles.figure, styles.cell, { minWidth: widths[index] * fontScale }]}
          >
            {figure}
          </Text>
        ))}
      </View>
    </View>
  );
};

const styles = StyleSheet.create({
  row: { flexDirection: "row", flexWrap: "wrap", justifyContent: "flex-end", alignItems: "baseline" },
  lead: { flexGrow: 1, flexShrink: 1 },
  figures: { flexShrink: 1, flexDirection: "row", flexWrap: "wrap", justifyContent: "flex-end" },
  cell: { paddingLeft: spacing.xs, textAlign: "right" },
  figure: { ...type.label, fontWeight: "400", fontVariant: ["tabular-nums"] },
});

export default Columns;
