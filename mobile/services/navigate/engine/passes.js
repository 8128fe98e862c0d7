import { closestShare, METRES_PER_LAT, metresPerLon, positionBetween } from "@alpine-tours/core/geo/plane.js";

// A recorded track wriggles, and would pass one spot many times within a few metres.
const SAME_PASS_M = 30;
// Allows for the flat earth's error, when skipping what cannot be near.
const SKIP_SHARE = 0.9;

/**
 * Each place where the measured `parts` of a course come closest to a position, in walking order, as
 * `{ alongM, awayM, position }`: `passes` are those within `reachM`, and `nearest` is the closest at any distance.
 */
export const passesNear = (parts, [lon, lat], reachM) => {
  const perLon = metresPerLon(lat);
  const passes = [];
  let nearest = { awayM: Infinity };

  const add = pass => {
    const last = passes[passes.length - 1];
    if (!last || pass.alongM - last.alongM > SAME_PASS_M) passes.push(pass);
    else if (pass.awayM < last.awayM) passes[passes.length - 1] = pass;
  };

  for (const { positions, alongM } of parts) {
    const lastIndex = positions.length - 1;
    let skipToM = 0;
    let isApproaching = true;
    for (let index = 0; index < Math.max(1, lastIndex); index++) {
      const next = Math.min(index + 1, lastIndex);
      if (alongM[next] < skipToM) continue;
      const [from, to] = [positions[index], positions[next]];
      const x = (from[0] - lon) * perLon;
      const y = (from[1] - lat) * METRES_PER_LAT;
      const dx = (to[0] - from[0]) * perLon;
      const dy = (to[1] - from[1]) * METRES_PER_LAT;
      const share = closestShare(x, y, dx, dy);
      const awayM = Math.sqrt((x + dx * share) ** 2 + (y + dy * share) ** 2);
      const isPass = share === 1 ? next === lastIndex : share > 0 || isApproaching;
      isApproaching = share === 1 || (isApproaching && dx === 0 && dy === 0);

      if (awayM < nearest.awayM || (isPass && awayM <= reachM)) {
        const atM = alongM[index] + share * (alongM[next] - alongM[index]);
        const pass = { alongM: atM, awayM, position: positionBetween(from, to, share) };
        if (awayM < nearest.awayM) nearest = pass;
        if (isPass && awayM <= reachM) add(pass);
      }
      skipToM = alongM[next] + SKIP_SHARE * (awayM - Math.max(reachM, nearest.awayM));
    }
  }
  return { passes, nearest };
};
