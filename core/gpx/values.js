// Numbers and times, as programs write them.

const HEIGHT_RANGE_M = [-500, 9000];
const DECIMAL = /^\s*[+-]?(?:\d+(?:[.,]\d*)?|[.,]\d+)(?:e[+-]?\d+)?\s*$/i;
const TIME = /^\s*(\d{4}-\d\d-\d\d)[T ](\d\d:\d\d(?::\d\d(?:\.\d+)?)?)\s*(?:Z|([+-]\d\d):?(\d\d)?)?\s*$/i;
// Earlier times come from a clock that was not set yet.
const FIRST_TIME = Date.UTC(1990, 0);

/** The number in a text, else null. */
export const numberIn = (text = "") => (DECIMAL.test(text) ? Number(text.replace(",", ".")) : null);

/** A height that there is on earth, else null. */
export const heightIn = text => {
  const altM = numberIn(text);
  return altM >= HEIGHT_RANGE_M[0] && altM <= HEIGHT_RANGE_M[1] ? altM : null;
};

/** An ISO time, else null. GPX times are UTC, also when they do not say so. */
export const timeIn = (text = "") => {
  const match = TIME.exec(text);
  if (!match) return null;
  const time = new Date(`${match[1]}T${match[2]}${match[3] ? `${match[3]}:${match[4] ?? "00"}` : "Z"}`);
  return time.getTime() >= FIRST_TIME ? time.toISOString() : null;
};
