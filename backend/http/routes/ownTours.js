import { z } from "zod";
import { MAX_TOUR_BYTES } from "#core/own-tours/limits.js";
import { ownTourSchema, tourUploadSchema, tourVersionsSchema } from "#core/own-tours/schemas.js";
import { tourIdSchema } from "#core/tours/schemas.js";
import { deleteOwnTour } from "../../own-tours/deleteOwnTour.js";
import { saveOwnTour } from "../../own-tours/saveOwnTour.js";
import { tourVersions } from "../../own-tours/tourVersions.js";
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

const sendConflict = (reply, tour) => {
  const error = tour
    ? { code: "conflict", message: "The tour has changed since the version that this request started from." }
    : { code: "deleted", message: "The tour was deleted. Save it under a new id to keep it." };
  return reply.code(409).send({ error, tour });
};

export default async app => {
  const onRequest = app.requireMember;

  app.put(
    "/api/tours/:id",
    {
      onRequest,
      bodyLimit: MAX_TOUR_BYTES,
      config: { rateLimit: { max: SAVES_PER_MINUTE }, replies: { 200: ownTourSchema, 409: conflictSchema } },
      schema: { params, body: tourUploadSchema },
    },
    async (request, reply) => {
      const store = { db: app.db, atlas: app.regions.atlas, maxBytes: app.settings.accountBytes };
      const { isConflict, tour } = await saveOwnTour(store, request.userId, request.params.id, request.body);
      return isConflict ? sendConflict(reply, tour) : tour;
    }
  );

  app.delete(
    "/api/tours/:id",
    { onRequest, config: { replies: { 204: null, 409: conflictSchema } }, schema: { params, querystring: base } },
    async (request, reply) => {
      const { isConflict, tour } = await deleteOwnTour(app.db, request.userId, request.params.id, request.query);
      return isConflict ? sendConflict(reply, tour) : reply.code(204).send();
    }
  );

  app.get(
    "/api/me/tours",
    {
      onRequest,
      config: { replies: { 204: null } },
      schema: {
        querystring: z.object({ known: z.string().max(64).optional() }),
        response: { 200: tourVersionsSchema },
      },
    },
    async (request, reply) => {
      const versions = await tourVersions(app.db, request.userId);
      reply.header("cache-control", "no-store");
      return versions.version === request.query.known ? reply.code(204).send() : versions;
    }
  );
};
