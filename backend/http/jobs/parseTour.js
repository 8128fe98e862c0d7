import { MAX_POINTS } from "#core/own-tours/limits.js";
import { tourUploadSchema } from "#core/own-tours/schemas.js";
import { ApiError } from "../../apiError.js";

// Parsed, "{}," takes twenty times its length. A tour that is sent back as it was given out stays below both limits.
const MAX_COUNTS = { "{[": 6 * MAX_POINTS, ",": 25 * MAX_POINTS };

const countOf = (text, letter) => {
  let count = 0;
  for (let at = text.indexOf(letter); at >= 0; at = text.indexOf(letter, at + 1)) count++;
  return count;
};

const invalid = message => new ApiError(400, "invalid_request", message);

const parseJson = bytes => {
  const text = new TextDecoder().decode(bytes);
  for (const [letters, max] of Object.entries(MAX_COUNTS)) {
    if ([...letters].reduce((sum, letter) => sum + countOf(text, letter), 0) > max) {
      throw new ApiError(413, "too_large", `The body is too large for a tour of ${MAX_POINTS} points.`);
    }
  }
  try {
    return JSON.parse(text);
  } catch {
    throw invalid("The body is not valid JSON.");
  }
};

/** The bytes of a request as `tourUploadSchema` gives them. */
export const parseTour = bytes => {
  const { data, error } = tourUploadSchema.safeParse(parseJson(bytes));
  if (error) throw invalid(`${error.issues[0].path.join(".") || "body"}: ${error.issues[0].message}`);
  return data;
};
