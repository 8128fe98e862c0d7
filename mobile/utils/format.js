import { FOOT_M, MILE_M } from "@alpine-tours/core/units.js";
import { format } from "date-fns/format";
import { formatDistanceStrict } from "date-fns/formatDistanceStrict";
import { formatDuration as formatSpan } from "date-fns/formatDuration";
import { de } from "date-fns/locale/de";
import { enGB } from "date-fns/locale/en-GB";
import { it } from "date-fns/locale/it";
import i18n from "../locales";
import { currentUnits } from "../services/settings/settings";

export const UNKNOWN = "–";

const DATE_LOCALES = { en: enGB, de, it };
const LENGTH_UNITS = {
  metric: { short: "m", shortM: 1, long: "km", longM: 1000 },
  imperial: { short: "ft", shortM: FOOT_M, long: "mi", longM: MILE_M },
};
const MEGABYTE = 1e6;
const GIGABYTE = 1e9;

// Building a NumberFormat is slow on Hermes, and lists format many numbers.
const numberFormats = {};

/** A number in the app's language. */
export const formatNumber = (value, decimals = 0) =>
  (numberFormats[`${i18n.language} ${decimals}`] ??= new Intl.NumberFormat(i18n.language, {
    minimumFractionDigits: decimals,
    maximumFractionDigits: decimals,
  })).format(value);

const withUnit = (value, unit, decimals) => `${formatNumber(value, decimals)}\u00A0${unit}`;

/** A length or distance: "850 m", "12.4 km", "230 km", or the same in feet and miles. */
export const formatLength = metres => {
  if (metres == null) return UNKNOWN;
  const { short, shortM, long, longM } = LENGTH_UNITS[currentUnits()];
  if (metres / shortM < 999.5) return withUnit(metres / shortM, short);
  return withUnit(metres / longM, long, metres / longM < 99.95 ? 1 : 0);
};

/** A distance to something that has a size of its own, rounded up to ten metres. */
export const formatRoughLength = metres => formatLength(Math.ceil(metres / 10) * 10);

/** An altitude, ascent or descent. */
export const formatHeight = metres => {
  const { short, shortM } = LENGTH_UNITS[currentUnits()];
  return metres == null ? UNKNOWN : withUnit(metres / shortM, short);
};

/** A height without its unit, for where the figure beside it has one. */
export const formatBareHeight = metres => formatHeight(metres).replace(/\s\D+$/, "");

/** Minutes as "5:12 h". */
export const formatDuration = minutes => {
  if (minutes == null) return UNKNOWN;
  const whole = Math.round(minutes);
  return `${Math.floor(whole / 60)}:${String(whole % 60).padStart(2, "0")}\u00A0h`;
};

/** Milliseconds as "1:05:09". */
export const formatStopwatch = milliseconds => {
  const seconds = Math.floor(milliseconds / 1000);
  const twoDigits = value => String(Math.floor(value) % 60).padStart(2, "0");
  return `${Math.floor(seconds / 3600)}:${twoDigits(seconds / 60)}:${twoDigits(seconds)}`;
};

/** A time's date: "6 Jan 2027". */
export const formatDate = time => format(time, "PP", { locale: DATE_LOCALES[i18n.language] });

/** A size in the decimal units that phones use for storage. Something small never reads as nothing. */
export const formatBytes = bytes => {
  if (bytes == null) return UNKNOWN;
  if (bytes >= GIGABYTE) return withUnit(bytes / GIGABYTE, "GB", bytes % GIGABYTE === 0 ? 0 : 1);
  return bytes === 0 || bytes >= 10 * MEGABYTE
    ? withUnit(bytes / MEGABYTE, "MB")
    : withUnit(Math.max(0.1, bytes / MEGABYTE), "MB", 1);
};

/** How long ago a time was, to the minute for a day, since a walker gets far in half an hour: "1 hour 29 minutes ago". */
export const formatAge = (time, now = Date.now()) => {
  const locale = DATE_LOCALES[i18n.language];
  const minutes = Math.floor((now - time) / 60_000);
  if (minutes < 60 || minutes >= 24 * 60) return formatDistanceStrict(time, now, { addSuffix: true, locale });
  return i18n.t("ago", { age: formatSpan({ hours: Math.floor(minutes / 60), minutes: minutes % 60 }, { locale }) });
};

// German counts its days as ordinals: "12. Jan."
const dayOfMonth = () => (i18n.language === "de" ? "d." : "d");

/** A date's "day" with its month, its "month" or its "weekday": "1 November", "November", "Mon". */
export const formatDatePart = (date, part) =>
  format(date, { day: `${dayOfMonth()} MMMM`, month: "MMMM", weekday: "EEE" }[part], {
    locale: DATE_LOCALES[i18n.language],
  });

/** A calendar day, given as YYYY-MM-DD: "Mon 12 Jan". */
export const formatDay = day =>
  format(new Date(`${day}T12:00:00`), `EEE ${dayOfMonth()} MMM`, { locale: DATE_LOCALES[i18n.language] });

/** A time on the device's clock: "Mon 12 Jan, 17:00", with the year if that is not the year `now`. */
export const formatDateTime = (time, now = Date.now()) => {
  const year = new Date(time).getFullYear() === new Date(now).getFullYear() ? "" : " yyyy";
  return format(time, `EEE\u00A0${dayOfMonth()}\u00A0MMM${year},\u00A0HH:mm`, { locale: DATE_LOCALES[i18n.language] });
};
