// One pass over the picture lays on relief and slope classes together, through a table of tints.
import { FLAT_TONE } from "./relief.js";
import * as surface from "../raster/surface.js";

const { blend, inkOf, pixels, SIZE } = surface;
const { imul, max } = Math;

// Shade and light overlap around the tone of level ground, so that lit slopes are modelled too.
const UNSHADED_TONE = 255;
const UNLIT_TONE = 160;
// Slopes are looked up in steps of a 512th of rise over run, up to 4.
const SLOPE_LEVELS = 512;
const SLOPE_WRAP = 4 * SLOPE_LEVELS - 1;
const MAX_CLASSES = 7;

// By class and tone: in the top byte how much of a pixel's colour goes, and below it the tint that is added.
const tints = new Int32Array((MAX_CLASSES + 1) * 256);
const classAtSlope = new Uint8Array(SLOPE_WRAP + 1);
let prepared = {};

const tintOf = coats => {
  let keep = 256;
  let tint = 0;
  for (const [color, opacity] of coats) {
    const alpha = Math.round(opacity * 256);
    keep = (keep * (256 - alpha)) >> 8;
    tint = blend(tint, inkOf(color).rgb, alpha);
  }
  const gone = max(256 - keep, ...[0, 8, 16].map(shift => (tint >> shift) & 255));
  return (gone << 24) | tint;
};

const prepareTints = ({ relief, slope }, shadeOpacity) => {
  if (prepared.relief === relief && prepared.shadeOpacity === shadeOpacity) return;
  prepared = { relief, shadeOpacity };
  const classes = slope?.classes ?? [];
  for (let tone = 0; tone < 256; tone++) {
    const coats = [
      [relief.shade, max(0, 1 - tone / UNSHADED_TONE) ** 1.15 * shadeOpacity],
      [relief.light, (max(0, tone - UNLIT_TONE) / (255 - UNLIT_TONE)) * relief.lightOpacity],
    ];
    tints[tone] = tintOf(coats);
    classes.forEach(({ color }, at) => (tints[(at + 1) * 256 + tone] = tintOf([...coats, [color, slope.opacity]])));
  }
  classes.forEach(({ fromDegrees }, at) =>
    classAtSlope.fill(at + 1, Math.tan((fromDegrees * Math.PI) / 180) * SLOPE_LEVELS)
  );
};

// Relief changes slowly, so a block of two by two pixels, one point, shares a tone. The slope mesh has these blocks.
const BLOCKS = SIZE / 2;
// A mesh's two rows above and below the blocks in hand: tones at each block, slopes and classes at their corners.
const upperTones = new Int32Array(BLOCKS);
const lowerTones = new Int32Array(BLOCKS);
const upperSlopes = new Int32Array(BLOCKS + 1);
const lowerSlopes = new Int32Array(BLOCKS + 1);
const upperClasses = new Uint8Array(BLOCKS + 1);
const lowerClasses = new Uint8Array(BLOCKS + 1);

const toneOf = tone => (tone >= 0 ? (tone * 4) | 0 : FLAT_TONE * 4);

// In 16ths of a tone.
const takeToneRow = ({ side, step, margin }, tones, row) => {
  upperTones.set(lowerTones);
  let at = (row + margin) * side + margin;
  for (let block = 0, before = toneOf(tones[at]); block < BLOCKS;) {
    const after = toneOf(tones[++at]);
    if (step === 2) lowerTones[block++] = 2 * (before + after);
    else {
      lowerTones[block++] = 3 * before + after;
      lowerTones[block++] = before + 3 * after;
    }
    before = after;
  }
};

const takeSlopeRow = ({ side, slopes }, row) => {
  upperSlopes.set(lowerSlopes);
  upperClasses.set(lowerClasses);
  for (let node = 0, at = row * side; node <= BLOCKS; node++, at++) {
    const slope = (slopes[at] * (SLOPE_LEVELS * 16)) | 0;
    lowerSlopes[node] = slope;
    lowerClasses[node] = classAtSlope[(slope >> 4) & SLOPE_WRAP];
  }
};

const tinted = (pixel, tint) => {
  const keep = 256 - (tint >>> 24);
  const kept = (imul(pixel & 0xff00ff, keep) & 0xff00ff00) | (imul(pixel & 0xff00, keep) & 0xff0000);
  return ((kept >>> 8) + tint) & 0xffffff;
};

const tintBlock = (index, tint) => {
  const a = pixels[index];
  const b = pixels[index + 1];
  const c = pixels[index + SIZE];
  const d = pixels[index + SIZE + 1];
  const first = tinted(a, tint);
  const isPlain = ((a ^ b) | (a ^ c) | (a ^ d)) === 0;
  pixels[index] = first;
  pixels[index + 1] = isPlain ? first : tinted(b, tint);
  pixels[index + SIZE] = isPlain ? first : tinted(c, tint);
  pixels[index + SIZE + 1] = isPlain ? first : tinted(d, tint);
};

// Where a class ends, each pixel has its own slope. `near` is at its own corner, and `far` at the opposite one.
const tintPixel = (index, tone, near, besides, far) => {
  const slopeClass = classAtSlope[((9 * near + 3 * besides + far) >> 8) & SLOPE_WRAP] & MAX_CLASSES;
  pixels[index] = tinted(pixels[index], tints[(slopeClass << 8) | tone]);
};

const tintEdgeBlock = (index, block, tone) => {
  const a = upperSlopes[block];
  const b = upperSlopes[block + 1];
  const c = lowerSlopes[block];
  const d = lowerSlopes[block + 1];
  tintPixel(index, tone, a, b + c, d);
  tintPixel(index + 1, tone, b, a + d, c);
  tintPixel(index + SIZE, tone, c, a + d, b);
  tintPixel(index + SIZE + 1, tone, d, b + c, a);
};

const toneAt = (block, quarters) =>
  ((imul(upperTones[block], 4 - quarters) + imul(lowerTones[block], quarters)) >> 6) & 255;
const indexOf = (row, block) => ((row & (BLOCKS - 1)) * SIZE + block) * 2;

const shadeRow = (row, quarters) => {
  for (let block = 0; block < BLOCKS; block++) tintBlock(indexOf(row, block), tints[toneAt(block, quarters)]);
};

const shadeRowWithSlope = (row, quarters) => {
  for (let block = 0; block < BLOCKS; block++) {
    const tone = toneAt(block, quarters);
    const first = upperClasses[block];
    if (((first ^ upperClasses[block + 1]) | (first ^ lowerClasses[block]) | (first ^ lowerClasses[block + 1])) === 0)
      tintBlock(indexOf(row, block), tints[((first & MAX_CLASSES) << 8) | tone]);
    else tintEdgeBlock(indexOf(row, block), block, tone);
  }
};

/** Shades the picture by a height mesh's `tones`, and tints it by the classes of `steepness`, a slope mesh or null. */
export const paintShading = (mesh, tones, steepness, terrainStyle, zoom) => {
  const { relief } = terrainStyle;
  prepareTints(terrainStyle, zoom < relief.detailFromZoom ? relief.overviewShadeOpacity : relief.shadeOpacity);
  const blocksPerCell = mesh.step / 2;
  takeToneRow(mesh, tones, 0);
  if (steepness) takeSlopeRow(steepness, 0);
  for (let row = 0; row < BLOCKS; row++) {
    if (row % blocksPerCell === 0) takeToneRow(mesh, tones, row / blocksPerCell + 1);
    const quarters = ((4 * (row % blocksPerCell) + 2) / blocksPerCell) | 0;
    if (steepness) takeSlopeRow(steepness, row + 1);
    (steepness ? shadeRowWithSlope : shadeRow)(row, quarters);
  }
};
