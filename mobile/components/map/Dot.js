import Svg, { Circle } from "react-native-svg";
import { colors } from "../../styles/theme";

const RADIUS = 8;
const MIDDLE = { cx: 12, cy: 12 };

/** No larger than its picture: on Android even a marker that is not pressable takes the presses on it. */
export const DOT_BOX = { size: { width: 24, height: 24 }, anchor: { x: 0.5, y: 0.5 } };

/** A disc with a white rim. */
const Dot = ({ color }) => (
  <Svg {...DOT_BOX.size}>
    <Circle {...MIDDLE} r={RADIUS + 2.25} fill={colors.markerShadow} />
    <Circle {...MIDDLE} r={RADIUS} fill={color} stroke={colors.surface} strokeWidth={2.5} />
  </Svg>
);

export default Dot;
