import { z } from "zod";
import { MAX_TOUR_BYTES } from "#core/own-tours/limits.js";
import { ownTourSchema, tourUploadSchema, tourVersionsSchema } from "#core/own-tours/schemas.js";
import { tourIdSchema } from "#core/tours/schemas.js";
import { refusalSchema } from "../openApi.js";

const SAVES_PER_MINUTE = 1200;
const params = z.object({ id: tourIdSchema });
const base = z.object({
  // Empty for a device that never learnt the tour's version.
  updatedAt: z.union([z.iso.datetime({ offset: true }), z.literal("")]).optional(),
  photoIds: z
    .string()
    .describe("The photos that the caller knows of, comma-separated. Any other makes a conflict.")
    .transform(ids => ids.split(","))
    .optional(),
});

const conflictSchema = refusalSchema.extend({ tour: ownTourSchema.nullable() });

export default async app => {
  const onRequest = app.requireMember;

  // The job parses a tour, since a long one takes a second.
  app.removeAllContentTypeParsers();
  app.addContentTypeParser("application/json", { parseAs: "buffer" }, async (request, body) => body);

  app.put(
    "/api/tours/:id",
    {
      onRequest,
      bodyLimit: MAX_TOUR_BYTES,
      config: {
        rateLimit: { max: SAVES_PER_MINUTE },
        json: tourUploadSchema,
        replies: { 200: ownTourSchema, 409: conflictSchema },
      },
      schema: { params },
    },
    ({ params, body }, reply) => app.answerByJob(reply, "saveTour", { ...params, body })
  );

  app.delete(
    "/api/tours/:id",
    { onRequest, config: { replies: { 204: null, 409: conflictSchema } }, schema: { params, querystring: base } },
    ({ params, query }, reply) => app.answerByJob(reply, "deleteTour", { ...params, ...query })
  );

  app.get(
    "/api/me/tours",
    {
      onRequest,
      config: { replies: { 200: tourVersionsSchema, 204: null } },
      schema: { querystring: z.object({ known: z.string().max(64).optional() }) },
    },
    ({ query }, reply) => app.answerByJob(reply.header("cache-control", "no-store"), "tourVersions", query)
  );
};
