// Rock is drawn from the terrain: a line along each rib and gully, and between them strokes down the fall line,
// heavier where a face is steep or on a rib's dark side. Scree is trails of stones. Both are anchored to the world.
import { clamp } from "#core/geo/clamp.js";
import * as surface from "../raster/surface.js";
import { alpinePixelM } from "./mesh.js";
import { LIGHT } from "./relief.js";
import * as textures from "./rockTextures.js";

const { blend, ground, inkOf, pixels, SIZE } = surface;
const { rock: ROCK, scree: SCREE, ice: ICE } = surface.GROUND;
const { DISTANCE_STEPS, rockTextures, TEXELS_PER_PX, TEXTURE_BITS } = textures;
const { abs, atan2, cos, imul, min, PI, round, sin, sqrt, tan } = Math;

const CELL_PX = 4;
const CELLS = SIZE / CELL_PX;
// Each word is a row of a cell.
const groundWords = new Int32Array(ground.buffer);
const EACH_BYTE = 0x01010101;
// Strokes keep one of a few directions, so that they run side by side across a face.
const DIRECTIONS_EACH_WAY = 6;
// Unmapped rock fades in over these degrees, around the style's limit.
const WALL_FADE_DEGREES = 8;
// Weights, shares and distances are whole numbers, in these steps.
const ONE = 256;
const INK_PER_DISTANCE = ONE / DISTANCE_STEPS;
// In 256ths of a pixel: strokes never run together, and a rib's line lies on its dark side.
const HEAVIEST = 85;
const THINNING = 52;
const LINE_OFFSET = 85;
const STONE_REACH = 384;

// The cell in hand. Numbers passed in a typed array are not boxed on each call.
const cell = new Int32Array(15);
const [INDEX, U, V, COS, SIN, SHADE, EDGE, EDGE_X, EDGE_Y, EDGE_WEIGHT, WALL, WALL_X, WALL_Y, INK, ALPHA] = cell.keys();

// Without a branch, which the processor would guess wrong at every stroke.
const excess = difference => difference & ~(difference >> 31);
const atMost = (value, limit) => (value - excess((value - limit) | 0)) | 0;
const atLeast = (value, limit) => (limit + excess((value - limit) | 0)) | 0;
const texelAt = (u, v) =>
  (((v << (16 - TEXTURE_BITS)) >>> (32 - TEXTURE_BITS)) << TEXTURE_BITS) |
  ((u << (16 - TEXTURE_BITS)) >>> (32 - TEXTURE_BITS));

// `EDGE` is the distance to the rib or gully, positive on its lit side. `WALL` is how surely the ground is rock.
const paintRockCell = (texture, lift) => {
  const stepU = cell[COS];
  const stepV = cell[SIN];
  const edgeStep = cell[EDGE_X];
  const wallStep = cell[WALL_X];
  const edgeWeight = cell[EDGE_WEIGHT];
  const facetWeight = imul(ONE - edgeWeight, 4);
  const lineReach = imul(edgeWeight, 23) >> 4;
  const cellShade = cell[SHADE];
  const rgb = cell[INK];
  const alpha = cell[ALPHA];
  for (let y = 0; y < CELL_PX; y++) {
    let u = (cell[U] + imul(y, stepV)) | 0;
    let v = (cell[V] + imul(y, stepU)) | 0;
    let edge = (cell[EDGE] + imul(y, cell[EDGE_Y])) | 0;
    let wall = (cell[WALL] + imul(y, cell[WALL_Y])) | 0;
    const start = (cell[INDEX] + y * SIZE) & (SIZE * SIZE - CELL_PX);
    for (let index = start; index < start + CELL_PX; index++) {
      const material = ground[index];
      const sure = material === ROCK ? ONE : material >= ICE ? 0 : atMost(wall, ONE);
      if (sure > 0) {
        const texel = texture[texelAt(u, v)];
        const side = atLeast(atMost(edge, ONE), -ONE);
        const shade = (cellShade + ((imul(texel >> 8, facetWeight) - imul(side, edgeWeight)) >> 10)) | 0;
        const stroke = (atMost(shade, HEAVIEST) + sure - THINNING - (texel & 255) * INK_PER_DISTANCE) | 0;
        const offLine = (edge + LINE_OFFSET) | 0;
        const line = imul(lineReach - (offLine ^ (offLine >> 31)), sure) >> 8;
        const wash = imul(excess(shade), sure) >> 10;
        const ink = atMost(atLeast(atLeast(stroke, line), wash), sure);
        const paper = pixels[index] + (material === ROCK ? (~pixels[index] >> 2) & lift : 0);
        pixels[index] = blend(paper, rgb, imul(ink, alpha) >> 8);
      }
      u = (u + stepU) | 0;
      v = (v - stepV) | 0;
      edge = (edge + edgeStep) | 0;
      wall = (wall + wallStep) | 0;
    }
  }
};

const paintScreeCell = (texture, alpha) => {
  const stepU = cell[COS];
  const stepV = cell[SIN];
  const stoneReach = (STONE_REACH + (cell[SHADE] >> 1)) | 0;
  for (let y = 0; y < CELL_PX; y++) {
    let u = (cell[U] + imul(y, stepV)) | 0;
    let v = (cell[V] + imul(y, stepU)) | 0;
    const start = (cell[INDEX] + y * SIZE) & (SIZE * SIZE - CELL_PX);
    for (let index = start; index < start + CELL_PX; index++, u = (u + stepU) | 0, v = (v - stepV) | 0) {
      const ink = stoneReach - texture[texelAt(u, v)] * INK_PER_DISTANCE;
      if (ink <= 0 || ground[index] !== SCREE) continue;
      pixels[index] = blend(pixels[index], cell[INK], imul(atMost(ink, ONE), alpha) >> 8);
    }
  }
};

// The directions across a slope that point away from the light, as cosine and sine.
const DIRECTIONS = Float64Array.from({ length: 2 * (2 * DIRECTIONS_EACH_WAY + 1) }, (_, at) => {
  const share = (at >> 1) / DIRECTIONS_EACH_WAY - 1;
  return (at % 2 ? sin : cos)(atan2(share, 1 - abs(share)) + atan2(LIGHT.south, LIGHT.east));
});

const directionAt = ({ heights, side, reach }, at) => {
  const below = at + side;
  const far = reach * side;
  const east = heights[at + reach] - heights[at + 1 - reach] + heights[below + reach] - heights[below + 1 - reach];
  const south = heights[at + far] - heights[below - far] + heights[at + 1 + far] - heights[below + 1 - far];
  const away = south * LIGHT.east - east * LIGHT.south;
  const aside = -east * LIGHT.east - south * LIGHT.south;
  const share = (away < 0 ? -aside : aside) / (abs(away) + abs(aside));
  return 2 * (((share + 1) * DIRECTIONS_EACH_WAY + 0.5) | 0);
};

const fitEdge = (turns, at, side, direction, { turnGain }) => {
  const a = turns[at];
  const b = turns[at + 1];
  const c = turns[at + side];
  const d = turns[at + side + 1];
  const east = (b - a + d - c) / (2 * CELL_PX);
  const south = (c - a + d - b) / (2 * CELL_PX);
  const change = sqrt(east * east + south * south) + 1e-6;
  const perChange = ONE / change;
  // Ribs and gullies run downhill; an edge along the slope would close them into rings.
  const squareness = abs(east * DIRECTIONS[direction] + south * DIRECTIONS[direction + 1]) / change;
  const turn = (a + b + c + d) / 4;
  cell[SHADE] -= clamp(turn * turnGain * 0.9, -0.14, 0.1) * ONE;
  cell[EDGE] = clamp((turn - 1.5 * (east + south)) * perChange, -8 * ONE, 8 * ONE);
  cell[EDGE_X] = east * perChange;
  cell[EDGE_Y] = south * perChange;
  cell[EDGE_WEIGHT] = clamp(sqrt(change * turnGain) * 9 - 0.3) * min(1, 1.25 * squareness) * ONE;
};

const fitWall = (slopes, at, side, { wallFrom, perWall }) => {
  const a = slopes[at];
  const b = slopes[at + 1];
  const c = slopes[at + side];
  const d = slopes[at + side + 1];
  const east = (b - a + d - c) / (2 * CELL_PX);
  const south = (c - a + d - b) / (2 * CELL_PX);
  cell[WALL] = ((a + b + c + d) / 4 - 1.5 * (east + south) - wallFrom) * perWall;
  cell[WALL_X] = east * perWall;
  cell[WALL_Y] = south * perWall;
};

const paintCellRow = (mesh, { tones, turns, slopes }, row, pen) => {
  const { side, margin } = mesh;
  const { wallFrom, texelUnit } = pen;
  for (let column = 0, at = (row + margin) * side + margin; column < CELLS; column++, at++) {
    const word = row * SIZE + column;
    const materials =
      groundWords[word] | groundWords[word + CELLS] | groundWords[word + 2 * CELLS] | groundWords[word + 3 * CELLS];
    const slope = (slopes[at] + slopes[at + 1] + slopes[at + side] + slopes[at + side + 1]) / 4;
    const hasRock = (materials & (ROCK * EACH_BYTE)) !== 0 || slope > wallFrom;
    const hasScree = (materials & (SCREE * EACH_BYTE)) !== 0;
    if (!hasRock && !hasScree) continue;

    const direction = directionAt(mesh, at);
    const x = pen.left + column * CELL_PX;
    const y = pen.top + row * CELL_PX;
    cell[INDEX] = (row * SIZE + column) * CELL_PX;
    cell[COS] = DIRECTIONS[direction] * texelUnit;
    cell[SIN] = DIRECTIONS[direction + 1] * texelUnit;
    cell[U] = imul(x, cell[COS]) + imul(y, cell[SIN]);
    cell[V] = imul(y, cell[COS]) - imul(x, cell[SIN]);
    // The relief already darkens the shade, so strokes make up for the light: a sunny wall must look like a wall.
    cell[SHADE] =
      ((slope < 1.3 ? slope : 1.3) * 0.32 - 0.11 + (tones[at] + tones[at + side + 1]) * (0.085 / 255)) * ONE;
    if (hasScree) paintScreeCell(pen.textures.scree, pen.screeAlpha);
    if (!hasRock) continue;
    fitEdge(turns, at, side, direction, pen);
    fitWall(slopes, at, side, pen);
    paintRockCell(pen.textures.rock, pen.lift);
  }
};

/** Draws rock where it is mapped or the ground is too steep for anything else, and scree where it is mapped. */
export const paintRock = (mesh, relief, { zoom, left, top }, style) => {
  const size = style.sizeByZoom[zoom] ?? 1;
  const [wallFrom, wallTo] = [-0.5, 0.5].map(share =>
    tan(((style.fromDegrees + share * WALL_FADE_DEGREES) * PI) / 180)
  );
  const reachM = mesh.reach * CELL_PX * alpinePixelM(zoom);
  const pen = {
    textures: rockTextures(),
    left,
    top,
    texelUnit: (2 ** 16 * TEXELS_PER_PX) / size,
    // Coarse terrain rounds its ribs off.
    turnGain: size * clamp(((2 * mesh.sampleM) / reachM) ** 2, 1, 8),
    wallFrom,
    perWall: ONE / (wallTo - wallFrom),
    // Takes a quarter of the relief's shade out of mapped rock, whose strokes would drown in it.
    lift: style.lightens ? 0x3f3f3f : 0,
    screeAlpha: round(style.screeOpacity * ONE),
  };
  cell[INK] = inkOf(style.ink).rgb;
  cell[ALPHA] = style.opacity * ONE;
  for (let row = 0; row < CELLS; row++) paintCellRow(mesh, relief, row, pen);
};
