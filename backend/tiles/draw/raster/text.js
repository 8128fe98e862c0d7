import { LRUCache } from "lru-cache";
import { advanceOf, coverGlyphs, EM } from "./glyphs.js";
import { paintMask } from "./mask.js";

const setLine = (text, font, spacing) => {
  const characters = [...text];
  let pen = 0;
  const middles = characters.map((character, at) => {
    const advance = advanceOf(font, character);
    const next = characters[at + 1];
    const middle = (pen + advance / 2) / EM;
    // Kerning is what a pair lacks of its two widths; a ligature's saving is not wanted.
    const isKerned = next !== undefined && character !== "f";
    pen += isKerned ? advanceOf(font, character + next) - advanceOf(font, next) : advance;
    if (next !== undefined) pen += spacing * EM;
    return middle;
  });
  return { characters, middles, width: pen / EM };
};

const setLines = new LRUCache({ max: 4000 });

/** Text set in one line: its width, and the middle of each character. `size` is in pixels, `spacing` in ems. */
export const shapeText = (text, { font, size, spacing = 0 }) => {
  const key = `${font} ${spacing} ${text}`;
  let line = setLines.get(key);
  if (!line) setLines.set(key, (line = setLine(text, font, spacing)));
  return {
    font,
    size,
    characters: line.characters,
    middles: line.middles.map(middle => middle * size),
    width: line.width * size,
  };
};

/** Shaped text on a straight line through its centre, as a run for `paintText`. */
export const straightRun = (shaped, color, x, y, cos = 1, sin = 0) => ({
  shaped,
  color,
  places: shaped.middles.map(middle => {
    const offset = middle - shaped.width / 2;
    return { x: x + offset * cos, y: y + offset * sin, cos, sin };
  }),
});

/** Draws runs `{ shaped, color, places }`, whose places are counted like the frame's corner, on an optional halo. */
export const paintText = (runs, frame, halo) => {
  if (halo) {
    for (const { shaped, places } of runs) coverGlyphs(shaped, places, frame, halo.width);
    paintMask(halo.color);
  }
  for (const { shaped, places, color } of runs) {
    coverGlyphs(shaped, places, frame, 0);
    paintMask(color);
  }
};
