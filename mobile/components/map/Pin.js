import { memo } from "react";
import { StyleSheet, Text, View } from "react-native";
import Svg, { Ellipse, Path } from "react-native-svg";
import { colors, sizes } from "../../styles/theme";
import Icon from "../common/Icon";

const HEIGHT = 56;
const TIP_Y = 52;
const RADIUS_BY_DIGITS = [15.5, 15.5, 17, 19];
const LARGE_RADIUS = 20;
export const PIN_SIZE = { width: sizes.target, height: HEIGHT };
export const PIN_ANCHOR = { x: 0.5, y: TIP_Y / HEIGHT };

// A round head that tapers to the tip.
const outline = radius => {
  const [middle, headY] = [sizes.target / 2, TIP_Y - radius * 1.45];
  const [dx, dy] = [radius * 0.724, radius * 0.69];
  return {
    headY,
    path: `M${middle} ${TIP_Y}L${middle - dx} ${headY + dy}A${radius} ${radius} 0 1 1 ${middle + dx} ${headY + dy}Z`,
  };
};

/**
 * A map pin with an `icon` or a `count`. It stands on its tip, so the hut or peak that it marks stays in sight.
 * Its shadow is drawn, since a phone's marker shows none of a view's own.
 */
const Pin = ({ icon, count, color, isLarge = false }) => {
  const radius = isLarge ? LARGE_RADIUS : (RADIUS_BY_DIGITS[String(count ?? 0).length - 1] ?? LARGE_RADIUS);
  const { headY, path } = outline(radius);
  return (
    <>
      {/* Leaflet lifts a bare SVG above its siblings. */}
      <View>
        <Svg {...PIN_SIZE}>
          <Ellipse cx={sizes.target / 2} cy={TIP_Y} rx={6} ry={2.5} fill={colors.markerShadow} />
          <Path d={path} fill="none" stroke={colors.markerShadow} strokeWidth={3.5} strokeLinejoin="round" />
          <Path d={path} fill={color} stroke={colors.surface} strokeWidth={2} strokeLinejoin="round" />
        </Svg>
      </View>
      <View style={[styles.head, { height: 2 * headY }]}>
        {icon ? (
          <Icon name={icon} size={Math.round(radius * 1.2)} color={colors.onAccent} />
        ) : (
          <Text allowFontScaling={false} style={[styles.count, count > 999 && styles.longCount]}>
            {count}
          </Text>
        )}
      </View>
    </>
  );
};

const styles = StyleSheet.create({
  head: { position: "absolute", width: sizes.target, alignItems: "center", justifyContent: "center" },
  count: { fontSize: 14, fontWeight: "700", color: colors.onAccent },
  longCount: { fontSize: 12 },
});

export default memo(Pin);
