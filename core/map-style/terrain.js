import { SLOPE_CLASSES } from "./colors.js";

/** Relief, contours and slope classes. Widths are in points. */
export const terrainStyle = (colors, isWinter) => ({
  relief: {
    shade: colors.reliefShade,
    light: colors.reliefLight,
    shadeOpacity: isWinter ? 0.29 : 0.47,
    lightOpacity: isWinter ? 0 : 0.3,
    // Without slope classes on top, winter relief may be as strong as summer's.
    overviewShadeOpacity: 0.58,
    detailFromZoom: isWinter ? 12 : 13,
  },
  contours: {
    colors: { soil: colors.contourSoil, rock: colors.contourRock, ice: colors.contourIce },
    // Together with the rock drawing, full contours would look like a net.
    minor: { width: 0.55, opacity: 0.8, rockOpacity: 0.12 },
    index: { width: 1, opacity: 0.9, rockOpacity: 0.5 },
    intervals: [
      { fromZoom: 16, stepM: 20, indexM: 100, opacity: 1, rockOpacity: 0.55 },
      { fromZoom: 14, stepM: 20, indexM: 100, opacity: 1 },
      { fromZoom: 13, stepM: 50, indexM: 200, opacity: 0.85 },
      { fromZoom: 12, stepM: 100, indexM: 500, opacity: 0.65 },
      { fromZoom: 11, stepM: 200, indexM: 1000, opacity: 0.45 },
    ],
    numbers: { fromZoom: 12, font: "italic", size: 10, soil: colors.contourText, ice: colors.waterText },
  },
  rock: {
    fromZoom: 13,
    ink: colors.rockInk,
    sizeByZoom: { 16: 1.4, 17: 2 },
    opacity: isWinter ? 0.45 : 0.78,
    screeOpacity: isWinter ? 0.4 : 0.62,
    lightens: !isWinter,
    fromDegrees: 50,
  },
  slope: isWinter ? { fromZoom: 12, opacity: 0.46, classes: SLOPE_CLASSES } : null,
});
