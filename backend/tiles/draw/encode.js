import sharp from "sharp";
import { TILE_PX } from "#core/tiles/grid.js";

// Each tile is encoded once, and the worker pool already keeps every core busy.
sharp.cache(false);
sharp.concurrency(1);

const ENCODERS = {
  // Effort 2 gives the same picture in an eighth fewer bytes, but takes half as long again.
  webp: image => image.webp({ quality: 71, effort: 0 }),
  // Halved colour resolution turns thin contours grey. Optimised tables would double the time to save 3 %.
  jpg: image => image.jpeg({ quality: 80, chromaSubsampling: "4:4:4", optimiseCoding: false }),
};

/** A drawn tile as a `webp` or `jpg` file. */
export const encodeTile = ({ data, channels }, format) =>
  ENCODERS[format](sharp(data, { raw: { width: TILE_PX, height: TILE_PX, channels } })).toBuffer();
