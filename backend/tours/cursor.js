import { z } from "zod";
import { ApiError } from "../apiError.js";

/** A place in a list as opaque text: the list's name and the keys of the last item given. */
const encodeCursor = (list, keys) => Buffer.from(JSON.stringify([list, ...keys])).toString("base64url");

/** The keys in a cursor, or null for none. A cursor of another list, or with other keys, is refused. */
export const decodeCursor = (cursor, list, keySchemas) => {
  if (cursor === undefined) return null;
  try {
    const parts = JSON.parse(Buffer.from(cursor, "base64url").toString());
    return z
      .tuple([z.literal(list), ...keySchemas])
      .parse(parts)
      .slice(1);
  } catch {
    throw new ApiError(400, "invalid_cursor", "cursor: is not the nextCursor of this list in this order");
  }
};

/** `{ items, nextCursor }` from up to `limit + 1` records; the one more shows that the list goes on. */
export const toPage = (records, limit, list, keysOf) => ({
  items: records.slice(0, limit),
  nextCursor: records.length > limit ? encodeCursor(list, keysOf(records[limit - 1])) : null,
});
