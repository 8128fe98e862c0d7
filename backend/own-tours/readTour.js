import { ownPhotoLinks } from "../tours/photoLinks.js";
import { tourDetails } from "../tours/tourDetails.js";

/** A tour as the caller may see it, or null. Its owner also gets the fields of `ownerFieldsSchema`. */
export const readTour = async (db, id, userId) => {
  const [detail] = await tourDetails(db, [id], userId);
  if (!detail) return null;
  if (!userId || detail.ownerId !== userId) return detail;
  const { editIds, ownerFields } = await db
    .selectFrom("ownTours")
    .select(["editIds", "ownerFields"])
    .where("id", "=", id)
    .executeTakeFirstOrThrow();
  return { ...detail, ...JSON.parse(ownerFields), editIds: JSON.parse(editIds), photos: await ownPhotoLinks(db, id) };
};
