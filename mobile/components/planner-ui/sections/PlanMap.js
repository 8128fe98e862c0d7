import { positionAtOffset } from "../../../utils/map-view/camera";
import { nearestStretch } from "../../../services/planner/engine/nearest";
import { addWaypoint, insertWaypoint } from "../../../services/planner/engine/plan";
import { useEffect, useEffectEvent, useRef, useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet } from "react-native";
import { colors, spacing } from "../../../styles/theme";
import { isGuarding } from "../../../utils/doublePress";
import RoundButton from "../../common/RoundButton";
import Crosshair from "../elements/Crosshair";
import EditorMap from "../../map/editor/EditorMap";
import ModeToggle from "../elements/ModeToggle";
import { usePlanShapes } from "../usePlanShapes";
import { waypointRows } from "../waypointRows";
import WaypointSearch from "./WaypointSearch";
import WaypointSheet from "./WaypointSheet";

const FOUND_ZOOM = 14;

/**
 * The plan on the map. A press adds a waypoint at the end, and a long press one in the nearest segment. For gloves and
 * keyboards, a button adds one at the crosshair, and the search one at what it finds.
 */
const PlanMap = ({ planning: { edit, undo, redo, lastView }, state, spot, nextMode, onNextMode }) => {
  const { t } = useTranslation("planner");
  const { plan, anchors, legs, canUndo, canRedo } = state;
  const map = useRef(null);
  const [sheetHeight, setSheetHeight] = useState(0);
  const [view, setView] = useState(null);
  const [isSearching, setSearching] = useState(false);
  const [selected, select] = useState(null);
  // Adding or removing a waypoint gives the selected number to another.
  const [count, setCount] = useState(anchors.length);
  if (count !== anchors.length) {
    setCount(anchors.length);
    select(null);
  }
  const shapes = usePlanShapes(state, { view, selected, spot, onSelect: select, edit });
  const selectedRow = selected !== null && waypointRows(state)[selected];

  const uncover = useEffectEvent(() => {
    const center = anchors[selected];
    if (!center || !view) return;
    const [, lowestLat] = positionAtOffset({ ...view, center: view.bbox.slice(0, 2) }, 0, -sheetHeight - spacing.lg);
    if (center[1] < lowestLat) map.current.moveTo({ center, padding: { bottom: sheetHeight } });
  });
  useEffect(() => void uncover(), [selected, sheetHeight]);

  const add = position => edit(addWaypoint(position, nextMode));
  const insert = position => {
    const stretch = nearestStretch(
      legs.map(({ line }) => line),
      position
    );
    if (stretch) edit(insertWaypoint(legs[stretch.line].index, position));
    else add(position);
  };

  const addFound = position => {
    setSearching(false);
    add(position);
    map.current.moveTo({ center: position, zoom: Math.max(view.zoom, FOUND_ZOOM) });
  };

  const press = position => {
    // A double click on the sheet's bin or close button ends on the map.
    if (isGuarding()) return;
    if (selectedRow) select(null);
    else add(position);
  };

  return (
    <EditorMap
      ref={map}
      sport={plan.sport}
      positions={[...anchors, ...legs.flatMap(({ line }) => line)]}
      emptyView={lastView ?? undefined}
      history={{ canUndo, canRedo, undo, redo }}
      {...shapes}
      hidesButtons={Boolean(selectedRow) || isSearching}
      notices={
        !selectedRow &&
        !isSearching && (
          <ModeToggle
            testID="next-mode"
            label={t("modes.next")}
            value={nextMode}
            style={styles.mode}
            onChange={onNextMode}
          />
        )
      }
      button={
        <>
          <RoundButton
            testID="planner-search"
            icon="magnify"
            label={t("search.label", { ns: "map" })}
            disabled={!view}
            onPress={() => setSearching(true)}
          />
          <RoundButton
            testID="planner-add"
            icon="map-marker-plus-outline"
            color={colors.accent}
            label={t("waypoint.add")}
            disabled={!view}
            onPress={() => add(view.center)}
          />
        </>
      }
      onViewChange={setView}
      onPress={press}
      onLongPress={insert}
    >
      <Crosshair />
      {isSearching && <WaypointSearch near={view.center} onChoose={addFound} onClose={() => setSearching(false)} />}
      {selectedRow && (
        <WaypointSheet
          row={selectedRow}
          edit={edit}
          onCloseLoop={selected === 0 && legs.length > 0 ? () => add(anchors[0]) : null}
          onHeightChange={setSheetHeight}
          onClose={() => select(null)}
        />
      )}
    </EditorMap>
  );
};

const styles = StyleSheet.create({
  mode: { alignSelf: "center" },
});

export default PlanMap;
