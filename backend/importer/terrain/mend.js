// Repairs on a grid of heights, where NaN is unknown.

/** Collects the void that holds `start` into `queue`. Returns its size if it is small and enclosed, else 0. */
const floodVoid = (heights, width, start, maxSpan, seen, queue) => {
  const height = heights.length / width;
  let [minColumn, maxColumn, minRow, maxRow] = [width, 0, height, 0];
  let count = 1;
  queue[0] = start;
  seen[start] = 1;
  const visit = at => {
    if (seen[at] || !Number.isNaN(heights[at])) return;
    seen[at] = 1;
    queue[count++] = at;
  };
  for (let next = 0; next < count; next++) {
    const at = queue[next];
    const row = Math.floor(at / width);
    const column = at - row * width;
    minColumn = Math.min(minColumn, column);
    maxColumn = Math.max(maxColumn, column);
    minRow = Math.min(minRow, row);
    maxRow = Math.max(maxRow, row);
    if (column > 0) visit(at - 1);
    if (column < width - 1) visit(at + 1);
    if (row > 0) visit(at - width);
    if (row < height - 1) visit(at + width);
  }
  const isEnclosed = minColumn > 0 && minRow > 0 && maxColumn < width - 1 && maxRow < height - 1;
  return isEnclosed && maxColumn - minColumn < maxSpan && maxRow - minRow < maxSpan ? count : 0;
};

// Weighting the nearest height on each of the four sides by nearness reproduces an even slope exactly.
const interpolateAcross = (heights, width, at) => {
  let sum = 0;
  let weights = 0;
  for (const stride of [1, -1, width, -width]) {
    let distance = 1;
    while (Number.isNaN(heights[at + distance * stride])) distance++;
    sum += heights[at + distance * stride] / distance;
    weights += 1 / distance;
  }
  return sum / weights;
};

/** Fills the voids that are at most `maxSpan` samples across. */
export const fillSmallVoids = (heights, width, maxSpan) => {
  const seen = new Uint8Array(heights.length);
  const queue = new Int32Array(heights.length);
  for (let at = 0; at < heights.length; at++) {
    if (!Number.isNaN(heights[at]) || seen[at]) continue;
    const samples = Array.from(queue.subarray(0, floodVoid(heights, width, at, maxSpan, seen, queue)));
    const filled = samples.map(sample => interpolateAcross(heights, width, sample));
    samples.forEach((sample, index) => (heights[sample] = filled[index]));
  }
};
