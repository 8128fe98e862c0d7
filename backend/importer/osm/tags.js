// Readings of OpenStreetMap tags that the map, the tours and the trail graph share.
const LOWEST_M = -430;
const HIGHEST_M = 8850;
const METRES_PER_FOOT = 0.3048;
const HEIGHT =
  /^(?:~|≈|ca\.?|circa)?\s*(-?\d(?:[\d.,'’\s]*\d)?)\s*(?:(ft|feet|')|m(?:eters?|etres?|etri)?\.?(?:\s*(?:ü|u\.|s\.?l|a\.?s\.?l|n\.?h?\.?n).*)?)?$/i;
// Nobody surveys to the millimetre, so one digit, a mark and three more digits are thousands.
const THOUSANDS = /^(-?[1-9])[.,'’\s](\d{3})(?:[.,](\d+))?$/;

const NAME_KEYS = /^(?:(?:alt|loc|reg|official|short|old|int|nat)_)?name(?::[a-z]{2,3}(?:[-_][A-Za-z]{2,8})?)?$/;
const BARRED = new Set(["no", "private", "military"]);

const UNUSED_KEY_STARTS = `addr: building: roof: contact:(?!phone$|mobile$|website$) source created_by check_date
  survey:date maxspeed lit$ crossing smoothness bicycle cycleway sidewalk lanes lane_ turn: tactile_ kerb segregated
  layer$ width$ incline$ motor_vehicle motorcar motorcycle horse mtb wheelchair leaf_ generator: material$ backrest$`;

/** Keys that nothing here reads. Without them, most buildings and streets have the same tags as the next one. */
export const UNUSED_KEYS = new RegExp(`^(?:${UNUSED_KEY_STARTS.split(/\s+/).join("|")})`);

/** Tags as the kind of object that a PBF block gives, so that the rules see only one kind. */
export const asTags = plain => Object.assign(Object.create(null), plain);

/** Metres from an `ele` value as mappers write it (`2599`, `2.599`, `2599 m`, `2599,5`), or null. */
export const parseEle = text => {
  const [, digits, feet] = HEIGHT.exec(text?.split(";")[0].trim() ?? "") ?? [];
  if (digits === undefined) return null;
  const grouped = THOUSANDS.exec(digits);
  const value = Number(grouped ? `${grouped[1]}${grouped[2]}.${grouped[3] ?? 0}` : digits.replace(",", "."));
  const metres = feet ? value * METRES_PER_FOOT : value;
  return metres >= LOWEST_M && metres <= HIGHEST_M ? metres : null;
};

/** Every distinct name of an object, in all languages, with `name` first. */
export const allNames = tags => {
  const values = tags.name ? [tags.name] : [];
  for (const key in tags) if (key !== "name" && NAME_KEYS.test(key)) values.push(...tags[key].split(";"));
  return [...new Set(values.map(value => value.trim()).filter(Boolean))];
};

/** Whether the access tags bar people on foot; `foot` overrides `access`. */
export const isClosedToWalkers = tags => BARRED.has(tags.foot ?? tags.access);
