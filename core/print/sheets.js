// A tour on A4 sheets at 1:25,000. Sheets lie square to the UTM grid, and places on them are millimetres from the
// frame's top left corner.
import { sampleLine } from "../elevation/sampleLine.js";
import { bboxAround } from "../geo/bbox.js";
import { fromUtm, toUtm, utmZoneAt } from "../geo/utm.js";
import { tileBbox, tileRange } from "../tiles/grid.js";

export const MM_PER_KM = 40;
export const FRAME_MM = { width: 180, height: 230 };
export const MAX_SHEETS = 30;
// At this scale, this zoom's names and symbols come out as large as on a screen.
const ZOOM = 14;
const M_PER_MM = 1000 / MM_PER_KM;
// The line keeps this far from the frame, so that its surroundings show and neighbouring sheets overlap.
const MARGIN_M = 350;
const [WIDTH_M, HEIGHT_M] = [FRAME_MM.width * M_PER_MM, FRAME_MM.height * M_PER_MM];

/** Where a `[lon, lat]` position lies on a sheet. */
export const placeOn = (sheet, position) => {
  const { eastingM, northingM } = toUtm(position, sheet);
  return [(eastingM - sheet.westM) / M_PER_MM, (sheet.northM - northingM) / M_PER_MM];
};

/** The position at a place on a sheet. */
export const positionOn = (sheet, [x, y]) =>
  fromUtm({ ...sheet, eastingM: sheet.westM + x * M_PER_MM, northingM: sheet.northM - y * M_PER_MM });

/** Whether a place lies within the frame, by at least `marginMm`. */
export const isInFrame = ([x, y], marginMm = 0) => Math.min(x, y, FRAME_MM.width - x, FRAME_MM.height - y) >= marginMm;

/** The sheet that holds as many of the first `positions` as fit. */
const sheetFrom = positions => {
  const zone = utmZoneAt(positions[0]);
  let box = null;
  for (const position of positions) {
    const { eastingM, northingM } = toUtm(position, zone);
    const grown = bboxAround([[eastingM, northingM], ...(box ? [box.slice(0, 2), box.slice(2)] : [])]);
    if (grown[2] - grown[0] > WIDTH_M - 2 * MARGIN_M || grown[3] - grown[1] > HEIGHT_M - 2 * MARGIN_M) break;
    box = grown;
  }
  return { ...zone, westM: (box[0] + box[2] - WIDTH_M) / 2, northM: (box[1] + box[3] + HEIGHT_M) / 2 };
};

/** The sheets `{ zone, band, westM, northM }` that cover some lines, in walking order; null past `MAX_SHEETS`. */
export const sheetsAlong = lines => {
  let waiting = lines.flatMap(line => sampleLine(line, 50).map(({ lon, lat }) => [lon, lat]));
  const sheets = [];
  while (waiting.length > 0) {
    if (sheets.length === MAX_SHEETS) return null;
    const sheet = sheetFrom(waiting);
    sheets.push(sheet);
    waiting = waiting.filter(position => !isInFrame(placeOn(sheet, position), MARGIN_M / M_PER_MM - 1));
  }
  return sheets;
};

/** The kilometre lines on a sheet, as `{ km, atMm }` for its `eastings` and its `northings`. */
export const gridOf = ({ westM, northM }) => {
  const linesFrom = (fromM, spanM, placeOf) => {
    const first = Math.ceil(fromM / 1000);
    const kms = Array.from({ length: Math.ceil((fromM + spanM) / 1000) - first }, (_, index) => first + index);
    return kms.map(km => ({ km, atMm: placeOf(1000 * km) / M_PER_MM }));
  };
  return {
    eastings: linesFrom(westM, WIDTH_M, eastingM => eastingM - westM),
    northings: linesFrom(northM - HEIGHT_M, HEIGHT_M, northingM => northM - northingM),
  };
};

/** The tiles `{ z, x, y }` that show on a sheet, each with the SVG `matrix` that lays the unit square onto its ground. */
export const tilesOn = sheet => {
  const corners = [0, FRAME_MM.width].flatMap(x => [0, FRAME_MM.height].map(y => positionOn(sheet, [x, y])));
  const { minX, minY, maxX, maxY } = tileRange(bboxAround(corners), ZOOM);
  const tiles = [];
  for (let y = minY; y <= maxY; y++) {
    for (let x = minX; x <= maxX; x++) {
      const [west, south, east, north] = tileBbox({ z: ZOOM, x, y });
      const origin = placeOn(sheet, [west, north]);
      const towards = corner => placeOn(sheet, corner).map((mm, axis) => mm - origin[axis]);
      tiles.push({ z: ZOOM, x, y, matrix: [...towards([east, north]), ...towards([west, south]), ...origin] });
    }
  }
  return tiles;
};
