import { Fragment, memo } from "react";
import { Platform } from "react-native";
import { Line, Path, Text } from "react-native-svg";
import { colors } from "../../styles/theme";
import { formatHeight, formatLength } from "../../utils/format";

const LABEL = { fontSize: 11, fill: colors.textMuted, fontFamily: Platform.select({ web: "sans-serif" }) };
const HALF_LABEL = 24;

/** The part of the profile that stays still under the finger: its area, line, grid and breaks. */
const ProfileGraph = ({ chart: { x, y, line, area, breaksM, altitudeTicks, distanceTicks }, box }) => (
  <>
    <Path d={area} fill={colors.route} fillOpacity={0.14} />
    {altitudeTicks.map(altM => (
      <Fragment key={altM}>
        <Line x1={box.left} x2={box.right} y1={y(altM)} y2={y(altM)} stroke={colors.line} />
        <Text x={box.left - 6} y={y(altM) + 4} textAnchor="end" {...LABEL}>
          {formatHeight(altM)}
        </Text>
      </Fragment>
    ))}
    {distanceTicks.map(distanceM => (
      <Fragment key={distanceM}>
        <Line x1={x(distanceM)} x2={x(distanceM)} y1={box.bottom} y2={box.bottom + 4} stroke={colors.fieldLine} />
        <Text x={Math.min(x(distanceM), box.right + 8 - HALF_LABEL)} y={box.bottom + 17} textAnchor="middle" {...LABEL}>
          {distanceM === 0 ? "0" : formatLength(distanceM)}
        </Text>
      </Fragment>
    ))}
    <Path
      d={breaksM.map(distanceM => `M${x(distanceM)} ${box.top}V${box.bottom}`).join("")}
      stroke={colors.warning}
      strokeDasharray="3 3"
    />
    <Path d={line} fill="none" stroke={colors.route} strokeWidth={2} strokeLinejoin="round" />
  </>
);

export default memo(ProfileGraph);
