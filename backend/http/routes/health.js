import { z } from "zod";
import { catalogueState } from "../../tours/catalogueChanges.js";
import { ApiError } from "../../apiError.js";

const healthSchema = z.object({ service: z.string(), mapVersion: z.string(), catalogueRevision: z.string() });

export default async app => {
  app.get("/api/health", { config: { rateLimit: false, replies: { 200: healthSchema } } }, async (request, reply) => {
    if (app.regions.atlas.regions.length === 0) throw new ApiError(503, "no_region", "No region is imported.");
    reply.header("cache-control", "no-store");
    const { epoch, revision } = await catalogueState(app.db);
    // The name lets the app tell this server from a Wi-Fi login page that answers 200 to everything.
    return {
      service: "alpine-tours",
      mapVersion: app.regions.atlas.version,
      catalogueRevision: `${epoch}.${revision}`,
    };
  });
};
