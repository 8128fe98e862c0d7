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

// A mesh's two rows above and below the pixels in hand, each spread out to pixels, in 256ths.
const toneRows = new Int32Array(2 * SIZE);
const slopeRows = new Int32Array(2 * SIZE);

const spreadRow = ({ side, step, margin }, values, row, gain, unknown, rows) => {
  rows.copyWithin(0, SIZE);
  const shift = step >> 1;
  let at = (row + margin) * side + margin;
  let before = values[at] >= 0 ? (values[at] * gain) | 0 : unknown;
  for (let x = SIZE; x < 2 * SIZE;) {
    const value = values[++at];
    const after = value >= 0 ? (value * gain) | 0 : unknown;
    const twice = (after - before) >> (shift - 1);
    // Two pixels at a time, since a step is two or four.
    for (let here = before, end = x + step; x < end; x += 2, here = (here + twice) | 0) {
      rows[x] = here + (twice >> 2);
      rows[x + 1] = here + twice - (twice >> 2);
    }
    before = after;
  }
};

const tinted = (pixel, tint) => {
  const keep = 256 - (tint >>> 24);
  const kept = (imul(pixel & 0xff00ff, keep) & 0xff00ff00) | (imul(pixel & 0xff00, keep) & 0xff0000);
  return ((kept >>> 8) + tint) & 0xffffff;
};

const shadeRow = (start, eighths) => {
  for (let x = 0; x < SIZE; x++) {
    const tone = (toneRows[x] + (imul(toneRows[x + SIZE] - toneRows[x], eighths) >> 3)) >> 8;
    const index = (start + x) & (SIZE * SIZE - 1);
    pixels[index] = tinted(pixels[index], tints[tone & 255]);
  }
};

const shadeRowWithSlope = (start, eighths, slopeEighths) => {
  for (let x = 0; x < SIZE; x++) {
    const tone = (toneRows[x] + (imul(toneRows[x + SIZE] - toneRows[x], eighths) >> 3)) >> 8;
    const slope = (slopeRows[x] + (imul(slopeRows[x + SIZE] - slopeRows[x], slopeEighths) >> 3)) >> 8;
    const index = (start + x) & (SIZE * SIZE - 1);
    pixels[index] = tinted(
      pixels[index],
      tints[((classAtSlope[slope & SLOPE_WRAP] & MAX_CLASSES) << 8) | (tone & 255)]
    );
  }
};

// Moves a mesh's pair of rows on to a row of pixels, and tells how far between them it lies.
const eighthsAt = (y, mesh, values, gain, unknown, rows) => {
  if (y === 0) spreadRow(mesh, values, 0, gain, unknown, rows);
  if (y % mesh.step === 0) spreadRow(mesh, values, y / mesh.step + 1, gain, unknown, rows);
  return (((y % mesh.step) * 8 + 4) / mesh.step) | 0;
};

/** Shades the picture by a height mesh's `tones`, and tints it by the classes of `steepness`, a slope mesh or null. */
export const paintShading = (mesh, tones, steepness, terrainStyle, zoom) => {
  const { relief } = terrainStyle;
  prepareTints(terrainStyle, zoom < relief.detailFromZoom ? relief.overviewShadeOpacity : relief.shadeOpacity);
  for (let y = 0; y < SIZE; y++) {
    const eighths = eighthsAt(y, mesh, tones, 256, FLAT_TONE * 256, toneRows);
    if (!steepness) shadeRow(y * SIZE, eighths);
    else
      shadeRowWithSlope(y * SIZE, eighths, eighthsAt(y, steepness, steepness.slopes, SLOPE_LEVELS * 256, 0, slopeRows));
  }
};
