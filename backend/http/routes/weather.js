import { weatherQuerySchema, weatherSchema } from "#core/weather/schemas.js";
import { createForecasts } from "../../weather/forecasts.js";
import { ApiError } from "../../apiError.js";

const REQUESTS_PER_MINUTE = 120;

export default async app => {
  const { weatherUrl } = app.settings;
  const closing = new AbortController();
  app.addHook("onClose", async () => closing.abort());
  const forecastAt = createForecasts({ weatherUrl, log: app.log, signal: closing.signal });

  const options = {
    schema: { querystring: weatherQuerySchema },
    config: { rateLimit: { max: REQUESTS_PER_MINUTE }, replies: { 200: weatherSchema, 204: null } },
  };

  app.get("/api/weather", options, async (request, reply) => {
    reply.header("cache-control", "no-store");
    if (!weatherUrl) return reply.code(204).send();
    const { lat, lon, altM = app.regions.atlas.altitudeAt(lon, lat) } = request.query;
    const forecast = await forecastAt({ lat, lon, altM });
    if (!forecast) throw new ApiError(502, "no_forecast", "The weather source does not answer.");
    return forecast;
  });
};
