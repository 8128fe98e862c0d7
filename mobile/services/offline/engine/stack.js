// Which tile layers a map mounts. A slow or missing tile lets the layer beneath show.
import { clamp } from "@alpine-tours/core/geo/clamp.js";
import { MAP_STYLES, MAX_OFFLINE_ZOOM, MAX_ZOOM, MIN_ZOOM } from "@alpine-tours/core/tiles/grid.js";
import { coveredRuns, intersectRuns, runsInBbox, subtractRuns } from "@alpine-tours/core/tiles/tileRuns.js";

// Negative, since Android keeps polygons at 0; fixed, so that a layer never moves when another comes or goes.
const Z_INDEX = { placeholder: -60, otherStored: -50, otherCrops: -40, stored: -30, crops: -20, backend: -10 };

/** The season that is not `style`. */
export const otherStyle = style => MAP_STYLES.find(candidate => candidate !== style);

/** The zoom of the stored tiles that stand for a tile zoom. */
export const storedZoom = zoom => clamp(zoom, MIN_ZOOM, MAX_OFFLINE_ZOOM);

/** The tiles of some zooms that touch a box and are on the map; with `regions` unknown, all of them. */
export const runsOnMap = (bbox, minZoom, maxZoom, regions) => {
  const runs = runsInBbox(bbox, minZoom, maxZoom);
  return regions ? intersectRuns(runs, coveredRuns(regions, minZoom, maxZoom)) : runs;
};

const isWhollyStored = (view, runs, regions) => {
  if (!view || view.zoom > MAX_OFFLINE_ZOOM) return false;
  // On a dense screen the map view may ask for tiles one zoom deeper than its camera.
  const zoom = Math.floor(view.zoom);
  const needed = runsOnMap(view.bbox, storedZoom(zoom), storedZoom(zoom + 1), regions);
  return needed.length > 0 && subtractRuns(needed, runs).length === 0;
};

/** The tiles that a view needs from the server, as far as its `regions` are known. */
export const backendRuns = ({ style, stored, view, regions }) => {
  if (!view || !regions || isWhollyStored(view, stored[style], regions)) return [];
  const zoom = clamp(Math.round(view.zoom), MIN_ZOOM, MAX_ZOOM);
  return runsOnMap(view.bbox, zoom, zoom, regions);
};

/** Whether the server's tiles don't arrive, for whatever cause. */
export const needsFallback = ({ connection, trouble }) => connection === "offline" || Boolean(trouble);

/**
 * The layers, bottom to top, as `{ kind, style, zIndex }`.
 * @param {"unknown" | "online" | "offline"} situation.connection Whether the backend answers.
 * @param {"refused" | "silent" | null} situation.trouble What is wrong with its tiles; see createTileWatch.
 * @param {Object<string, number[][]>} situation.stored Each style's downloaded tiles.
 * @param {{ zoom: number, bbox: number[] } | null} situation.view
 * @param {{ bbox: number[] }[] | null} situation.regions What the server's map covers, if known.
 * @param {boolean} situation.needsCrops Whether the map view cannot enlarge tiles by itself.
 */
export const stackLayers = ({ connection, trouble, style, stored, view, regions, needsCrops }) => {
  const storedLayers = (layerStyle, storedIndex, cropsIndex) => {
    if (stored[layerStyle].length === 0) return [];
    const files = { kind: "stored", style: layerStyle, zIndex: storedIndex };
    return needsCrops ? [files, { kind: "crops", style: layerStyle, zIndex: cropsIndex }] : [files];
  };
  const own = storedLayers(style, Z_INDEX.stored, Z_INDEX.crops);

  const fallback = needsFallback({ connection, trouble })
    ? [
        { kind: "placeholder", style: null, zIndex: Z_INDEX.placeholder },
        ...storedLayers(otherStyle(style), Z_INDEX.otherStored, Z_INDEX.otherCrops),
      ]
    : [];
  // Tiles that hang would block a browser's other calls. Where some are refused, others may still come.
  const isSilent = connection === "offline" || trouble === "silent";
  if (isSilent || isWhollyStored(view, stored[style], regions)) return [...fallback, ...own];
  return [...fallback, ...own, { kind: "backend", style, zIndex: Z_INDEX.backend }];
};
