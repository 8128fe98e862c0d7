// Each glyph is turned into a distance field once. That one picture serves every size, angle and halo.
import { createRequire } from "node:module";
import TinySDF from "@mapbox/tiny-sdf";
import { createCanvas, GlobalFonts } from "@napi-rs/canvas";
import { LRUCache } from "lru-cache";
import * as mask from "./mask.js";
import * as surface from "./surface.js";

const { cover } = mask;
const { SIZE } = surface;
const { abs, ceil, floor, max, round } = Math;

/** The size in pixels at which glyphs are measured and drawn. */
export const EM = 48;

const FONT_FILES = { regular: "500Medium", italic: "500Medium_Italic", semibold: "600SemiBold", bold: "700Bold" };
const BUFFER = 10;
const RADIUS = 16;
const CUTOFF = 0.25;
const EDGE_VALUE = 255 * (1 - CUTOFF);
// From the baseline to the middle of a line of text, in ems.
const MIDDLE = 0.31;

class SkiaSdf extends TinySDF {
  _createCanvas(size) {
    return createCanvas(size, size);
  }
}

const loadFont = name => {
  const file = `@expo-google-fonts/source-sans-3/${FONT_FILES[name]}/SourceSans3_${FONT_FILES[name]}.ttf`;
  const fontFamily = `map-${name}`;
  GlobalFonts.registerFromPath(createRequire(import.meta.url).resolve(file), fontFamily);
  const sdf = new SkiaSdf({ fontSize: EM, buffer: BUFFER, radius: RADIUS, cutoff: CUTOFF, fontFamily });
  const widths = new LRUCache({ max: 20_000, memoMethod: text => sdf.ctx.measureText(text).width });
  const glyphs = new LRUCache({
    max: 1000,
    memoMethod: character => {
      sdf.ctx.reset();
      sdf.ctx.font = `${EM}px ${fontFamily}`;
      return sdf.draw(character);
    },
  });
  return { widths, glyphs };
};

const fonts = {};
const fontOf = name => (fonts[name] ??= loadFont(name));

/** The width of a character or a pair of them, at `EM`. */
export const advanceOf = (font, text) => fontOf(font).widths.memo(text);

const workingStamp = new Int16Array(3 * 128 * 128);

// The pixels that a glyph inks around a whole pixel position, as `[dx, dy, amount, ...]`.
const stampOf = (glyph, size, x, y, cos, sin, spread) => {
  const { data, width, height } = glyph;
  const zoom = size / EM;
  // The field's position of the glyph's middle, and the part of the field that can get ink.
  const originU = glyph.glyphAdvance / 2 - glyph.glyphLeft + BUFFER - 0.5;
  const originV = glyph.glyphTop + BUFFER - MIDDLE * EM - 0.5;
  const inset = max(0, BUFFER - (spread + 1) / zoom);
  const maxU = width - 1 - inset;
  const maxV = height - 1 - inset;
  const offsetU = ((width - 1) / 2 - originU) * zoom;
  const offsetV = ((height - 1) / 2 - originV) * zoom;
  const halfU = ((maxU - inset) / 2) * zoom;
  const halfV = ((maxV - inset) / 2) * zoom;
  const centreX = x + offsetU * cos - offsetV * sin;
  const centreY = y + offsetU * sin + offsetV * cos;
  const reachX = halfU * abs(cos) + halfV * abs(sin);
  const reachY = halfU * abs(sin) + halfV * abs(cos);
  const firstColumn = ceil(centreX - reachX - 0.5) | 0;
  let length = 0;
  const gain = RADIUS * zoom;
  const bias = (0.5 + spread) * 255 - EDGE_VALUE * gain;
  const stepU = cos / zoom;
  const stepV = sin / zoom;
  for (let row = ceil(centreY - reachY - 0.5) | 0; row < centreY + reachY; row++) {
    for (let column = firstColumn; column < centreX + reachX; column++) {
      const u = originU + (column + 0.5 - x) * stepU + (row + 0.5 - y) * stepV;
      const v = originV - (column + 0.5 - x) * stepV + (row + 0.5 - y) * stepU;
      if (u < inset || v < inset || u >= maxU || v >= maxV) continue;
      const at = (v | 0) * width + (u | 0);
      const across = u - (u | 0);
      const upper = data[at] + (data[at + 1] - data[at]) * across;
      const lower = data[at + width] + (data[at + width + 1] - data[at + width]) * across;
      const amount = (upper + (lower - upper) * (v - (v | 0))) * gain + bias;
      if (amount < 1) continue;
      workingStamp[length++] = column;
      workingStamp[length++] = row;
      workingStamp[length++] = amount > 255 ? 255 : amount;
    }
  }
  return workingStamp.subarray(0, length);
};

// Upright glyphs recur, at a third of a pixel's precision.
const SUBPIXELS = 3;
// By font, size and halo, then by character and place within a pixel.
const stampSets = new LRUCache({ max: 96, memoMethod: () => new Map() });
const MAX_STAMPS_PER_SET = 400;

const uprightStamp = (stamps, font, character, size, subpixel, spread) => {
  const key = character.codePointAt(0) * SUBPIXELS + subpixel;
  let stamp = stamps.get(key);
  if (!stamp) {
    if (stamps.size === MAX_STAMPS_PER_SET) stamps.clear();
    stamp = stampOf(fontOf(font).glyphs.memo(character), size, subpixel / SUBPIXELS, 0, 1, 0, spread).slice();
    stamps.set(key, stamp);
  }
  return stamp;
};

const coverStamp = (stamp, left, top) => {
  for (let at = 0; at < stamp.length; at += 3) {
    const x = left + stamp[at];
    const y = top + stamp[at + 1];
    if (x >= 0 && y >= 0 && x < SIZE && y < SIZE) cover(y * SIZE + x, stamp[at + 2]);
  }
};

/** Adds shaped text to the mask, each character centred on its place in a frame, and grown by `spread` pixels for a halo. */
export const coverGlyphs = ({ font, size, characters }, places, { left, top }, spread) => {
  const stamps = stampSets.memo(`${font} ${size} ${spread}`);
  for (let at = 0; at < places.length; at++) {
    const { cos, sin } = places[at];
    const character = characters[at];
    const x = places[at].x - left;
    const y = places[at].y - top;
    if (character === " " || x < -size || y < -size || x > SIZE + size || y > SIZE + size) continue;
    if (cos === 1) {
      const thirds = round(x * SUBPIXELS);
      const column = floor(thirds / SUBPIXELS);
      coverStamp(
        uprightStamp(stamps, font, character, size, thirds - column * SUBPIXELS, spread),
        column | 0,
        round(y) | 0
      );
    } else {
      const glyph = fontOf(font).glyphs.memo(character);
      coverStamp(stampOf(glyph, size, x - floor(x), y - floor(y), cos, sin, spread), floor(x) | 0, floor(y) | 0);
    }
  }
};
