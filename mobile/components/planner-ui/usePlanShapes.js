import { positionBetween } from "@alpine-tours/core/geo/plane.js";
import { handlesInView, MAX_HANDLES } from "../../services/planner/engine/handles";
import { moveWaypoint } from "../../services/planner/engine/plan";
import { useMemo } from "react";
import { useTranslation } from "react-i18next";
import { colors } from "../../styles/theme";

const geometryOf = parts => ({ type: "MultiLineString", coordinates: parts });

// A segment without a route gets no line, since even a thin or dashed one reads as a path.
const linesOfLegs = legs => {
  const linesWhere = isWanted => geometryOf(legs.filter(isWanted).map(({ line }) => line));
  const straight = linesWhere(leg => leg.mode === "straight");
  straight.coordinates.push(...legs.flatMap(({ link }) => (link ? [link] : [])));
  return [
    { id: "routed", color: colors.route, geometry: linesWhere(leg => leg.mode === "routed" && leg.course) },
    { id: "straight", color: colors.route, dashed: true, geometry: straight },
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

  const gaps = legs
    .filter(leg => leg.isUnrouted && leg.failure)
    .slice(0, MAX_HANDLES)
    .map(({ index, line }) => ({
      id: `no-route-${index + 1}`,
      kind: "noRoute",
      position: positionBetween(...line, 0.5),
      label: t("waypoint.unrouted"),
    }));
  const markers = [
    ...waypoints,
    ...gaps,
    ...(spot ? [{ id: "spot", kind: "spot", position: [spot.lon, spot.lat] }] : []),
  ];
  return { lines, markers };
};
