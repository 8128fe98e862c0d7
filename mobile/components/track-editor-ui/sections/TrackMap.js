import { bboxContains } from "@alpine-tours/core/geo/bbox.js";
import { handlesInView } from "../../../services/planner/engine/handles";
import { nearestIndex } from "../../../services/planner/engine/nearest";
import { insertPoint, movePoint, placeNear } from "../../../services/planner/engine/trackEdits";
import { useEffect, useEffectEvent, useMemo, useRef, useState } from "react";
import { useTranslation } from "react-i18next";
import { colors } from "../../../styles/theme";
import EditorMap from "../../map/editor/EditorMap";
import PointBar from "./PointBar";

/** A track with handles on some of its points. A press selects the nearest point, and a long press adds one. */
const TrackMap = ({ sport, editing }) => {
  const { t } = useTranslation("planner");
  const { points, positions, figures, splits, selected, select, edit, canUndo, canRedo, undo, redo } = editing;
  const map = useRef(null);
  const [view, setView] = useState(null);

  const lines = useMemo(() => [{ id: "track", geometry: figures.geometry, color: colors.route }], [figures]);
  const handles = useMemo(() => (view ? handlesInView(positions, view) : []), [positions, view]);
  const markers = useMemo(
    () => [
      ...[0, ...splits].map((index, part) => ({
        id: `start-${part + 1}`,
        kind: "start",
        position: positions[index],
        label: t("track.startOf", { number: part + 1 }),
      })),
      ...[...new Set([...handles, selected ?? []].flat())].map(index => ({
        id: `point-${index + 1}`,
        kind: "handle",
        position: positions[index],
        isSelected: index === selected,
        label: t("waypoint.name", { number: index + 1 }),
        onPress: () => select(index),
        onDrop: position => edit(movePoint(index, position), index),
      })),
    ],
    [positions, handles, splits, selected, select, edit, t]
  );

  const reveal = useEffectEvent(() => {
    const center = positions[selected];
    if (center && view && !bboxContains(view.bbox, ...center)) map.current.moveTo({ center });
  });
  useEffect(() => void reveal(), [selected]);

  const insert = position => {
    const place = placeNear(points, position);
    if (place) edit(insertPoint(place), place.index);
  };

  return (
    <EditorMap
      ref={map}
      sport={sport}
      positions={positions}
      history={{ canUndo, canRedo, undo, redo }}
      lines={lines}
      markers={markers}
      notices={selected !== null && <PointBar editing={editing} />}
      onViewChange={setView}
      onPress={position => select(nearestIndex(positions, position))}
      onLongPress={insert}
    />
  );
};

export default TrackMap;
