import { MAX_TOURS_PER_MEMBER } from "#core/own-tours/limits.js";
import { ApiError } from "../apiError.js";
import { addToAccount, addToAllAccounts, measureAccount } from "../db/accountSizes.js";

const accountFull = limit => new ApiError(422, "account_full", `An account holds at most ${limit}.`);

/** The refusal to store more on a server that has reached its limit or its disk's reserve. */
export const serverFull = () =>
  new ApiError(507, "server_full", "The server has no room for more. Reading and deleting still work.");

/**
 * Runs `write()` within a member's transaction, and books what it has changed about one tour. Given a `room`
 * (`{ accountBytes, allAccountsBytes, diskBytes }`), it throws on growth past that or past 5,000 tours.
 * Changes that add nothing pass, also in an account that is over a lowered limit.
 */
export const withinAccountRoom = async (transaction, { userId, tourId, room }, write) => {
  const before = await measureAccount(transaction, userId, tourId);
  const result = await write();
  const after = await measureAccount(transaction, userId, tourId);
  const growth = { bytes: after.bytes - before.bytes, tourCount: after.tourCount - before.tourCount };
  const account = await addToAccount(transaction, userId, growth);
  const allBytes = await addToAllAccounts(transaction, growth.bytes);
  if (!room || growth.bytes <= 0) return result;
  if (account.tourCount > MAX_TOURS_PER_MEMBER) throw accountFull(`${MAX_TOURS_PER_MEMBER} tours`);
  if (account.storedBytes > room.accountBytes) throw accountFull(`${room.accountBytes / 1e6} MB of tours and photos`);
  if (allBytes > room.allAccountsBytes || growth.bytes > room.diskBytes) throw serverFull();
  return result;
};
