import { NO_HEIGHTS } from "#core/offline/tilesets.js";
import { encodeTerrainPart } from "#core/terrain/encodePart.js";
import { drawTile } from "./draw/drawTile.js";
import { encodeTile } from "./draw/encode.js";

/** The bytes of `{ style, format, z, x, y }`: a picture, or a cell for the styles "terrain" and "trails". */
export const makeTile = async (atlas, { format, ...tile }) => {
  if (tile.style === "terrain") return Buffer.from(encodeTerrainPart(atlas, tile) ?? NO_HEIGHTS);
  if (tile.style === "trails") return Buffer.from(atlas.trailCell(tile));
  return encodeTile(await drawTile(atlas, tile), format);
};
