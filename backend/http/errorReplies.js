import { ApiError } from "../apiError.js";

const RETRY_AFTER_S = 2;

const CODES_BY_STATUS = { 404: "not_found", 413: "too_large", 415: "unsupported_type", 429: "rate_limited" };

// PostgreSQL refuses a few values that SQLite takes.
const UNSTORABLE_VALUE_CODES = ["22003", "22021", "22P02"];
// SQLite, the file system and PostgreSQL, in this order.
const DISK_FULL_CODE = /^(SQLITE_FULL|SQLITE_IOERR_(WRITE|SHMSIZE)|ENOSPC|EDQUOT|53100)$/;
const NO_DATABASE_CODE = /^(SQLITE_BUSY.*|ECONNREFUSED|57P0[123]|53300)$/;
// The driver gives these no code.
const NO_DATABASE_MESSAGE = /^(timeout exceeded when trying to connect|Connection terminated)/;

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

const asFault = error => {
  if (DISK_FULL_CODE.test(error.code)) return new ApiError(507, "server_full", "The server's disk is full.");
  if (NO_DATABASE_CODE.test(error.code) || NO_DATABASE_MESSAGE.test(error.message)) {
    return new ApiError(503, "busy", "The database does not answer. Try again shortly.");
  }
  return new ApiError(500, "internal", "The server could not do this.");
};

/** Answers every failure in one shape, and keeps the inside of unexpected ones out of the reply. */
export const replyWithError = (error, request, reply) => {
  const refusal = asApiError(error);
  if (!refusal) request.log.error({ err: error, route: request.routeOptions?.url }, "Request failed");
  const { statusCode, code, message } = refusal ?? asFault(error);
  if (!refusal && statusCode === 507) request.server.noteFullDisk();
  if ([429, 503].includes(statusCode) && !reply.hasHeader("retry-after")) reply.header("retry-after", RETRY_AFTER_S);
  return reply
    .code(statusCode)
    .type("application/json")
    .header("cache-control", "no-store")
    .send({ error: { code, message } });
};
