import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { spacing } from "../../styles/theme";
import RoundButton from "../common/RoundButton";
import { CREDIT_STRIP } from "./MapFooter";
import LocateButton from "./LocateButton";
import NorthButton from "./NorthButton";
import ZoomPill from "./ZoomPill";

/** The buttons at the lower right, with `children` above the zoom. While hidden, the map still follows the position. */
const MapControls = ({ map, isHidden, isLocating, onLocatingChange, onLegend, children }) => {
  const { t } = useTranslation("map");
  return (
    <View style={[styles.column, isHidden && styles.hidden]}>
      <NorthButton onPress={() => map.current.resetNorth()} />
      {onLegend && (
        <RoundButton
          testID="map-legend"
          icon="format-list-bulleted-type"
          label={t("legend.title")}
          onPress={onLegend}
        />
      )}
      {children}
      <ZoomPill onZoom={steps => map.current.zoomBy(steps)} />
      <LocateButton map={map} isLocating={isLocating} onLocatingChange={onLocatingChange} />
    </View>
  );
};

const styles = StyleSheet.create({
  column: {
    position: "absolute",
    right: spacing.md,
    bottom: CREDIT_STRIP + spacing.xs,
    gap: spacing.sm + 2,
    pointerEvents: "box-none",
  },
  hidden: { display: "none" },
});

export default MapControls;
