import { closeSync, openSync } from "node:fs";
import { readSpill } from "../scratch/spill.js";

/** The bytes of a window `{ column, row, width, height }` of a file that is nothing but rows of samples. */
export const readRawWindow = (source, { column, row, width, height }, sampleBytes) => {
  const bytes = Buffer.allocUnsafeSlow(sampleBytes * width * height);
  const file = { fd: openSync(source.path, "r") };
  try {
    for (let y = 0; y < height; y++) {
      const slice = [sampleBytes * ((row + y) * source.width + column), sampleBytes * width];
      readSpill(file, slice, bytes, sampleBytes * y * width);
    }
  } finally {
    closeSync(file.fd);
  }
  return bytes;
};
