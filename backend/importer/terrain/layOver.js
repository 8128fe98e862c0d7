const FAR = 0xffff;

/**
 * Lays `fine` over `coarse`, in place. The fine heights stay true to their very edge, and the coarse ground beyond it
 * is bent to meet them, less and less over `fadeSamples`.
 */
export const layOver = (coarse, fine, width, fadeSamples) => {
  const around = [-width - 1, -width, -width + 1, -1, 1, width - 1, width, width + 1];
  const isInner = at => at % width > 0 && at % width < width - 1 && at > width && at < fine.length - width;
  const offsets = new Float32Array(fine.length);
  const distances = new Uint16Array(fine.length).fill(FAR);
  let ring = [];
  for (let at = 0; at < fine.length; at++) {
    if (Number.isNaN(fine[at])) continue;
    offsets[at] = fine[at] - coarse[at] || 0;
    coarse[at] = fine[at];
    distances[at] = 0;
    if (Number.isNaN(fine[at - 1] + fine[at + 1] + fine[at - width] + fine[at + width]) && isInner(at)) ring.push(at);
  }

  // Each ring takes the mean of the ring before it, which evens out the edge's detail with distance.
  for (let distance = 1; distance < fadeSamples; distance++) {
    const inner = ring;
    ring = [];
    for (const from of inner) {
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
      coarse[at] += offsets[at] * (1 - distance / fadeSamples);
    }
  }
};
