import { linesOf } from "@alpine-tours/core/geo/distance.js";
import { FRAME_MM, gridOf, isInFrame, placeOn } from "@alpine-tours/core/print/sheets.js";
import { useId } from "react";
import { useTranslation } from "react-i18next";
import Svg, { Circle, ClipPath, G, Image, Path, Rect, Text } from "react-native-svg";
import { colors } from "../../../styles/theme";

const RIM_MM = 5;
// Tiles overlap by a hair, or the paper would show between them.
const TILE_SIDE = 1.002;
const { width: WIDTH, height: HEIGHT } = FRAME_MM;

export const LABEL = { fontSize: 2.8, fontFamily: "sans-serif", textAnchor: "middle", fill: colors.text };

/** The props of an Svg whose units are millimetres of paper. */
export const inMillimetres = (left, top, width, height) => ({
  width: (width * 96) / 25.4,
  height: (height * 96) / 25.4,
  viewBox: `${left} ${top} ${width} ${height}`,
});

const pathOf = (sheet, lines) =>
  lines.map(line => `M${line.map(position => placeOn(sheet, position).map(mm => mm.toFixed(2))).join("L")}`).join("");

const Badge = ({ place: [x, y], label, color }) => (
  <>
    <Circle cx={x} cy={y} r={2.2} fill={color} stroke={colors.surface} strokeWidth={0.4} />
    <Text {...LABEL} x={x} y={y + 1} fontWeight="bold" fill={colors.onAccent}>
      {label}
    </Text>
  </>
);

/** A sheet's map in its frame: tiles, the UTM grid, and the tour with its start and waypoints. */
const SheetMap = ({ tour, sheet, tiles }) => {
  const { t } = useTranslation("print");
  const frameId = useId().replace(/\W/g, "");
  const { eastings, northings } = gridOf(sheet);
  const grid = [
    ...eastings.map(({ atMm }) => `M${atMm} 0V${HEIGHT}`),
    ...northings.map(({ atMm }) => `M0 ${atMm}H${WIDTH}`),
  ];
  const line = {
    d: pathOf(sheet, linesOf(tour.geometry)),
    fill: "none",
    strokeLinejoin: "round",
    strokeLinecap: "round",
  };
  const badges = [
    ...(tour.landmarks ?? []).map(({ lon, lat }, index) => [[lon, lat], String(index + 1), colors.route]),
    [[tour.startLon, tour.startLat], t("start"), colors.accent],
  ].map(([position, label, color]) => ({ place: placeOn(sheet, position), label, color }));

  return (
    <Svg {...inMillimetres(-RIM_MM, -RIM_MM, WIDTH + 2 * RIM_MM, HEIGHT + 2 * RIM_MM)}>
      <ClipPath id={frameId}>
        <Rect {...FRAME_MM} />
      </ClipPath>
      <G clipPath={`url(#${frameId})`}>
        {tiles.map(({ x, y, href, matrix: [a, b, c, d, e, f] }) =>
          href ? (
            <G key={`${x} ${y}`} transform={`matrix(${a} ${b} ${c} ${d} ${e} ${f})`}>
              <Image href={href} width={TILE_SIDE} height={TILE_SIDE} preserveAspectRatio="none" />
            </G>
          ) : (
            <Text key={`${x} ${y}`} {...LABEL} x={e + (a + c) / 2} y={f + (b + d) / 2}>
              {t("noMap")}
            </Text>
          )
        )}
        <Path d={grid.join("")} stroke={colors.grid} strokeWidth={0.15} />
        {/* See-through, so that the path's own signature can be read beneath it. */}
        <Path {...line} stroke={colors.route} strokeWidth={1.3} strokeOpacity={0.5} />
        {badges.map((badge, index) => isInFrame(badge.place) && <Badge key={index} {...badge} />)}
      </G>
      <Rect {...FRAME_MM} fill="none" stroke={colors.text} strokeWidth={0.25} />
      {eastings.map(({ km, atMm }) =>
        [-1.5, HEIGHT + 3.5].map(y => (
          <Text key={`${km} ${y}`} {...LABEL} x={atMm} y={y} fill={colors.grid}>
            {km}
          </Text>
        ))
      )}
      {northings.map(({ km, atMm }) =>
        [-1.5, WIDTH + 3.5].map(x => (
          <Text key={`${km} ${x}`} {...LABEL} transform={`translate(${x} ${atMm}) rotate(-90)`} fill={colors.grid}>
            {km}
          </Text>
        ))
      )}
    </Svg>
  );
};

export default SheetMap;
