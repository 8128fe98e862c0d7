import { StyleSheet, View } from "react-native";
import { useWideWindow } from "../../../hooks/useWideWindow";
import { colors, sizes } from "../../../styles/theme";

/** An editor's map, given as `children`, with its `panel` beneath it, or beside it in a wide window. */
const EditorFrame = ({ panel, children }) => {
  const isWide = useWideWindow();
  return (
    <View style={[styles.screen, isWide && styles.wide]}>
      {children}
      <View style={isWide ? styles.beside : styles.beneath}>{panel}</View>
    </View>
  );
};

const styles = StyleSheet.create({
  screen: { flex: 1, backgroundColor: colors.surface },
  wide: { flexDirection: "row-reverse" },
  beneath: { height: "40%", maxHeight: 330, borderTopWidth: 1, borderColor: colors.line },
  beside: { width: sizes.panel, borderRightWidth: 1, borderColor: colors.line },
});

export default EditorFrame;
