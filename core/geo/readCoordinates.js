import { bboxContains } from "./bbox.js";
import { fromUtm } from "./utm.js";

const ALPS = [4, 43, 17, 49];
const ALPINE_UTM_ZONES = [32, 33];

const EXACT_PAIR = /(?<![\d.])(-?\d{1,2}\.\d{3,}) ?, ?(-?\d{1,3}\.\d{3,})(?![\d.°'"])/;
const UTM =
  /^(?:UTM ?)?(?:(\d\d?) ?([C-HJ-NP-X])?[ ,;]+)?[EO]? ?(\d{6,7})(?:[.,]\d{1,3})? ?M? ?[EO]?[ ,;/]+N? ?(\d{7})(?:[.,]\d+)? ?M? ?N?$/;
const TOKENS = [/-?\d+(?:\.\d+)? ?[°'"]?|\S/g, /-?\d+(?:,\d+)? ?[°'"]?|\S/g];
const MARKS = ["°", "'", '"'];
const SEPARATOR = /^[,;/]$/;
// O is Ost in German, but Ovest in Italian.
const HEMISPHERES = {
  N: [["lat", 1]],
  S: [["lat", -1]],
  E: [["lon", 1]],
  W: [["lon", -1]],
  O: [
    ["lon", 1],
    ["lon", -1],
  ],
};

const plain = text =>
  text
    .toUpperCase()
    .replace(/[″“”„]|[′‘’´`']{2}/g, '"')
    .replace(/[′‘’´`]/g, "'")
    .replace(/[º˚]/g, "°")
    .replace(/−/g, "-")
    .replace(/[()[\]]|\b(?:LAT|LON|LNG)[A-Z]*[:=]?/g, " ")
    .replace(/\s+/g, " ")
    .trim();

const degreesOf = tokens => {
  const parts = tokens.map(token => /^(-?)(\d+)(?:[.,](\d+))? ?([°'"]?)$/.exec(token));
  if (parts.length === 0 || parts.length > MARKS.length || parts.includes(null)) return null;
  let degrees = 0;
  for (const [index, [, sign, whole, fraction, mark]] of parts.entries()) {
    const isMisplaced = (fraction && index < parts.length - 1) || (mark && mark !== MARKS[index]);
    if (isMisplaced || (index > 0 && (sign || whole >= 60))) return null;
    degrees += Number(`${whole}.${fraction ?? 0}`) / 60 ** index;
  }
  // Whole degrees are no position, and more likely a part of a name.
  if (parts.length === 1 && !parts[0][3]) return null;
  return parts[0][1] ? -degrees : degrees;
};

/** The ways to read one half of a pair, as `[axis, degrees]`. Without a letter the axis is null. */
const readHalf = tokens => {
  const letterAt = [0, tokens.length - 1].find(index => Object.hasOwn(HEMISPHERES, tokens[index]));
  const degrees = degreesOf(tokens.filter((_, index) => index !== letterAt));
  if (degrees === null) return [];
  if (letterAt === undefined) return [[null, degrees]];
  return HEMISPHERES[tokens[letterAt]].map(([axis, sign]) => [axis, sign * Math.abs(degrees)]);
};

const readPairs = tokens =>
  tokens.flatMap((token, split) => {
    const seconds = readHalf(tokens.slice(SEPARATOR.test(token) ? split + 1 : split));
    return readHalf(tokens.slice(0, split)).flatMap(([firstAxis, first]) =>
      seconds.flatMap(([secondAxis, second]) => [
        ...(firstAxis !== "lon" && secondAxis !== "lat" ? [[second, first]] : []),
        ...(firstAxis !== "lat" && secondAxis !== "lon" ? [[first, second]] : []),
      ])
    );
  });

const readUtm = ([, zone, band = "T", easting, northing]) =>
  (zone ? [Number(zone)] : ALPINE_UTM_ZONES).map(number =>
    fromUtm({ zone: number, band, eastingM: Number(easting), northingM: Number(northing) })
  );

const readAll = text => {
  if (UTM.test(text)) return readUtm(UTM.exec(text));
  const whole = TOKENS.flatMap(pattern => readPairs(text.match(pattern) ?? []));
  // A shared message or a map's link holds a decimal pair among other words.
  return whole.length === 0 && EXACT_PAIR.test(text) ? readPairs(EXACT_PAIR.exec(text).slice(1)) : whole;
};

/**
 * The `[lon, lat]` positions that text can mean: decimal degrees with a point or comma, degrees and minutes, DMS, UTM,
 * or a message with a decimal pair in it. Readings in the Alps rule out the others. More than one is a question to ask.
 */
export const readCoordinates = text => {
  const valid = readAll(plain(text)).filter(([lon, lat]) => Math.abs(lon) <= 180 && Math.abs(lat) <= 90);
  const distinct = [...new Map(valid.map(position => [String(position), position])).values()];
  const alpine = distinct.filter(position => bboxContains(ALPS, ...position));
  return alpine.length > 0 ? alpine : distinct;
};
