import { closestShare, METRES_PER_LAT, metresPerLon } from "@alpine-tours/core/geo/plane.js";

/** The index of the position in a list that lies closest to `[lon, lat]`. */
export const nearestIndex = (positions, [lon, lat]) => {
  const perLon = metresPerLon(lat);
  let [nearest, least] = [-1, Infinity];
  for (let index = 0; index < positions.length; index++) {
    const x = (positions[index][0] - lon) * perLon;
    const y = (positions[index][1] - lat) * METRES_PER_LAT;
    if (x * x + y * y < least) [nearest, least] = [index, x * x + y * y];
  }
  return nearest;
};

/** The stretch of some lines that passes closest to `[lon, lat]`: its `line`, its `end` point, and the `share` along it. */
export const nearestStretch = (lines, [lon, lat]) => {
  const perLon = metresPerLon(lat);
  let [nearest, least] = [null, Infinity];
  lines.forEach((positions, line) => {
    for (let end = 1; end < positions.length; end++) {
      const x = (positions[end - 1][0] - lon) * perLon;
      const y = (positions[end - 1][1] - lat) * METRES_PER_LAT;
      const dx = (positions[end][0] - positions[end - 1][0]) * perLon;
      const dy = (positions[end][1] - positions[end - 1][1]) * METRES_PER_LAT;
      const share = closestShare(x, y, dx, dy);
      const squared = (x + share * dx) ** 2 + (y + share * dy) ** 2;
      if (squared < least) [nearest, least] = [{ line, end, share }, squared];
    }
  });
  return nearest;
};
