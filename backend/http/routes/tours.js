import { z } from "zod";
import { GPX_TYPE } from "#core/gpx/format.js";
import { ownTourSchema } from "#core/own-tours/schemas.js";
import {
  tourDetailSchema,
  tourDetailsRequestSchema,
  tourDetailsSchema,
  tourPageSchema,
  tourQuerySchema,
} from "#core/tours/schemas.js";
import { followRegions } from "../../tours/followRegions.js";
import { listTours } from "../../tours/listing/listTours.js";

const DETAILS_BODY_LIMIT = 8192;
const EXPORTS_PER_MINUTE = 600;
const anyTourSchema = z.union([ownTourSchema, tourDetailSchema]);

export default async app => {
  const following = followRegions(app.db, app.regions, err =>
    app.log.error({ err }, "The regions' tours could not be stored")
  );
  app.addHook("preClose", following.stop);
  await following.ready;
  app.addHook("onRequest", async (request, reply) => {
    await app.identifyMember(request);
    if (request.userId) reply.header("cache-control", "no-store");
  });

  app.get("/api/tours", { schema: { querystring: tourQuerySchema, response: { 200: tourPageSchema } } }, request =>
    listTours(app.db, request.query, request.userId)
  );

  const params = z.object({ id: z.string() });

  app.get("/api/tours/:id", { schema: { params }, config: { replies: { 200: anyTourSchema } } }, (request, reply) =>
    app.answerByJob(reply, "readTour", request.params)
  );

  app.get(
    "/api/tours/:id/gpx",
    { schema: { params }, config: { replies: { 200: GPX_TYPE }, rateLimit: { max: EXPORTS_PER_MINUTE } } },
    (request, reply) => app.answerByJob(reply, "exportTour", request.params)
  );

  app.post(
    "/api/tours/details",
    {
      bodyLimit: DETAILS_BODY_LIMIT,
      schema: { body: tourDetailsRequestSchema },
      config: { replies: { 200: tourDetailsSchema } },
    },
    (request, reply) => app.answerByJob(reply, "readTours", request.body)
  );
};
