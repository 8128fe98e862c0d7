import { StyleSheet, View } from "react-native";
import { spacing } from "../../../styles/theme";
import { CREDIT_STRIP } from "../../map/MapFooter";
import SosButton from "../../common/SosButton";
import WayDownButton from "../../common/WayDownButton";
import PlanButton from "../elements/PlanButton";
import RecordButton from "../elements/RecordButton";

const SCALE_BAR_ROOM = 44;

/** The buttons at the lower left. SOS is lowest, where no stack of notices reaches, and stays on a bare map. */
const MapActions = ({ isHidden = false, isBare = false }) => (
  <View style={[styles.column, isHidden && styles.hidden]}>
    {!isBare && (
      <>
        <RecordButton />
        <PlanButton />
        <WayDownButton testID="map-way-down" />
      </>
    )}
    <SosButton />
  </View>
);

const styles = StyleSheet.create({
  column: {
    position: "absolute",
    left: spacing.md,
    bottom: CREDIT_STRIP + SCALE_BAR_ROOM,
    gap: spacing.sm + 2,
    pointerEvents: "box-none",
  },
  hidden: { display: "none" },
});

export default MapActions;
