import { MIN_ZOOM } from "../tiles/grid.js";
import { areaStyles } from "./areas.js";
import { COLORS } from "./colors.js";
import { icons } from "./icons.js";
import { labelStyles } from "./labels.js";
import { cableLines, groundLines, routeLines, snowLines, waterLines } from "./lines.js";
import { terrainStyle } from "./terrain.js";
import { inTunnel, onBridge, warningLines, wayLines } from "./ways.js";

const buildStyle = name => {
  const colors = COLORS[name];
  const isWinter = name === "winter";
  const areas = areaStyles(colors, isWinter);
  const ways = wayLines(colors, isWinter);
  return {
    name,
    colors,
    terrain: terrainStyle(colors, isWinter),
    areas,
    // What lies above the relief and the contours, from the bottom up.
    layers: [
      { id: "streams", lines: waterLines(colors) },
      { id: "lakes", areas: areas.water },
      { id: "zones", areas: areas.zones },
      { id: "landforms", lines: groundLines(colors) },
      { id: "routes", lines: isWinter ? [] : routeLines(colors) },
      { id: "tunnels", lines: ways.map(symbol => inTunnel(symbol, colors)), when: { isTunnel: true } },
      { id: "buildings", areas: areas.buildings },
      { id: "overviewWays", lines: ways, when: { isTunnel: undefined }, toZoom: 12 },
      { id: "ways", lines: ways, when: { isTunnel: undefined, isBridge: undefined }, fromZoom: 13 },
      { id: "bridges", lines: ways.map(symbol => onBridge(symbol, colors)), when: { isBridge: true }, fromZoom: 13 },
      { id: "warnings", lines: warningLines(colors) },
      { id: "snow", lines: isWinter ? snowLines(colors) : [] },
      { id: "cables", lines: cableLines(colors, isWinter) },
    ],
    icons: icons(colors),
    labels: labelStyles(colors, isWinter),
  };
};

/** The whole look of each map style, as data. The tile renderer and the legend both read it. */
export const STYLES = { summer: buildStyle("summer"), winter: buildStyle("winter") };

/** Whether a part of a style applies at a zoom. */
export const showsAt = (part, zoom) => Boolean(part) && zoom >= (part.fromZoom ?? 0) && zoom <= (part.toZoom ?? zoom);

/** The factor on sizes at a zoom. */
export const growthAt = ({ growth }, zoom) => growth[zoom - MIN_ZOOM];

/** Whether a feature's props have the values that a `when` asks for. */
export const fitsProps = (when, props) => {
  for (const key in when) if (props[key] !== when[key]) return false;
  return true;
};
