import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { spacing } from "../../../styles/theme";
import RoundButton from "../../common/RoundButton";
import MapSheet from "../../map/MapSheet";
import WaypointRow from "../elements/WaypointRow";

/** The selected waypoint's `row` over the map. The start of a line also gets `onCloseLoop`. */
const WaypointSheet = ({ row, edit, onCloseLoop, onHeightChange, onClose }) => {
  const { t } = useTranslation("planner");
  return (
    <MapSheet isTall onHeightChange={onHeightChange} onClose={onClose}>
      <View style={styles.content}>
        <View style={styles.row}>
          <WaypointRow {...row} testID="selected" edit={edit}>
            {onCloseLoop && (
              <RoundButton
                flat
                testID="planner-close-loop"
                icon="keyboard-return"
                label={t("waypoint.closeLoop")}
                onPress={onCloseLoop}
              />
            )}
          </WaypointRow>
        </View>
        <RoundButton
          flat
          pressesOnce
          testID="selected-close"
          icon="close"
          label={t("common:close")}
          onPress={onClose}
        />
      </View>
    </MapSheet>
  );
};

const styles = StyleSheet.create({
  row: { flex: 1 },
  content: { flexDirection: "row", alignItems: "center", paddingTop: spacing.sm, paddingLeft: spacing.md },
});

export default WaypointSheet;
