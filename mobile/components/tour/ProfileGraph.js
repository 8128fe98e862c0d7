import { Fragment, memo } from "react";
import { Platform } from "react-native";
import { Line, Path, Text } from "react-native-svg";
import { colors } from "../../styles/theme";
import { formatHeight, formatLength } from "../../utils/format";

const LABEL = { fontSize: 11, fill: colors.textMuted, fontFamily: Platform.select({ web: "sans-serif" }) };
const HALF_LABEL = 24;

// Paler, T2 and T3 would look alike.
const FILL_OPACITY = 0.55;
const ONE_COLOUR = [{ color: colors.route, fillOpacity: 0.14, spans: [{ fromM: 0, toM: Infinity }] }];

const Band = ({ line, area, color, fill = color, fillOpacity = FILL_OPACITY, isUnknown }) => (
  <>
    {!isUnknown && <Path d={area} fill={fill} fillOpacity={fillOpacity} />}
    <Path
      d={line}
      fill="none"
      stroke={color}
      strokeWidth={2.5}
      strokeLinejoin="round"
      strokeLinecap="round"
      strokeDasharray={isUnknown ? "0.1 4.5" : undefined}
    />
  </>
);

/** The part of the profile that stays still under the finger: its grid, its breaks, and its `bands` of `bandsOf`. */
const ProfileGraph = ({ chart: { x, y, pathsOf, breaksM, altitudeTicks, distanceTicks }, box, bands }) => (
  <>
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
    {(bands ?? ONE_COLOUR).map(({ spans, ...look }, index) => (
      <Band key={index} {...pathsOf(spans)} {...look} />
    ))}
  </>
);

export default memo(ProfileGraph);
