const MAX_REPORTS = 50;

// Part of life on a mountain, or already explained to the user by their code.
const EXPECTED_CODES = ["unreachable", "cancelled", "newer", "signed_out", "server_full"];
const FULL_DISK = /ENOSPC|No space left|enough space|out of space|disk is full|QuotaExceeded/i;

const reported = new Set();
let send = null;

/** An error that the app explains by its `code`. */
export const failure = (code, message) => Object.assign(new Error(message), { code });

const isExpected = error =>
  EXPECTED_CODES.includes(error?.code) ||
  error?.isUnreachable ||
  error?.name === "NotAllowedError" ||
  (error?.status >= 400 && error.status < 500) ||
  FULL_DISK.test(String(error)) ||
  // An OfflineRefusal is as expected as what caused it.
  (Boolean(error?.reason) && (!error.cause || isExpected(error.cause)));

/** Names the function that takes the reports. It must not throw. */
export const sendErrorsTo = receiver => {
  send = receiver;
};

/**
 * For an error that the app carries on after: `.catch(reportError)`. No signal, a refusal and a full disk are left
 * out, and one that repeats is reported once a run.
 */
export const reportError = error => {
  const kind = String(error).replace(/\d+/g, "");
  if (isExpected(error) || reported.has(kind) || reported.size >= MAX_REPORTS) return;
  reported.add(kind);
  send?.(error);
};

/** `.catch(reportAndUse(fallback))` reports an error and carries on with `fallback`. */
export const reportAndUse = fallback => error => {
  reportError(error);
  return fallback;
};
