import { seal, unseal } from "../../../../storage/envelope.js";
import { reportAndUse } from "../../../../storage/errors.js";
import { OfflineRefusal } from "../limits.js";

/** Writes a value so that any later damage to the file is noticed. */
export const writeSealed = (files, path, value) => files.writeAtomically(path, seal(value));

/** Reads `{ value, isDamaged }`, with a null value if the file is absent or damaged. Refuses a newer format. */
export const readSealed = async (files, path) => {
  // iOS rejects the read when the bytes are not text.
  const text = await files.readText(path).catch(reportAndUse(""));
  try {
    const value = text === null ? null : unseal(text);
    return { value, isDamaged: text !== null && value === null };
  } catch (cause) {
    throw new OfflineRefusal("newerFormat", { cause });
  }
};
