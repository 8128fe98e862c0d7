import { summariseGround } from "../trails/groundSummary.js";
import { sampleLine } from "./sampleLine.js";

const rounded = (value, decimals) => Math.round(value * 10 ** decimals) / 10 ** decimals;

/** The reply of `POST /api/elevation` for a line, from the `sections` beside it and the terrain. */
export const describeLine = (line, sections, altitudeAt) => ({
  samples: sampleLine(line).map(({ distanceM, lon, lat }) => {
    const altM = altitudeAt(lon, lat);
    return {
      distanceM: rounded(distanceM, 2),
      lat: rounded(lat, 7),
      lon: rounded(lon, 7),
      altM: altM === null ? null : rounded(altM, 1),
    };
  }),
  ground: summariseGround(sections),
});
