import { StyleSheet, View } from "react-native";
import { colors, sizes } from "../../styles/theme";
import Icon from "../common/Icon";

export const QUALITIES = [1, 2, 3, 4, 5, 6];

/** Six stars, of which `quality` are filled. They are decoration: the text beside them carries the label. */
const Stars = ({ quality }) => (
  <View style={styles.row}>
    {QUALITIES.map(star => (
      <Icon key={star} name={star <= quality ? "star" : "star-outline"} size={sizes.smallIcon} color={colors.star} />
    ))}
  </View>
);

const styles = StyleSheet.create({
  row: { flexDirection: "row" },
});

export default Stars;
