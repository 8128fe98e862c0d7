import { ApiError } from "../apiError.js";

const CODES_BY_STATUS = { 404: "not_found", 413: "too_large", 415: "unsupported_type", 429: "rate_limited" };

// PostgreSQL refuses a few values that SQLite takes.
const UNSTORABLE_VALUE_CODES = ["22003", "22021", "22P02"];

const describeInvalid = ({ validation: [first], validationContext }) =>
  `${first.instancePath.slice(1).replaceAll("/", ".") || validationContext}: ${first.message}`;

const asApiError = error => {
  if (error instanceof ApiError) return error;
  if (error.validation) return new ApiError(400, "invalid_request", describeInvalid(error));
  if (UNSTORABLE_VALUE_CODES.includes(error.code))
    return new ApiError(400, "invalid_request", "A value is out of range or holds a NUL character.");
  if (error.statusCode >= 400 && error.statusCode < 500) {
    return new ApiError(error.statusCode, CODES_BY_STATUS[error.statusCode] ?? "invalid_request", error.message);
  }
  return null;
};

/** Answers every failure in one shape, and keeps the inside of unexpected ones out of the reply. */
export const replyWithError = (error, request, reply) => {
  const refusal = asApiError(error);
  if (!refusal) request.log.error({ err: error, route: request.routeOptions?.url }, "Request failed");
  const { statusCode, code, message } = refusal ?? new ApiError(500, "internal", "The server could not do this.");
  return reply
    .code(statusCode)
    .type("application/json")
    .header("cache-control", "no-store")
    .send({ error: { code, message } });
};
