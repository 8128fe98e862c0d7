import BottomSheet, { BottomSheetView } from "@gorhom/bottom-sheet";
import { createContext, useRef, useState } from "react";
import { StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { colors, floating, radii, sizes, spacing } from "../../styles/theme";
import { CREDIT_STRIP } from "./MapFooter";

// The share of the map that stays in view between the top row and the sheet.
const MAP_GAP = 0.23;
const QUICKLY = { duration: 220 };

/** The ref for a sheet's scrolling body. A drag there scrolls it; a drag elsewhere moves the sheet. */
export const SheetBodyContext = createContext(null);

const Ground = ({ style }) => <View style={[style, styles.ground]} />;

/**
 * A card that rises from the bottom of the map, clear of its credit, and closes when pulled down. It leaves some
 * of the map in view unless it `isTall`. `onHeightChange` gets how much of the map it covers.
 */
const MapSheet = ({ isTall, onClose, onHeightChange, children }) => {
  const { top } = useSafeAreaInsets();
  const body = useRef(null);
  const [roomHeight, setRoomHeight] = useState(null);
  const reserved = top + sizes.searchPill + spacing.lg + CREDIT_STRIP + (isTall ? 0 : MAP_GAP * roomHeight);

  return (
    <View
      style={styles.room}
      onLayout={({ nativeEvent: { layout } }) => layout.height > 0 && setRoomHeight(layout.height)}
    >
      <BottomSheet
        detached
        enablePanDownToClose
        waitFor={body}
        accessible={false}
        accessibilityRole={null}
        accessibilityLabel={null}
        handleComponent={null}
        backgroundComponent={Ground}
        animationConfigs={QUICKLY}
        bottomInset={CREDIT_STRIP}
        style={styles.sheet}
        onClose={onClose}
      >
        <BottomSheetView
          testID="map-sheet"
          style={roomHeight && { maxHeight: roomHeight - reserved }}
          onLayout={({ nativeEvent: { layout } }) => layout.height > 0 && onHeightChange(layout.height + CREDIT_STRIP)}
        >
          <View style={styles.grip} />
          <SheetBodyContext value={body}>{children}</SheetBodyContext>
        </BottomSheetView>
      </BottomSheet>
    </View>
  );
};

const styles = StyleSheet.create({
  room: { position: "absolute", inset: 0, pointerEvents: "box-none" },
  sheet: { marginHorizontal: spacing.sm },
  ground: { ...floating, borderRadius: radii.card, backgroundColor: colors.surface },
  grip: {
    position: "absolute",
    top: 6,
    alignSelf: "center",
    width: 36,
    height: 4,
    borderRadius: 2,
    backgroundColor: colors.line,
  },
});

export default MapSheet;
