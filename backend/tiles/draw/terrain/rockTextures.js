// The strokes of rock and the stones of scree, as repeating textures whose columns run down the fall line.
// A texel holds its distance from the ink's middle, so one texture serves from hairlines to heavy strokes.
import { clamp } from "#core/geo/clamp.js";
import { noiseAt } from "../frame.js";

const { abs, floor, min, round, sin, sqrt } = Math;

export const TEXTURE_BITS = 8;
export const TEXELS_PER_PX = 2;
/** The steps of a texel's distance in a pixel. */
export const DISTANCE_STEPS = 64;

const SIDE = 1 << TEXTURE_BITS;
const SIDE_PX = SIDE / TEXELS_PER_PX;
const STROKE_SPACING_PX = 4.2;

// A jittered, repeating lattice, as a function that finds the two points nearest a spot, and its offsets from them.
const lattice = (columns, rows, jitter, distanceOf) => {
  const [width, height] = [SIDE_PX / columns, SIDE_PX / rows];
  const luckByPoint = Array.from({ length: columns * rows }, (_, at) =>
    [0, 1, 2, 3, 4].map(salt => noiseAt(at, rows, salt) - 0.5)
  );
  return (x, y) => {
    let own = { distance: Infinity };
    let next = own;
    for (let row = floor(y / height) - 1; row <= floor(y / height) + 1; row++) {
      for (let column = floor(x / width) - 1; column <= floor(x / width) + 1; column++) {
        const luck = luckByPoint[((row + rows) % rows) * columns + ((column + columns) % columns)];
        const dx = x - (column + 0.5 + luck[0] * jitter) * width;
        const dy = y - (row + 0.5 + luck[1] * jitter) * height;
        const distance = distanceOf(dx, dy, luck);
        if (distance >= next.distance) continue;
        next = { dx, dy, luck, distance };
        if (distance < own.distance) [own, next] = [next, own];
      }
    }
    return { own, next };
  };
};

const leaning = (dx, dy, luck) => dx + dy * luck[2] * 0.6;

// Where the terrain is too smooth to show any, long, angular buttresses stand in, each with a lit and a dark side.
const rockTexels = () => {
  const facetsAt = lattice(7, 4, 0.8, (dx, dy, luck) => sqrt(leaning(dx, dy, luck) ** 2 + (dy * 0.5) ** 2));
  return (x, y) => {
    const { own, next } = facetsAt(x, y);
    const { dx, dy, luck } = own;
    const across = leaning(dx, dy, luck) + sin(dy * 0.45 + luck[3] * 9) * 0.4;
    const fromStroke = abs(across - round(across / STROKE_SPACING_PX) * STROKE_SPACING_PX);
    const fromOutline = (next.distance - own.distance) * 0.7 + (across > 0 ? 0 : 0.25);
    const shade = clamp(across + 0.7, -1, 1) * 0.75 + luck[4] * 0.5;
    return [min(fromStroke + (abs(across) < 2 ? 0 : 0.25), fromOutline), shade];
  };
};

// Stones lie in trails, and the smallest show only in shade.
const screeTexels = () => {
  const stonesAt = lattice(
    19,
    26,
    0.55,
    (dx, dy, luck) => sqrt(dx * dx + dy * dy) + 0.5 - luck[2] * (luck[2] > 0 ? 1 : 2.2)
  );
  return (x, y) => [stonesAt(x, y).own.distance, 0];
};

const textureOf = texelAt =>
  Int16Array.from({ length: SIDE * SIDE }, (_, at) => {
    const [distancePx, shade] = texelAt((at % SIDE) / TEXELS_PER_PX, floor(at / SIDE) / TEXELS_PER_PX);
    return (round(shade * 127) << 8) | min(255, distancePx * DISTANCE_STEPS);
  });

let textures;

/** `{ rock, scree }`. A texel's low byte is its distance, and its high byte a facet's shade from -127 to 127. */
export const rockTextures = () => (textures ??= { rock: textureOf(rockTexels()), scree: textureOf(screeTexels()) });
