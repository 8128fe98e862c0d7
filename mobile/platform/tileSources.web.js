import { tilePath } from "../storage/offlinePaths";
import { MAX_OFFLINE_ZOOM } from "@alpine-tours/core/tiles/grid.js";
import { readBytes } from "./files";

export const TILE_FORMAT = "webp";

const loadTile = async (style, tile) => {
  const bytes = await readBytes(tilePath(style, tile, TILE_FORMAT));
  return bytes && new Blob([bytes], { type: `image/${TILE_FORMAT}` });
};

/** The fields that make a layer show the downloaded tiles of a style. */
export const storedTileSource = style => ({
  maximumNativeZ: MAX_OFFLINE_ZOOM,
  loadTile: tile => loadTile(style, tile),
});

/** An address that an Image can show a downloaded tile from, or null. Unlike an object URL, it needs no release. */
export const storedTileUri = async (style, tile) => {
  const blob = await loadTile(style, tile);
  if (!blob) return null;
  return new Promise(resolve => {
    const reader = new FileReader();
    reader.onloadend = () => resolve(reader.result);
    reader.readAsDataURL(blob);
  });
};

/** An address that the map can load a PNG from with no network. */
export const fixedTileUrl = async (name, base64) => `data:image/png;base64,${base64}`;

/** Leaflet enlarges tiles by itself. */
export const tileCropper = null;
