import { namingSlope } from "../avalanche/danger.js";
import { regionsAlong } from "../avalanche/shapes.js";

/**
 * For each of a card's `steep` stretches, the parts of its region's bulletin that name its aspect and height; null
 * where no bulletin is in force or to come. `regions` are those of `regionsAt`.
 */
export const markSlopes = (steep, regions, shapes) =>
  steep.map(stretch => {
    const { regionIds } = regionsAlong(shapes, [[[stretch.lon, stretch.lat]]]);
    const valid = regions.filter(({ regionId, validity }) => regionIds.includes(regionId) && validity !== "expired");
    return valid.length > 0 ? valid.flatMap(({ bulletin }) => namingSlope(bulletin, stretch)) : null;
  });
