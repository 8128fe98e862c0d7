import { bboxContains } from "@alpine-tours/core/geo/bbox.js";
import { METRES_PER_LAT, metresPerLon } from "@alpine-tours/core/geo/plane.js";
import { metresPerPoint } from "../../../utils/map-view/camera.js";

export const MAX_HANDLES = 80;
const SPACING_POINTS = 48;

/** The indexes of those positions in a map's `view` that get a marker: a finger apart, and at most `MAX_HANDLES`. */
export const handlesInView = (positions, { bbox, center, zoom }) => {
  const inView = [];
  positions.forEach(([lon, lat], index) => bboxContains(bbox, lon, lat) && inView.push(index));
  const perLon = metresPerLon(center[1]);
  const areClose = (a, b, spacingM) =>
    Math.abs(a[0] - b[0]) * perLon < spacingM && Math.abs(a[1] - b[1]) * METRES_PER_LAT < spacingM;

  for (let spacingM = SPACING_POINTS * metresPerPoint(zoom, center[1]); ; spacingM *= 2) {
    const kept = [];
    for (const index of inView) {
      if (kept.findLast(other => areClose(positions[index], positions[other], spacingM)) === undefined)
        kept.push(index);
      if (kept.length > MAX_HANDLES) break;
    }
    if (kept.length <= MAX_HANDLES) return kept;
  }
};
