import { StyleSheet, View } from "react-native";

/** A patch in the look of some ground. Unknown ground is only outlined. */
const Swatch = ({ look: { color, fill = color, isUnknown }, style }) => (
  <View style={[styles.patch, { borderColor: color }, isUnknown ? styles.unknown : { backgroundColor: fill }, style]} />
);

const styles = StyleSheet.create({
  patch: { borderWidth: 1 },
  unknown: { borderStyle: "dotted" },
});

export default Swatch;
