import { memo } from "react";
import { MapPolygon } from "../../../platform/mapShapes";
import { colors, dangerColors } from "../../../styles/theme";
import { useRegionsInView } from "../useRegionsInView";

const FILL_ALPHA = "66";
const STRONG_ALPHA = "B3";

// A map view cannot fill with chequers, so level 5 is the darker red that they blend to.
const fillOf = level =>
  level === 5 ? dangerColors.chequered + STRONG_ALPHA : dangerColors[level ?? "none"] + FILL_ALPHA;

const RegionShape = memo(function RegionShape({ polygons, level }) {
  return polygons.map(([outline, ...holes], index) => (
    <MapPolygon key={index} positions={outline} holes={holes} color={colors.text} width={1} fill={fillOf(level)} />
  ));
});

/** The avalanche regions in the map's `view`, in the colour of their highest level, and grey without a valid one. */
const DangerShapes = ({ view }) =>
  useRegionsInView(view).inView.map(({ shape, region }) => (
    <RegionShape key={`${shape.regionId} ${shape.bbox}`} polygons={shape.polygons} level={region?.level} />
  ));

export default DangerShapes;
