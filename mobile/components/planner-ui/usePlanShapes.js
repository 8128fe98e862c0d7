import { handlesInView, MAX_HANDLES } from "../../services/planner/engine/handles";
import { moveWaypoint } from "../../services/planner/engine/plan";
import { useMemo } from "react";
import { useTranslation } from "react-i18next";
import { colors } from "../../styles/theme";

const geometryOf = parts => ({ type: "MultiLineString", coordinates: parts });

const linesOfLegs = legs => {
  const linesWhere = isWanted => geometryOf(legs.filter(isWanted).map(({ line }) => line));
  const straight = linesWhere(leg => leg.mode === "straight");
  straight.coordinates.push(...legs.flatMap(({ link }) => (link ? [link] : [])));
  const standIn = { width: 2, dashed: true };
  return [
    { id: "routed", color: colors.route, geometry: linesWhere(leg => leg.mode === "routed" && leg.course) },
    { id: "straight", color: colors.route, dashed: true, geometry: straight },
    { id: "asked", ...standIn, color: colors.textMuted, geometry: linesWhere(leg => leg.isUnrouted && !leg.failure) },
    { id: "failed", ...standIn, color: colors.danger, geometry: linesWhere(leg => leg.isUnrouted && leg.failure) },
  ];
};

/** The `lines` and `markers` of a plan. Of very many waypoints, only some of those in `view` get a marker. */
export const usePlanShapes = ({ anchors, legs }, { view, selected, spot, onSelect, edit }) => {
  const { t } = useTranslation("planner");
  const lines = useMemo(() => linesOfLegs(legs), [legs]);

  const waypoints = useMemo(() => {
    const isCrowded = anchors.length > MAX_HANDLES;
    const shown = isCrowded ? (view ? handlesInView(anchors, view) : []) : anchors.map((_, index) => index);
    return shown.map(index => ({
      id: `waypoint-${index + 1}`,
      kind: "waypoint",
      position: anchors[index],
      count: index + 1,
      isSelected: index === selected,
      label: t("waypoint.name", { number: index + 1 }),
      onPress: () => onSelect(index === selected ? null : index),
      onDrop: position => edit(moveWaypoint(index, position)),
    }));
  }, [anchors, view, selected, onSelect, edit, t]);

  const markers = spot ? [...waypoints, { id: "spot", kind: "spot", position: [spot.lon, spot.lat] }] : waypoints;
  return { lines, markers };
};
