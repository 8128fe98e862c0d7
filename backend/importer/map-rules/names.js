// The one rule for which features carry a name. A feature with `props.name` has it printed on the map.
const MAX_NAME_LENGTH = 80;
const MAX_LINE_NAME_LENGTH = 60;
const LOCAL_NAME_KEYS = ["de", "it", "lld", "rm", "sl", "fur"].map(language => `name:${language}`);

const tidy = text => text.normalize("NFC").replace(/\s+/g, " ").trim().slice(0, MAX_NAME_LENGTH);

// Bilingual places carry all their names in `name` ("Bozen - Bolzano"); a translation that `name` does not hold is an
// exonym and stays off the map.
const stacked = tags => {
  const translations = LOCAL_NAME_KEYS.filter(key => tags[key] !== undefined);
  if (translations.length === 0) return { name: (tags.name && tidy(tags.name)) || undefined };
  const local = [...new Set(translations.map(key => tidy(tags[key])).filter(Boolean))];
  const name = tidy(tags.name ?? "");
  const parts = name ? name.split(/ [-–/] |\s*[/;]\s*/) : local.slice(0, 2);
  const isBilingual = parts.length > 1 && parts.filter(part => local.includes(part)).length > 1;
  return isBilingual ? { name: parts[0], otherNames: parts.slice(1, 3) } : { name: name || local[0] };
};

/** An object's name, in one language. */
export const nameOf = tags => stacked(tags).name;

const firstOnly = tags => ({ name: nameOf(tags) });
const inOneLine = tags => ({ name: tags.name && tidy(tags.name).slice(0, MAX_LINE_NAME_LENGTH) });

// [kinds, how their name is set, whether they are nothing without it]
const NAMED_KINDS = new Map(
  [
    ["city town village hamlet farm locality lakeName glacierName", stacked, true],
    ["peak hut bivouac pass castle ruin spring waterfall cave crag inn busStop guidepost", stacked, false],
    ["ferrata trail track", firstOnly, false],
    ["river stream cableCar chairLift dragLift arete", inOneLine, false],
    ["landName", inOneLine, true],
  ].flatMap(([kinds, read, isOnlyName]) => kinds.split(" ").map(kind => [kind, { read, isOnlyName }]))
);

/** An object's features with `name`, and `otherNames` where the place is bilingual, on those that print one. */
export const withNames = (features, tags) =>
  features.flatMap(feature => {
    const naming = NAMED_KINDS.get(feature.kind);
    const names = naming?.read(tags);
    if (names?.name) return { ...feature, props: { ...names, ...feature.props } };
    return naming?.isOnlyName ? [] : feature;
  });
