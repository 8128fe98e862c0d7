import { z } from "zod";
import { GPX_TYPE } from "#core/gpx/format.js";
import { gpxFileName, writeGpx } from "#core/gpx/writeGpx.js";
import { ownerFieldsSchema } from "#core/own-tours/schemas.js";
import {
  tourDetailSchema,
  tourDetailsRequestSchema,
  tourDetailsSchema,
  tourPageSchema,
  tourQuerySchema,
} from "#core/tours/schemas.js";
import { readSnapshot } from "../../db/portable.js";
import { noSuchTour } from "../../own-tours/ownership.js";
import { readTour } from "../../own-tours/readTour.js";
import { followRegions } from "../../tours/followRegions.js";
import { listTours } from "../../tours/listing/listTours.js";
import { tourDetails } from "../../tours/tourDetails.js";

const DETAILS_BODY_LIMIT = 8192;
const EXPORTS_PER_MINUTE = 600;
const anyTourSchema = tourDetailSchema.extend(ownerFieldsSchema.partial().shape);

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

  const askedTour = async request => {
    // One snapshot, so that a tour's points belong to the version that it names.
    const tour = await readSnapshot(app.db, snapshot => readTour(snapshot, request.params.id, request.userId));
    if (!tour) throw noSuchTour();
    return tour;
  };
  const params = z.object({ id: z.string() });

  app.get("/api/tours/:id", { schema: { params, response: { 200: anyTourSchema } } }, askedTour);

  app.get(
    "/api/tours/:id/gpx",
    { schema: { params }, config: { replies: { 200: GPX_TYPE }, rateLimit: { max: EXPORTS_PER_MINUTE } } },
    async (request, reply) => {
      const tour = await askedTour(request);
      const name = gpxFileName(tour);
      const names = `filename="${name.normalize("NFD").replace(/[^\w.-]/g, "")}"; filename*=UTF-8''${encodeURI(name)}`;
      reply.type(`${GPX_TYPE}; charset=utf-8`).header("content-disposition", `attachment; ${names}`);
      return writeGpx(tour);
    }
  );

  app.post(
    "/api/tours/details",
    { bodyLimit: DETAILS_BODY_LIMIT, schema: { body: tourDetailsRequestSchema, response: { 200: tourDetailsSchema } } },
    async request => ({ items: await tourDetails(app.db, request.body.ids, request.userId) })
  );
};
