import { randomUUID } from "node:crypto";
import multipart from "@fastify/multipart";
import { z } from "zod";
import { latSchema, lonSchema } from "#core/geo/position.js";
import { MAX_PHOTO_BYTES } from "#core/own-tours/limits.js";
import { tourIdSchema } from "#core/tours/schemas.js";
import { requireOwnTour } from "../../own-tours/ownership.js";
import { cleanImage } from "../../own-tours/photos/cleanImage.js";
import { createTurns } from "../jobs/turns.js";
import { readPhoto } from "../../own-tours/photos/photoStore.js";
import { ApiError } from "../../apiError.js";

const UPLOADS_PER_MINUTE = 300;
const MAX_FORM_BYTES = MAX_PHOTO_BYTES + 100_000;
const onePhoto = { params: z.object({ id: tourIdSchema, photoId: tourIdSchema }) };

const formSchema = z.object({ file: z.file(), lat: latSchema.optional(), lon: lonSchema.optional() });
const addedSchema = z.object({ id: tourIdSchema, tourId: tourIdSchema, remoteUrl: z.string() });

const degrees = schema => z.string().trim().min(1).transform(Number).pipe(schema);
const takenAtSchema = z.union([
  z.object({ lat: degrees(latSchema), lon: degrees(lonSchema) }),
  z.object({ lat: z.null(), lon: z.null() }),
]);

const tooLarge = () => new ApiError(413, "too_large", `A photo has at most ${MAX_PHOTO_BYTES / 2 ** 20} MB.`);

const readUpload = async request => {
  if (Number(request.headers["content-length"]) > MAX_FORM_BYTES) throw tooLarge();
  try {
    const upload = { lat: null, lon: null };
    for await (const part of request.parts()) {
      if (part.type === "file") upload.bytes = await part.toBuffer();
      else if (["lat", "lon"].includes(part.fieldname)) upload[part.fieldname] = part.value;
    }
    if (!upload.bytes) throw new Error("The form has no file");
    return upload;
  } catch (error) {
    if (error.statusCode === 413) throw tooLarge();
    throw new ApiError(400, "invalid_request", "Send the photo as the file of a multipart/form-data body.");
  }
};

// Form fields rather than the query, which proxies log.
const takenAt = fields => {
  const { data } = takenAtSchema.safeParse(fields);
  if (!data) throw new ApiError(400, "invalid_request", "Give both lat and lon in decimal degrees, or neither.");
  return data;
};

export default async app => {
  await app.register(multipart, { limits: { fileSize: MAX_PHOTO_BYTES, files: 1, fields: 10, fieldSize: 1000 } });
  // A large photo takes hundreds of megabytes to decode.
  const inTurn = createTurns(1);

  app.post(
    "/api/tours/:id/photos",
    {
      onRequest: app.requireMember,
      bodyLimit: MAX_FORM_BYTES,
      config: { rateLimit: { max: UPLOADS_PER_MINUTE }, form: formSchema, replies: { 201: addedSchema } },
      schema: { params: z.object({ id: tourIdSchema }), querystring: z.object({ id: tourIdSchema.optional() }) },
    },
    async (request, reply) => {
      const tourId = request.params.id;
      const id = request.query.id ?? randomUUID();
      await requireOwnTour(app.db, request.userId, tourId);
      const { bytes, ...fields } = await readUpload(request);
      const photo = { id, ...takenAt(fields), image: await inTurn(reply, () => cleanImage(bytes)) };
      return app.answerByJob(reply, "addPhoto", { tourId, photo });
    }
  );

  app.get(
    "/api/tours/:id/photos/:photoId",
    { onRequest: app.identifyMember, config: { compress: false, replies: { 200: "image/jpeg" } }, schema: onePhoto },
    async (request, reply) => {
      const photo = await readPhoto(app.db, request.userId, request.params.id, request.params.photoId);
      if (!photo) throw new ApiError(404, "not_found", "There is no such photo.");
      // No shared cache may keep a photo, since its tour can turn private.
      reply.header("cache-control", photo.visibility === "public" ? "private, max-age=600" : "no-store");
      return reply.type("image/jpeg").send(photo.image);
    }
  );

  app.delete(
    "/api/tours/:id/photos/:photoId",
    { onRequest: app.requireMember, config: { replies: { 204: null } }, schema: onePhoto },
    ({ params }, reply) => app.answerByJob(reply, "removePhoto", params)
  );
};
