import { contentOf, fingerprintOf } from "@alpine-tours/core/own-tours/describeTour.js";
import { MAX_PHOTO_BYTES, MAX_PHOTOS } from "@alpine-tours/core/own-tours/limits.js";
import { tourUploadSchema } from "@alpine-tours/core/own-tours/schemas.js";
import { checked, NO_CONTENT, ok, refusal } from "./replies";
import { measuredTour } from "./seed";

const later = time => new Date(Math.max(Date.now(), time ? Date.parse(time) + 1 : 0)).toISOString();

const uploadIn = multipart => {
  const body = Buffer.from(multipart);
  const start = body.indexOf("\r\n\r\n", body.indexOf("filename=")) + 4;
  const field = name => Number(new RegExp(`name="${name}"\\s+(\\S+)`).exec(body.subarray(0, start))?.[1]) || null;
  return {
    image: new Uint8Array(body.subarray(start, body.lastIndexOf("\r\n--"))),
    lat: field("lat"),
    lon: field("lon"),
  };
};

/** The routes of a member's own tours and photos, over `tours`, the Map of all tours by id. */
export const ownTourRoutes = (tours, switches) => {
  const tombstones = new Map();
  const images = new Map();

  const ownTour = ({ id, userId }) => {
    const tour = tours.get(id);
    if (tour?.ownerId === userId) return tour;
    throw tour?.visibility === "public" ? refusal(403, "forbidden") : refusal(404, "not_found");
  };

  const editElsewhere = tour =>
    Object.assign(tour, {
      title: `${tour.title} (changed)`,
      updatedAt: later(tour.updatedAt),
      editIds: [...tour.editIds, `elsewhere-${tour.editIds.length}`],
    });

  const save = ({ id, userId, body }) => {
    const { updatedAt: base, editId = "unnamed", ...content } = checked(tourUploadSchema, body);
    const stored = tours.get(id) ?? tombstones.get(id);
    if (stored && stored.ownerId !== userId) return refusal(403, "forbidden");
    if (tombstones.has(id)) return refusal(409, "deleted", { tour: null });
    if (stored && switches.isConflicting) editElsewhere(stored);
    if (stored && fingerprintOf(contentOf(stored)) === fingerprintOf(content)) return ok(stored);
    if (stored && stored.updatedAt !== base) return refusal(409, "conflict", { tour: stored });
    tours.set(id, {
      ...measuredTour(content),
      id,
      ownerId: userId,
      updatedAt: later(stored?.updatedAt),
      photos: stored?.photos ?? [],
      waypoints: content.waypoints,
      heights: content.heights,
      legGround: content.legGround,
      track: content.track,
      isDurationEdited: content.durationMin !== null,
      editIds: [...(stored?.editIds ?? []), editId],
    });
    return ok(tours.get(id));
  };

  const remove = ({ id, userId, query }) => {
    if (tombstones.get(id)?.ownerId === userId) return NO_CONTENT;
    const tour = ownTour({ id, userId });
    if (switches.isConflicting) editElsewhere(tour);
    if ("updatedAt" in query && query.updatedAt !== tour.updatedAt) return refusal(409, "conflict", { tour });
    const isUnseen = photo => query.photoIds !== undefined && !query.photoIds.split(",").includes(photo.id);
    if (tour.photos.some(isUnseen)) return refusal(409, "conflict", { tour });
    tours.delete(id);
    tombstones.set(id, { id, ownerId: userId, updatedAt: later(tour.updatedAt), photos: [] });
    return NO_CONTENT;
  };

  const versions = ({ userId, query }) => {
    const items = [...tours.values(), ...tombstones.values()]
      .filter(({ ownerId }) => ownerId === userId)
      .map(({ id, updatedAt, photos }) => ({
        id,
        updatedAt,
        isDeleted: tombstones.has(id),
        photoIds: photos.map(photo => photo.id),
      }));
    const version = JSON.stringify(items);
    return version === query.known ? NO_CONTENT : ok({ version, items, nextCursor: null });
  };

  const addPhoto = request => {
    const { id: tourId, photos } = ownTour(request);
    const { id } = request.query;
    const photo = { id, remoteUrl: `/api/tours/${tourId}/photos/${id}` };
    const { image, ...position } = uploadIn(request.body);
    if (image.length > MAX_PHOTO_BYTES) return refusal(413, "too_large");
    if (!photos.some(other => other.id === id)) {
      if (photos.length >= MAX_PHOTOS) return refusal(422, "too_many_photos");
      photos.push({ ...photo, ...position });
      images.set(photo.remoteUrl, image);
    }
    return ok({ ...photo, tourId }, 201);
  };

  const readPhoto = request => {
    const photo = ownTour(request).photos.find(({ id }) => id === request.photoId);
    return photo ? ok(images.get(photo.remoteUrl).buffer) : refusal(404, "not_found");
  };

  const removePhoto = request => {
    const tour = ownTour(request);
    tour.photos = tour.photos.filter(({ id }) => id !== request.photoId);
    return NO_CONTENT;
  };

  const forMembers = handle => request => (request.userId ? handle(request) : refusal(401, "unauthorized"));
  return {
    "PUT /tours/:id": forMembers(save),
    "DELETE /tours/:id": forMembers(remove),
    "GET /me/tours": forMembers(versions),
    "POST /tours/:id/photos": forMembers(addPhoto),
    "GET /tours/:id/photos/:photoId": forMembers(readPhoto),
    "DELETE /tours/:id/photos/:photoId": forMembers(removePhoto),
  };
};
