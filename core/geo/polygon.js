/** Closed rings of `[x, y]` as an area: all `coords` in one flat array, and the count of points at which each ring `ends`. */
export const areaOfRings = rings => {
  let count = 0;
  return { coords: Float64Array.from(rings.flat(2)), ends: rings.map(ring => (count += ring.length)) };
};

/** Whether a point lies in an area of closed rings, by the even-odd rule. */
export const areaContains = ({ coords, ends }, x, y) => {
  let inside = false;
  let start = 0;
  for (const end of ends) {
    for (let at = 2 * start; at < 2 * end - 2; at += 2) {
      const fromY = coords[at + 1];
      const toY = coords[at + 3];
      if (fromY > y === toY > y) continue;
      if (x < coords[at] + ((coords[at + 2] - coords[at]) * (y - fromY)) / (toY - fromY)) inside = !inside;
    }
    start = end;
  }
  return inside;
};
