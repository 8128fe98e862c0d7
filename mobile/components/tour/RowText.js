import { StyleSheet, Text } from "react-native";
import { type } from "../../styles/theme";
import { DETAIL_LINE, MAX_FONT_SCALE } from "./rowMetrics";

/** One line of text whose height the list knows beforehand. */
const RowText = ({ style, ...props }) => (
  <Text numberOfLines={1} maxFontSizeMultiplier={MAX_FONT_SCALE} style={[styles.text, style]} {...props} />
);

const styles = StyleSheet.create({
  text: { ...type.subtitle, fontSize: 13, lineHeight: DETAIL_LINE },
});

export default RowText;
