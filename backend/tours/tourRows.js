import { createHash } from "node:crypto";
import { searchText } from "#core/search/match.js";
import { sortKey } from "#core/search/sortKey.js";
import { BLANK_TOUR, DETAIL_FIELDS, ROW_FIELDS } from "#core/tours/fields.js";
import { gradeRank } from "#core/tours/gradeRank.js";
import { isWinterTour } from "#core/tours/sports.js";
import { inBatches } from "../db/batches.js";
import { storageOf } from "./fieldStorage.js";

/** Sorts after every real value, and still fits an integer column. */
export const UNKNOWN_LAST = 2 ** 31 - 1;

const rows = storageOf(ROW_FIELDS);

/** How the table `tourContents` holds what only a tour's page needs. */
export const contents = storageOf(DETAIL_FIELDS);

/** The columns of the tours table that make a row of a list. */
export const ROW_COLUMNS = rows.columns;

/** A record with `ROW_COLUMNS`, as the API gives it. */
export const toRow = rows.read;

/** A tour's records for the tables `tours` and `tourContents`, less those columns that say who stored it and when. */
export const toRecords = ({ origin, originId, stageIds = [], searchNames = [], ...given }) => {
  const tour = { ...BLANK_TOUR, ...given, stageCount: stageIds.length, isWinter: isWinterTour(given) };
  const content = {
    ...contents.write({ ...tour, geometry: JSON.stringify(tour.geometry), profile: JSON.stringify(tour.profile) }),
    tourId: tour.id,
    stageIds: JSON.stringify(stageIds),
  };
  const record = {
    ...rows.write(tour),
    origin,
    originId,
    sortKey: sortKey(tour.title),
    difficultyOrder: gradeRank(tour) ?? UNKNOWN_LAST,
    durationOrder: tour.durationMin ?? UNKNOWN_LAST,
    searchText: searchText([tour.title, tour.placeName, ...searchNames]),
    searchNames: JSON.stringify(searchNames),
  };
  const contentHash = createHash("sha256")
    .update(JSON.stringify([record, content]))
    .digest("base64url")
    .slice(0, 22);
  return { record: { ...record, contentHash }, content };
};

/** The start of a query on the tours that everyone may see. */
export const catalogueTours = db => db.selectFrom("tours").where("visibility", "=", "public");

/** The start of a query on the tours that only this member may see. */
export const privateTours = (db, userId) =>
  db.selectFrom("tours").where("ownerId", "=", userId).where("visibility", "=", "private");

/** The start of a query on the catalogue, and on the member's own tours if there is a `userId`. */
export const visibleTours = (db, userId) =>
  userId
    ? db.selectFrom("tours").where(({ eb }) => eb("visibility", "=", "public").or("ownerId", "=", userId))
    : catalogueTours(db);

/** Narrows a query to the first `count` tours, in the order of some columns, after the values `after` if given. */
export const pageAfter = (tours, columns, after, count) => {
  const rest = after ? tours.where(({ eb, refTuple, tuple }) => eb(refTuple(...columns), ">", tuple(...after))) : tours;
  return columns.reduce((ordered, column) => ordered.orderBy(column), rest).limit(count);
};

/** A map from those ids that the caller may see to their records with `ROW_COLUMNS`. */
export const recordsById = async (db, ids, userId) => {
  const records = new Map();
  for (const batch of inBatches(ids)) {
    for (const record of await visibleTours(db, userId).select(ROW_COLUMNS).where("id", "in", batch).execute()) {
      records.set(record.id, record);
    }
  }
  return records;
};
