import i18n from "../locales";
import { formatDatePart } from "./format";

const MONTHS = ["Jan", "Feb", "Mar", "Apr", "May", "Jun", "Jul", "Aug", "Sep", "Oct", "Nov", "Dec"];
const WEEKDAYS = ["Su", "Mo", "Tu", "We", "Th", "Fr", "Sa"];
// A leap year, whose first Sunday is the 2nd of January.
const YEAR = 2000;

const MONTH = `\\b(${MONTHS.join("|")})`;
const DAY = "(0?[1-9]|[12]\\d|3[01])(?![\\d:])";
const DAYS_OF_MONTH = new RegExp(`${MONTH} ?${DAY} ?- ?${DAY}(?! ?${MONTHS.join("| ?")})`, "g");
const TERMS = new RegExp(
  [
    `\\b${DAY}\\.? ?${MONTH}\\b`,
    `(?:\\b(\\d{4}) )?${MONTH}(?: ?${DAY}|\\b)`,
    `\\b(${WEEKDAYS.join("|")})\\b`,
    "\\b(off|closed|PH|spring|summer|autumn|winter|sunrise|sunset)\\b",
  ].join("|"),
  "g"
);

const dateText = (year, month, day) => {
  const date = new Date(year ?? YEAR, MONTHS.indexOf(month), day ?? 1, 12);
  // Mappers end a month on the 31st, whatever its length.
  if (date.getMonth() !== MONTHS.indexOf(month)) date.setDate(0);
  return `${formatDatePart(date, day ? "day" : "month").replace(" ", "\u00A0")}${year ? ` ${year}` : ""}`;
};

const termText = (_, dayFirst, monthAfter, year, month, day, weekday, word) => {
  if (word) return i18n.t(`map:times.${word === "off" ? "closed" : word}`);
  if (weekday) return formatDatePart(new Date(YEAR, 0, 2 + WEEKDAYS.indexOf(weekday), 12), "weekday");
  return dateText(year, month ?? monthAfter, day ?? dayFirst);
};

/**
 * Times in OpenStreetMap's notation, "Nov 1-Apr 30", in the app's language: "1. November – 30. April".
 * All else, such as hours and a mapper's own words, stays as it is.
 */
export const formatSeason = text =>
  text
    .replace(DAYS_OF_MONTH, "$1 $2-$1 $3")
    .replace(
      new RegExp(` ?- ?(?=(?:\\d{4} |\\d\\d?\\.? ?)?(?:${[...MONTHS, ...WEEKDAYS].join("|")})(?![a-z]))`, "g"),
      " – "
    )
    .replace(TERMS, termText);
