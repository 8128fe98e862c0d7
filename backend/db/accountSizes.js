// Each account's size is kept in its row, and their sum in `storageState`, so that no save has to add up an account.
import { sql } from "kysely";

// What a row takes beside its texts: keys, numbers and index entries.
const ROW_BYTES = { ownTour: 200, tour: 600, photo: 200, note: 150, favourite: 200 };

// Both databases know a value's length without reading it.
const bytesOf = (rowBytes, columns = []) => {
  const lengths = columns.map(column => sql`coalesce(octet_length(${sql.ref(column)}), 0)`);
  return sql`coalesce(sum(${sql.join([sql.lit(rowBytes), ...lengths], sql` + `)}), 0)`.as("bytes");
};

const TOUR_TEXTS = [
  ...["title", "grade", "placeName", "searchText", "searchNames", "tours.otherFields"],
  ...["description", "geometry", "profile", "tourContents.otherFields"],
  // Each order of the list has an index that repeats it.
  ...Array(5).fill("sortKey"),
];

/** `{ bytes, tourCount }` of all that is stored for a member, or of what belongs to one `tourId`. */
export const measureAccount = async (db, userId, tourId) => {
  const narrowed = (rows, column) => (tourId ? rows.where(column, "=", tourId) : rows);
  const own = narrowed(db.selectFrom("ownTours").where("ownTours.ownerId", "=", userId), "ownTours.id");
  const notesOfPhotos = join =>
    join
      .on("key", ">", sql`'photo/' || ${sql.ref("ownTours.id")} || '/'`)
      .on("key", "<", sql`'photo/' || ${sql.ref("ownTours.id")} || '0'`);
  const parts = [
    own.select(bytesOf(ROW_BYTES.ownTour, ["editIds", "ownerFields"])),
    own
      .innerJoin("tours", "tours.id", "ownTours.id")
      .innerJoin("tourContents", "tourContents.tourId", "ownTours.id")
      .select(bytesOf(ROW_BYTES.tour, TOUR_TEXTS)),
    own.innerJoin("photos", "photos.tourId", "ownTours.id").select(bytesOf(ROW_BYTES.photo, ["image"])),
    own.innerJoin("deletions", notesOfPhotos).select(bytesOf(ROW_BYTES.note)),
    narrowed(db.selectFrom("favourites").where("userId", "=", userId), "tourId").select(bytesOf(ROW_BYTES.favourite)),
  ];
  const tours = own.where("fingerprint", "is not", null).select(({ fn }) => fn.countAll().as("count"));
  const { bytes, tourCount } = await db
    .selectNoFrom([sql`${sql.join(parts, sql` + `)}`.as("bytes"), tours.as("tourCount")])
    .executeTakeFirstOrThrow();
  return { bytes: Number(bytes), tourCount: Number(tourCount) };
};

/** Adds to the size of all accounts together, and resolves to it. It locks the sum, so it comes last in a transaction. */
export const addToAllAccounts = async (transaction, bytes) => {
  const { storedBytes } = await transaction
    .updateTable("storageState")
    .set(column => ({ storedBytes: column("storedBytes", "+", bytes) }))
    .returning("storedBytes")
    .executeTakeFirstOrThrow();
  return storedBytes;
};

/** Adds to one account's `{ storedBytes, tourCount }`, and resolves to them. */
export const addToAccount = (transaction, userId, { bytes, tourCount }) =>
  transaction
    .updateTable("users")
    .set(column => ({
      storedBytes: column("storedBytes", "+", bytes),
      tourCount: column("tourCount", "+", tourCount),
    }))
    .where("id", "=", userId)
    .returning(["storedBytes", "tourCount"])
    .executeTakeFirstOrThrow();

/** The size of all accounts together. */
export const sizeOfAllAccounts = async db =>
  (await db.selectFrom("storageState").select("storedBytes").executeTakeFirstOrThrow()).storedBytes;

/** Measures every account afresh. */
export const recountAccounts = async db => {
  let storedBytes = 0;
  for (const { id } of await db.selectFrom("users").select("id").execute()) {
    const { bytes, tourCount } = await measureAccount(db, id);
    await db.updateTable("users").set({ storedBytes: bytes, tourCount }).where("id", "=", id).execute();
    storedBytes += bytes;
  }
  await db.updateTable("storageState").set({ storedBytes }).execute();
};
