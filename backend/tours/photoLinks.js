const photosOf = (db, tourId) =>
  db.selectFrom("photos").select(["id", "lat", "lon"]).where("tourId", "=", tourId).orderBy("position").execute();

/** A photo as the API gives it to anyone who may see its tour. */
export const photoLink = (tourId, id) => ({ id, remoteUrl: `/api/tours/${tourId}/photos/${id}` });

/** A tour's photos, in the order of their upload. */
export const photoLinks = async (db, tourId) => (await photosOf(db, tourId)).map(({ id }) => photoLink(tourId, id));

/** The same with where each was taken, which is for the owner only: it may be their home. */
export const ownPhotoLinks = async (db, tourId) =>
  (await photosOf(db, tourId)).map(photo => ({ ...photoLink(tourId, photo.id), ...photo }));
