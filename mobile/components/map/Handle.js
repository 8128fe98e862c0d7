import Svg, { Circle } from "react-native-svg";
import { colors, sizes } from "../../styles/theme";

const MIDDLE = { cx: sizes.target / 2, cy: sizes.target / 2 };

export const HANDLE_BOX = { size: { width: sizes.target, height: sizes.target }, anchor: { x: 0.5, y: 0.5 } };

/** A small ring on a line, in a box that a thumb can take hold of. */
const Handle = ({ isSelected }) => (
  <Svg {...HANDLE_BOX.size}>
    {isSelected ? (
      <Circle {...MIDDLE} r={11} fill={colors.accent} stroke={colors.surface} strokeWidth={3} />
    ) : (
      <Circle {...MIDDLE} r={5.5} fill={colors.surface} stroke={colors.route} strokeWidth={2.5} />
    )}
  </Svg>
);

export default Handle;
