import { photoLinks } from "./photoLinks.js";
import { unpackProfile } from "./storedShape.js";
import { contents, recordsById, ROW_COLUMNS, toRow, visibleTours } from "./tourRows.js";

// Both tables have a column `otherFields`.
const COLUMNS = [
  ...ROW_COLUMNS.map(column => `tours.${column}`),
  ...contents.columns.map(column => (column === "otherFields" ? `tourContents.${column} as otherContents` : column)),
  "stageIds",
];

const toDetail = async (db, { stageIds: storedStageIds, otherContents, ...record }) => {
  const tour = contents.read({ ...toRow(record), otherFields: otherContents });
  const stageIds = JSON.parse(storedStageIds);
  const stages = await recordsById(db, stageIds);
  return {
    ...tour,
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
    .select(COLUMNS)
    .where("id", "in", ids)
    .execute();
  records.sort((a, b) => ids.indexOf(a.id) - ids.indexOf(b.id));
  return Promise.all(records.map(record => toDetail(db, record)));
};
