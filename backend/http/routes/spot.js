import { spotQuerySchema, spotSchema } from "#core/elevation/schemas.js";

const REQUESTS_PER_MINUTE = 600;

export default async app => {
  const options = {
    schema: { querystring: spotQuerySchema },
    config: { rateLimit: { max: REQUESTS_PER_MINUTE }, replies: { 200: spotSchema } },
  };
  app.get("/api/spot", options, async ({ query }) => app.regions.atlas.groundAt(query.lon, query.lat));
};
