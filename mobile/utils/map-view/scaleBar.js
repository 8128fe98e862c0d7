import { FOOT_M, MILE_M } from "@alpine-tours/core/units.js";
import { metresPerPoint } from "./camera.js";

const UNITS_LONGEST_FIRST = { metric: { km: 1000, m: 1 }, imperial: { mi: MILE_M, ft: FOOT_M } };

/**
 * The longest round distance (1, 2 or 5 times a power of ten) that fits `maxWidth` points, as `{ count, unit, width }`.
 * `units` is "metric" or "imperial".
 */
export const scaleBar = ({ center, zoom }, maxWidth, units) => {
  const pointM = metresPerPoint(zoom, center[1]);
  const [long, short] = Object.entries(UNITS_LONGEST_FIRST[units]);
  const [unit, unitM] = long[1] <= pointM * maxWidth ? long : short;
  const maxCount = (pointM * maxWidth) / unitM;
  const magnitude = 10 ** Math.floor(Math.log10(maxCount));
  const count = magnitude * ([5, 2].find(factor => factor * magnitude <= maxCount) ?? 1);
  return { count, unit, width: (count * unitM) / pointM };
};
