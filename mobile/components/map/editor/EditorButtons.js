import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { spacing } from "../../../styles/theme";
import RoundButton from "../../common/RoundButton";
import { CREDIT_STRIP } from "../MapFooter";
import MapControls from "../MapControls";

const ABOVE_SCALE_BAR = CREDIT_STRIP + 44;

/** `children`, undo and redo at the lower left of an editor's `map`, and the map's own buttons at the right. */
const EditorButtons = ({ map, canUndo, canRedo, undo, redo, isLocating, onLocatingChange, children }) => {
  const { t } = useTranslation("planner");
  return (
    <>
      <View style={styles.edits}>
        {children}
        <RoundButton testID="editor-undo" icon="undo" label={t("undo")} disabled={!canUndo} onPress={undo} />
        {canRedo && <RoundButton testID="editor-redo" icon="redo" label={t("redo")} onPress={redo} />}
      </View>
      <MapControls map={map} isLocating={isLocating} onLocatingChange={onLocatingChange} />
    </>
  );
};

const styles = StyleSheet.create({
  edits: {
    position: "absolute",
    left: spacing.md,
    bottom: ABOVE_SCALE_BAR,
    flexDirection: "row",
    gap: spacing.sm,
  },
});

export default EditorButtons;
