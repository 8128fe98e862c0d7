// The picture being drawn. A tile is drawn in one synchronous run, so each thread needs just one.
// Modules with pixel loops copy these imports into constants of their own, which V8 can then inline.
import { TILE_PX } from "#core/tiles/grid.js";

const { imul } = Math;

export const SIZE = TILE_PX;
export const PX_PER_POINT = TILE_PX / 256;

/** Opaque colours as 0xBBGGRR. */
export const pixels = new Int32Array(SIZE * SIZE);

/** What each pixel's ground is made of. `clear` is kept free of contours and rock drawing. */
export const ground = new Uint8Array(SIZE * SIZE);
export const GROUND = { soil: 0, rock: 1, scree: 2, ice: 4, clear: 5 };

const inks = new Map();

/** `#rrggbb` or `#rrggbbaa` as `{ rgb, alpha }`, with alpha from 0 to 256. */
export const inkOf = color => {
  if (!inks.has(color)) {
    const [red, green, blue, alpha = 255] = color.match(/\w\w/g).map(pair => parseInt(pair, 16));
    inks.set(color, { rgb: red | (green << 8) | (blue << 16), alpha: alpha + (alpha >> 7) });
  }
  return inks.get(color);
};

/** `over` laid on `under` with an alpha from 0 to 256. Red and blue share one multiplication. */
export const blend = (under, over, alpha) => {
  const rest = 256 - alpha;
  const redBlue = (imul(under & 0xff00ff, rest) + imul(over & 0xff00ff, alpha) + 0x800080) >>> 8;
  const green = (imul(under & 0xff00, rest) + imul(over & 0xff00, alpha) + 0x8000) >>> 8;
  return (redBlue & 0xff00ff) | (green & 0xff00);
};

/** Starts a new picture. */
export const clearSurface = color => {
  pixels.fill(inkOf(color).rgb);
  ground.fill(GROUND.soil);
};

/** A copy of the picture with three bytes a pixel, which the encoders take without converting. */
export const copyRgb = () => {
  const data = Buffer.allocUnsafeSlow(SIZE * SIZE * 3);
  const words = new Int32Array(data.buffer);
  for (let from = 0, to = 0; from < SIZE * SIZE; from += 4, to += 3) {
    const second = pixels[from + 1];
    const third = pixels[from + 2];
    words[to] = pixels[from] | (second << 24);
    words[to + 1] = (second >> 8) | (third << 16);
    words[to + 2] = (third >> 16) | (pixels[from + 3] << 8);
  }
  return data;
};
