import { ASPECTS } from "@alpine-tours/core/avalanche/schemas.js";
import i18n from "../locales";
import { formatDateTime, formatHeight } from "./format";

const HOURS_SHOWN = 72;

const t = (key, values) => i18n.t(key, { ns: "avalanche", ...values });

/** "3 Considerable". Ratings without a level are "No snow" only if all of them say so. */
export const describeLevel = (level, ratings) => {
  if (level !== null) return `${level}\u00A0${t(`levels.${level}`)}`;
  return t(ratings.length > 0 && ratings.every(({ isSnowless }) => isSnowless) ? "levels.noSnow" : "levels.none");
};

/** A problem's name, also of one that this app does not know yet. */
export const describeProblem = ({ type }) => t(`problems.${type}`, { defaultValue: type.replaceAll("_", " ") });

/** The heights at which a rating or a problem holds. */
export const describeHeights = ({ above, below }) => {
  const [low, high] = [above, below].map(bound => (bound === "treeline" ? t("treeline") : formatHeight(bound)));
  const side = (name, bound, height) =>
    t(bound === "treeline" ? `heights.${name}Treeline` : `heights.${name}`, { height });
  if (above !== null && below !== null) return t("heights.between", { low, high });
  if (above !== null) return side("above", above, low);
  return below === null ? t("heights.all") : side("below", below, high);
};

/** Aspects clockwise from the sector's edge, as forecasters say it: "W, NW, N, NE". */
export const describeAspects = aspects => {
  if (aspects.length === ASPECTS.length) return t("allAspects");
  const start = ASPECTS.findLastIndex(aspect => !aspects.includes(aspect)) + 1;
  return [...ASPECTS.slice(start), ...ASPECTS.slice(0, start)]
    .filter(aspect => aspects.includes(aspect))
    .map(aspect => t(`aspects.${aspect}`))
    .join(", ");
};

/** Where and when a rating or a problem holds: "afternoon · above 2,200 m · N, NE". */
export const describeExtent = extent =>
  [
    extent.period !== "all_day" && t(`periods.${extent.period}`),
    describeHeights(extent),
    describeAspects(extent.aspects),
  ]
    .filter(Boolean)
    .join(" · ");

/** A bulletin's validity period, in the device's time zone. */
export const describeValidity = ({ validFrom, validUntil }, now) =>
  t("valid", { from: formatDateTime(validFrom, now), until: formatDateTime(validUntil, now) });

/** "fetched 3 h ago". */
export const describeFetched = (fetchedAt, now) => {
  const minutes = Math.max(0, Math.floor((now - Date.parse(fetchedAt)) / 60_000));
  const hours = Math.floor(minutes / 60);
  if (minutes === 0) return t("fetched.now");
  if (hours === 0) return t("fetched.minutes", { age: minutes });
  return hours < HOURS_SHOWN ? t("fetched.hours", { age: hours }) : t("fetched.days", { age: Math.floor(hours / 24) });
};
