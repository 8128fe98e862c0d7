const FAR = 0xffff;
const EVENING_ROUNDS = 8;

/** Carries the offsets of the `edge` outwards, each ring from the one before. Returns the samples reached. */
const spreadOffsets = (offsets, distances, edge, width, fadeSamples, isInner) => {
  const around = [-width - 1, -width, -width + 1, -1, 1, width - 1, width, width + 1];
  const rings = [edge];
  for (let distance = 1; distance < fadeSamples; distance++) {
    const ring = [];
    for (const from of rings.at(-1)) {
      for (const stride of around) {
        const at = from + stride;
        if (distances[at] !== FAR || !isInner(at)) continue;
        distances[at] = distance;
        ring.push(at);
      }
    }
    for (const at of ring) {
      let sum = 0;
      let count = 0;
      for (const stride of around) {
        if (distances[at + stride] >= distance) continue;
        sum += offsets[at + stride];
        count++;
      }
      offsets[at] = sum / count;
    }
    rings.push(ring);
  }
  return rings.slice(1).flat();
};

// Averages over a reach that grows with the distance, or each bump of the edge would run on as a false rib.
const evenOut = (offsets, distances, band, width) => {
  const next = new Float32Array(band.length);
  for (let round = EVENING_ROUNDS; round > 0; round--) {
    band.forEach((at, index) => {
      const reach = Math.ceil((distances[at] * round) / (2 * EVENING_ROUNDS));
      const across = Math.min(reach, at % width, width - 1 - (at % width));
      const beside = stride => (distances[at + stride] < FAR ? offsets[at + stride] : offsets[at]);
      next[index] =
        (2 * offsets[at] + beside(-across) + beside(across) + beside(-reach * width) + beside(reach * width)) / 6;
    });
    band.forEach((at, index) => (offsets[at] = next[index]));
  }
};

/**
 * Lays `fine` over `coarse`, in place. The fine heights stay true to their very edge, and the coarse ground beyond it
 * is bent to meet them, less and less over `fadeSamples`.
 */
export const layOver = (coarse, fine, width, fadeSamples) => {
  const isInner = at => at % width > 0 && at % width < width - 1 && at > width && at < fine.length - width;
  const offsets = new Float32Array(fine.length);
  const distances = new Uint16Array(fine.length).fill(FAR);
  const edge = [];
  for (let at = 0; at < fine.length; at++) {
    if (Number.isNaN(fine[at])) continue;
    offsets[at] = fine[at] - coarse[at] || 0;
    coarse[at] = fine[at];
    distances[at] = 0;
    if (Number.isNaN(fine[at - 1] + fine[at + 1] + fine[at - width] + fine[at + width]) && isInner(at)) edge.push(at);
  }
  const band = spreadOffsets(offsets, distances, edge, width, fadeSamples, isInner);
  evenOut(offsets, distances, band, width);
  for (const at of band) coarse[at] += offsets[at] * (1 - distances[at] / fadeSamples);
};
