import { lineLengthM } from "#core/geo/distance.js";
import { inSlices } from "#core/inSlices.js";
import { MAX_TOUR_LENGTH_M } from "#core/own-tours/limits.js";
import { carriedGround, joinLegs } from "#core/own-tours/lineGround.js";
import { summariseGround } from "#core/trails/groundSummary.js";
import { createAtlasRouter } from "../routing/atlasRouter.js";

/** What a plan's line leads over, if its planner could not tell all of it; else undefined. */
export const checkGround = async (content, atlas) => {
  if (!content.waypoints || !joinLegs(carriedGround(content)).isUnchecked) return undefined;
  const line = content.geometry.coordinates;
  if (lineLengthM(line) > MAX_TOUR_LENGTH_M) return undefined;
  const { sections } = await inSlices(createAtlasRouter(atlas).beside(line), setImmediate);
  return { ...summariseGround(sections), isUnchecked: false };
};
