// The terrain that a phone downloads for one tile. Behind a checksum, with little-endian numbers:
//   head:  format (u8), the HEAD_FIELDS (f64 each), where each band ends (u32 each)
//   band:  BAND_ROWS rows, deflated: a byte per sample of `floors`, then of `resolutions`, then the heights' codes
// A height is coded as the units by which it misses its prediction. Bands let a phone decode only what it looks at.

export const PART_FORMAT = 1;
export const HEAD_FIELDS = ["west", "north", "stepLon", "stepLat", "width", "height", "unitM"];
export const BAND_ENDS_AT = 1 + 8 * HEAD_FIELDS.length;
export const BAND_ROWS = 32;

/** A code below `UNKNOWN_CODE` is a miss plus `CODE_BIAS`. `WIDE_CODE` is followed by the miss as an i16. */
export const CODE_BIAS = 127;
export const UNKNOWN_CODE = 254;
export const WIDE_CODE = 255;

/**
 * Walks a band's heights in their order. `settle(predictedM, at)` gives each as the phone will have it, or the
 * prediction itself where it is unknown.
 */
export const walkHeights = (width, rows, settle) => {
  const settled = new Float32Array(width * rows);
  for (let at = 0; at < width; at++) settled[at] = settle(at > 0 ? settled[at - 1] : 0, at);
  for (let start = width; start < settled.length; start += width) {
    const last = start + width - 1;
    settled[start] = settle(settled[start - width], start);
    // The rise is taken over two samples of the row above, which halves the rounding that it carries along.
    for (let at = start + 1; at < last; at++) {
      settled[at] = settle(settled[at - 1] + (settled[at - width + 1] - settled[at - width - 1]) / 2, at);
    }
    settled[last] = settle(settled[last - width], last);
  }
};
