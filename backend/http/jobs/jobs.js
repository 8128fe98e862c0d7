// Each job takes `{ db, atlas, room, userId }` and its input, and gives a whole reply: `{ status, headers, bytes }`.
import { encodeChanges } from "#core/catalogue/encodeChanges.js";
import { GPX_TYPE } from "#core/gpx/format.js";
import { gpxFileName, writeGpx } from "#core/gpx/writeGpx.js";
import { ownTourSchema } from "#core/own-tours/schemas.js";
import { unionRuns } from "#core/tiles/tileRuns.js";
import { tourDetailSchema } from "#core/tours/schemas.js";
import * as members from "../../accounts/deleteMember.js";
import { readSnapshot } from "../../db/portable.js";
import { withinAccountRoom } from "../../own-tours/accountRoom.js";
import { deleteOwnTour } from "../../own-tours/deleteOwnTour.js";
import { changeAsMember, noSuchTour } from "../../own-tours/ownership.js";
import * as photos from "../../own-tours/photos/photoStore.js";
import * as reading from "../../own-tours/readTour.js";
import { saveOwnTour } from "../../own-tours/saveOwnTour.js";
import * as versions from "../../own-tours/tourVersions.js";
import { catalogueChanges } from "../../tours/catalogueChanges.js";
import * as favourites from "../../tours/favourites.js";
import { photoLink } from "../../tours/photoLinks.js";
import { withQuickRouteCard, withRouteCard } from "../../tours/routeCards.js";
import { tourDetails } from "../../tours/tourDetails.js";
import { createToursThrough } from "../../tours/toursThrough.js";
import { parseTour } from "./parseTour.js";

// A reply of details ends with the tour that passes either. Route cards take their time by the kilometre.
const DETAILS_REPLY = { characters: 8e6, lengthM: 2e6 };

const NO_CONTENT = { status: 204 };

const text = (body, type, status = 200, headers = {}) => ({
  status,
  headers: { "content-type": `${type}; charset=utf-8`, ...headers },
  bytes: new TextEncoder().encode(body),
});
const json = (value, status) => text(JSON.stringify(value), "application/json", status);

const conflict = (tour, atlas) => {
  const error = tour
    ? { code: "conflict", message: "The tour has changed since the version that this request started from." }
    : { code: "deleted", message: "The tour was deleted. Save it under a new id to keep it." };
  return json({ error, tour: tour && withQuickRouteCard(tour, atlas) }, 409);
};

const askedTour = async ({ db, userId }, id) => {
  // One snapshot, so that a tour's points belong to the version that it names.
  const tour = await readSnapshot(db, snapshot => reading.readTour(snapshot, id, userId));
  if (!tour) throw noSuchTour();
  return tour;
};

export const warmUp = () => NO_CONTENT;

export const readTour = async (context, { id }) => {
  const tour = await askedTour(context, id);
  const schema = context.userId && tour.ownerId === context.userId ? ownTourSchema : tourDetailSchema;
  return json(schema.parse(withRouteCard(tour, context.atlas)));
};

export const readTours = async ({ db, atlas, userId }, { ids }) => {
  const remainingIds = [...new Set(ids)];
  const items = [];
  const left = { ...DETAILS_REPLY };
  while (remainingIds.length > 0 && left.characters > 0 && left.lengthM > 0) {
    const [tour] = await tourDetails(db, [remainingIds.shift()], userId);
    if (!tour) continue;
    items.push(JSON.stringify(tourDetailSchema.parse(withRouteCard(tour, atlas))));
    left.characters -= items.at(-1).length;
    left.lengthM -= tour.lengthM;
  }
  return text(`{"items":[${items.join()}],"remainingIds":${JSON.stringify(remainingIds)}}`, "application/json");
};

export const exportTour = async (context, { id }) => {
  const tour = await askedTour(context, id);
  const name = gpxFileName(tour);
  const names = `filename="${name.normalize("NFD").replace(/[^\w.-]/g, "")}"; filename*=UTF-8''${encodeURI(name)}`;
  return text(writeGpx(tour), GPX_TYPE, 200, { "content-disposition": `attachment; ${names}` });
};

export const tourVersions = async ({ db, userId }, { known }) => {
  const present = await versions.tourVersions(db, userId);
  return present.version === known ? NO_CONTENT : json(present);
};

export const catalogueSince = async ({ db }, { since }) => ({
  status: 200,
  bytes: new Uint8Array(encodeChanges(await catalogueChanges(db, since))),
});

let findToursThrough;
export const toursThrough = async ({ db }, { runs }) =>
  json({ ids: await (findToursThrough ??= createToursThrough(db))(unionRuns(runs)) });

export const saveTour = async (context, { id, body }) => {
  const { isConflict, tour } = await saveOwnTour(context, context.userId, id, parseTour(body));
  return isConflict ? conflict(tour, context.atlas) : json(withQuickRouteCard(tour, context.atlas));
};

export const deleteTour = async ({ db, atlas, userId }, { id, ...base }) => {
  const { isConflict, tour } = await deleteOwnTour(db, userId, id, base);
  return isConflict ? conflict(tour, atlas) : NO_CONTENT;
};

export const addPhoto = async (context, { tourId, photo }) => {
  await photos.addPhoto(context, context.userId, tourId, { ...photo, image: Buffer.from(photo.image) });
  return json({ ...photoLink(tourId, photo.id), tourId }, 201);
};

export const removePhoto = async ({ db, userId }, { id, photoId }) => {
  await photos.removePhoto(db, userId, id, photoId);
  return NO_CONTENT;
};

const changeFavourite = async ({ db, userId, room }, tourId, change) =>
  changeAsMember(db, userId, transaction =>
    withinAccountRoom(transaction, { userId, tourId, room }, () => change(transaction, userId, tourId))
  );

export const addFavourite = async (context, { tourId }) => {
  if (!(await changeFavourite(context, tourId, favourites.addFavourite))) throw noSuchTour();
  return NO_CONTENT;
};

export const removeFavourite = async (context, { tourId }) => {
  await changeFavourite(context, tourId, favourites.removeFavourite);
  return NO_CONTENT;
};

export const deleteMember = async ({ db, userId }) => {
  await members.deleteMember(db, userId);
  return NO_CONTENT;
};
