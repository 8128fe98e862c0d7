// Terrain is a pyramid of square cells on a lattice `{ west, north, stepLon, stepLat }` that spans the globe.
// Level 0 has the lattice's step, each level above doubles it, and a sample lies in the middle of its square.

export const TILE_SAMPLES = 256;
export const METRES_PER_DEGREE = 111_195;

/** The north-south distance between a level's samples, in metres. */
export const levelStepM = (lattice, level) => lattice.stepLat * 2 ** level * METRES_PER_DEGREE;

/** A longitude as a fractional column of samples. */
export const columnAt = (lattice, level, lon) => (lon - lattice.west) / (lattice.stepLon * 2 ** level) - 0.5;
/** A latitude as a fractional row of samples. */
export const rowAt = (lattice, level, lat) => (lattice.north - lat) / (lattice.stepLat * 2 ** level) - 0.5;

/** The place of a block of a level's samples: where its first one lies, and how far apart they are. */
export const gridAt = (lattice, level, column, row, width, height) => {
  const stepLon = lattice.stepLon * 2 ** level;
  const stepLat = lattice.stepLat * 2 ** level;
  const west = lattice.west + (column + 0.5) * stepLon;
  return { width, height, west, north: lattice.north - (row + 0.5) * stepLat, stepLon, stepLat };
};

/** The columns and rows, ends included, of a grid's samples that lie in a box. */
export const samplesIn = ({ width, height, west, north, stepLon, stepLat }, bbox) => ({
  firstColumn: Math.max(0, Math.ceil((bbox[0] - west) / stepLon)),
  lastColumn: Math.min(width - 1, Math.floor((bbox[2] - west) / stepLon)),
  firstRow: Math.max(0, Math.ceil((north - bbox[3]) / stepLat)),
  lastRow: Math.min(height - 1, Math.floor((north - bbox[1]) / stepLat)),
});

/** The metres between a grid's samples at a latitude, eastwards and southwards. */
export const spacingAt = ({ stepLon, stepLat }, lat) => ({
  eastM: stepLon * METRES_PER_DEGREE * Math.cos((lat * Math.PI) / 180),
  southM: stepLat * METRES_PER_DEGREE,
});

/** The value between samples, from the known ones of the four around it; NaN where those count too little. */
export const interpolate = (sampleAt, x, y) => {
  const column = Math.floor(x);
  const row = Math.floor(y);
  let sum = 0;
  let known = 0;
  for (let corner = 0; corner < 4; corner++) {
    const value = sampleAt(column + (corner & 1), row + (corner >> 1));
    if (Number.isNaN(value)) continue;
    const weight = (corner & 1 ? x - column : 1 - x + column) * (corner >> 1 ? y - row : 1 - y + row);
    sum += weight * value;
    known += weight;
  }
  return known >= 0.25 ? sum / known : NaN;
};
