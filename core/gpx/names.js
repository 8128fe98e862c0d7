const MONTHS = "jan|feb|mar|mär|apr|may|mai|jun|jul|aug|sep|oct|okt|nov|dec|dez";
const DAY_PARTS = "day|tag|giorno|am|pm|utc|t|z|mo|di|mi|do|fr|sa|so|mon|tue|wed|thu|fri|sat|sun";
const DEVICE_WORDS =
  "active|current|aktuell(?:er|e)?|attuale|corrente|new|neuer?|nuov[ao]|untitled|unnamed|unbenannt|gpx|gps|" +
  "track|tracks|tracklog|trk|traccia|log|route|rte|rpt|percorso|activity|aktivität|aufzeichnung|tp|wp|wpt|point";
const FILLER = new RegExp(`^(?:${DEVICE_WORDS}|${MONTHS}|${DAY_PARTS})$`, "i");
const DAY_OF_TOUR = /^(?:day|tag|giorno) ?\d{1,2}$/i;

/** A text on one line, with composed accents. */
export const oneLine = text => text.normalize().replace(/\s+/g, " ").trim();

/** A name that a person gave, or null for none and for a device's: "ACTIVE LOG #2", "Track 001", a time stamp. */
export const givenName = (text = "") => {
  const name = oneLine(text);
  const words = name.split(/[\d\s#:.,/()_+-]+/).filter(Boolean);
  return DAY_OF_TOUR.test(name) || words.some(word => !FILLER.test(word)) ? name : null;
};
