import { ASPECTS } from "@alpine-tours/core/avalanche/schemas.js";
import Svg, { Path } from "react-native-svg";
import { colors } from "../../../styles/theme";

export const ROSE_SIZE = 48;

const MIDDLE = ROSE_SIZE / 2;
const RADIUS = 18;
const NORTH_MARK = `M${MIDDLE} 0l4 6h-8z`;

const edge = sector => {
  const angle = (sector / ASPECTS.length) * 2 * Math.PI;
  return `${(MIDDLE + RADIUS * Math.sin(angle)).toFixed(1)} ${(MIDDLE - RADIUS * Math.cos(angle)).toFixed(1)}`;
};
const SECTORS = ASPECTS.map((aspect, index) => ({
  aspect,
  path: `M${MIDDLE} ${MIDDLE}L${edge(index - 0.5)}L${edge(index + 0.5)}Z`,
}));

const pathOf = sectors => sectors.map(({ path }) => path).join("");

/** The compass rose of avalanche bulletins: north is up, and the endangered `aspects` are dark. */
const AspectRose = ({ aspects }) => (
  <Svg testID="aspect-rose" width={ROSE_SIZE} height={ROSE_SIZE} aria-hidden>
    <Path d={NORTH_MARK} fill={colors.accent} />
    <Path d={pathOf(SECTORS.filter(({ aspect }) => aspects.includes(aspect)))} fill={colors.text} />
    <Path d={pathOf(SECTORS)} fill="none" stroke={colors.fieldLine} strokeLinejoin="round" />
  </Svg>
);

export default AspectRose;
