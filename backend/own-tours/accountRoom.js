import { sql } from "kysely";
import { MAX_TOURS_PER_MEMBER } from "#core/own-tours/limits.js";
import { ApiError } from "../apiError.js";

// Both databases know a value's length without reading it.
const bytesOf = columns =>
  sql`coalesce(sum(${sql.join(
    columns.map(column => sql`octet_length(${sql.ref(column)})`),
    sql` + `
  )}), 0)`.as("bytes");

const sizeOf = async tours => {
  const { count, bytes } = await tours
    .innerJoin("tourContents", "tourContents.tourId", "ownTours.id")
    .select(({ fn }) => [fn.countAll().as("count"), bytesOf(["ownerFields", "geometry", "profile"])])
    .executeTakeFirstOrThrow();
  const photos = await tours
    .innerJoin("photos", "photos.tourId", "ownTours.id")
    .select(bytesOf(["image"]))
    .executeTakeFirstOrThrow();
  return { count: Number(count), bytes: Number(bytes) + Number(photos.bytes) };
};

const accountFull = limit => new ApiError(422, "account_full", `An account holds at most ${limit}.`);

/**
 * Runs `write()` within a member's transaction, and throws if it has made the account grow past 5,000 tours or
 * `maxBytes`. Changes that add nothing pass, also in an account that is over a lowered limit.
 */
export const withinAccountRoom = async (transaction, { userId, tourId, maxBytes }, write) => {
  const account = transaction.selectFrom("ownTours").where("ownTours.ownerId", "=", userId);
  const tour = account.where("ownTours.id", "=", tourId);
  const before = await sizeOf(tour);
  await write();
  if ((await sizeOf(tour)).bytes <= before.bytes) return;
  const { count, bytes } = await sizeOf(account);
  if (count > MAX_TOURS_PER_MEMBER) throw accountFull(`${MAX_TOURS_PER_MEMBER} tours`);
  if (bytes > maxBytes) throw accountFull(`${maxBytes / 1e6} MB of tours and photos`);
};
