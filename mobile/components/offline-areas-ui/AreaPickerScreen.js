import { dragCorner, firstSelection, selectionBbox } from "../../services/offline/engine/selection";
import { useMemo, useRef, useState } from "react";
import { StyleSheet, View } from "react-native";
import { useAreaChoice } from "./useAreaChoice";
import { useAreaOutlines } from "../../hooks/useAreaOutlines";
import { useConnection } from "../../hooks/useConnection";
import { useMapStyle } from "../../hooks/useMapStyle";
import { useMemberAction } from "../../hooks/useMemberAction";
import { useWideWindow } from "../../hooks/useWideWindow";
import { lastViewStore } from "../../services/map/lastView";
import { colors, sizes, spacing } from "../../styles/theme";
import TopoMap from "../map/TopoMap";
import ZoomPill from "../map/ZoomPill";
import ChoicePanel from "./sections/ChoicePanel";
import SelectionFrame from "./sections/SelectionFrame";

// The first rectangle is then about 6 km across: a day's walk.
const CLOSEST_FIRST_ZOOM = 12;

const firstView = () => {
  const last = lastViewStore.getState().value;
  return last ? { center: last.center, zoom: Math.min(last.zoom, CLOSEST_FIRST_ZOOM) } : undefined;
};

/** Chooses a rectangle to download: the map moves beneath it, and its corners can be dragged. */
const AreaPickerScreen = ({ navigation }) => {
  const map = useRef(null);
  const [initialView] = useState(firstView);
  const [view, setView] = useState(null);
  const [size, setSize] = useState(null);
  const [selection, setSelection] = useState(null);
  const bbox = useMemo(() => view && selection && selectionBbox(selection, view), [view, selection]);

  const { style: currentStyle } = useMapStyle();
  const choice = useAreaChoice(bbox, currentStyle);
  const mapStyle = choice.season === "both" ? currentStyle : choice.season;
  const outlines = useAreaOutlines(mapStyle);
  const asMember = useMemberAction();
  const isWide = useWideWindow();
  const isOffline = useConnection().status === "offline";
  const hasNothingNew = choice.plan?.addedTiles === 0;

  // A screen that is covered, as by sign-in, measures nothing.
  const measure = ({ nativeEvent: { layout } }) => {
    if (layout.height === 0) return;
    setSize(layout);
    setSelection(current => current ?? firstSelection(layout));
  };

  const download = async () => {
    if ((await choice.download()) && navigation.isFocused()) navigation.popTo("Tabs", { screen: "Offline" });
  };

  return (
    <View style={[styles.screen, isWide && styles.sideBySide]}>
      <View testID="picker-map" style={styles.screen} onLayout={measure}>
        <TopoMap ref={map} mapStyle={mapStyle} initialView={initialView} lines={outlines} onViewChange={setView}>
          {selection && !isOffline && (
            <SelectionFrame
              selection={selection}
              size={size}
              isRefused={Boolean(choice.plan?.refusal)}
              onDragCorner={(corner, move) => setSelection(current => dragCorner(current, corner, move, size))}
            >
              <View style={styles.zoom}>
                <ZoomPill onZoom={steps => map.current.zoomBy(steps)} />
              </View>
            </SelectionFrame>
          )}
        </TopoMap>
      </View>
      <ChoicePanel
        choice={choice}
        isOffline={isOffline}
        canDownload={bbox !== null && !isOffline && !hasNothingNew}
        style={isWide ? styles.beside : styles.beneath}
        onDownload={() => asMember(download)}
      />
    </View>
  );
};

const styles = StyleSheet.create({
  screen: { flex: 1 },
  sideBySide: { flexDirection: "row-reverse" },
  beside: { flexGrow: 0, width: sizes.panel, backgroundColor: colors.surface },
  beneath: { flexGrow: 0, maxHeight: "55%", backgroundColor: colors.surface },
  zoom: { position: "absolute", right: spacing.md, bottom: sizes.target },
});

export default AreaPickerScreen;
