import { photoLinks } from "./photoLinks.js";
import { unpackProfile } from "./storedShape.js";
import { recordsById, ROW_COLUMNS, toRow, visibleTours } from "./tourRows.js";

const CONTENT_COLUMNS = ["description", "credit", "hasBranches", "stageIds", "geometry", "profile"];

const toDetail = async (db, record) => {
  const { stageIds: storedStageIds, ...tour } = toRow(record);
  const stageIds = JSON.parse(storedStageIds);
  const stages = await recordsById(db, stageIds);
  return {
    ...tour,
    hasBranches: tour.hasBranches === 1,
    geometry: JSON.parse(tour.geometry),
    profile: unpackProfile(JSON.parse(tour.profile)),
    photos: tour.ownerId ? await photoLinks(db, tour.id) : [],
    // A stage may belong to several tours; here it is numbered as this one's.
    stages: stageIds.flatMap((id, stageIndex) =>
      stages.has(id) ? { ...toRow(stages.get(id)), parentTourId: tour.id, stageIndex } : []
    ),
  };
};

/** The details of catalogue tours and of `userId`'s own, in the order asked for. Unknown ids are left out. */
export const tourDetails = async (db, ids, userId) => {
  if (ids.length === 0) return [];
  const records = await visibleTours(db, userId)
    .innerJoin("tourContents", "tourId", "id")
    .select([...ROW_COLUMNS, ...CONTENT_COLUMNS])
    .where("id", "in", ids)
    .execute();
  records.sort((a, b) => ids.indexOf(a.id) - ids.indexOf(b.id));
  return Promise.all(records.map(record => toDetail(db, record)));
};
