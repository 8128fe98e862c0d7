import { sampleLine } from "#core/elevation/sampleLine.js";
import { elevationRequestSchema, elevationSchema, MAX_ELEVATION_LENGTH_M } from "#core/elevation/schemas.js";
import { lineLengthM } from "#core/geo/distance.js";
import { ApiError } from "../../apiError.js";

const REQUESTS_PER_MINUTE = 600;

const rounded = (value, decimals) => Math.round(value * 10 ** decimals) / 10 ** decimals;

export default async app => {
  const options = {
    schema: { body: elevationRequestSchema },
    config: { rateLimit: { max: REQUESTS_PER_MINUTE }, replies: { 200: elevationSchema } },
  };

  app.post("/api/elevation", options, async request => {
    const line = request.body.points.map(({ lon, lat }) => [lon, lat]);
    if (lineLengthM(line) > MAX_ELEVATION_LENGTH_M) {
      throw new ApiError(400, "too_long", `The line is longer than ${MAX_ELEVATION_LENGTH_M / 1000} km.`);
    }
    const { atlas } = app.regions;
    const samples = sampleLine(line).map(({ distanceM, lon, lat }) => {
      const altM = atlas.altitudeAt(lon, lat);
      return {
        distanceM: rounded(distanceM, 2),
        lat: rounded(lat, 7),
        lon: rounded(lon, 7),
        altM: altM === null ? null : rounded(altM, 1),
      };
    });
    return { samples };
  });
};
