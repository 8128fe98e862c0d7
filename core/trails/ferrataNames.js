import { nameWords } from "../search/nameWords.js";

const GRADE = String.raw`[A-F](?:[/-][A-F])?[+-]?`;
const LONE_GRADE = new RegExp(String.raw`(?<![\p{L}\d-])${GRADE}(?![\p{L}\d.])`, "gu");
const GRADE_PLACES = /\(.*?\)|(?:steig|ferrata|variante) .*/gi;
const PART = String.raw`(?:variante?|sektion|teil|abschnitt|(?:not)?(?:aus|ab|zu|ein)stieg|verlängerung|\p{L}*brücke|umgehung|quergang)`;
const PART_ONLY = new RegExp(String.raw`^(?:klettersteig )?${PART}(?: \w{1,2})?(?: klettersteig|s-steig)?$`, "iu");
const PART_SUFFIX = new RegExp(String.raw`(?::|(?:\s+-)?\s+(?:[A-F] )?${PART}(?!\p{L})).*$`, "iu");
const PART_PREFIX = /^(?:not)?(?:aus|ab|zu|ein)stieg /i;
const PART_WORD = /variante|brücke/i;
const GRADE_SUFFIX = new RegExp(String.raw`(?<=[Ss]teig|[Ff]errata) ${GRADE}$`);
const GENERIC_WORDS = new Set(["klettersteig", "via", "ferrata", "variante"]);

/** The grades that a name such as "Tauernblick Klettersteig (C/D)" states, as a `via_ferrata_scale`. */
export const gradeInName = (name = "") => name.match(GRADE_PLACES)?.join(" ").match(LONE_GRADE)?.join(";");

/** The name of the whole ferrata in a part's name: "Mödlinger Klettersteig (Teil 2)". "" for a bare "Seilbrücke". */
export const wholeName = name => {
  const bare = name.replace(/\s*\(.*?\)/g, "").trim();
  return PART_ONLY.test(bare) ? "" : bare.replace(PART_PREFIX, "").replace(PART_SUFFIX, "").replace(GRADE_SUFFIX, "");
};

/** The words that tell one ferrata from another: the same for "Sissi-Klettersteig" and "Klettersteig Sissi". */
export const tellingWords = name => {
  const words = nameWords(wholeName(name));
  const telling = words.map(word => word.replace(/(?<=.)klettersteig$/, "")).filter(word => !GENERIC_WORDS.has(word));
  return telling.length > 0 ? telling : words;
};

/** Whether a name fits a part of any ferrata as well as one of its own: "Klettersteig", "Arena-Variante". */
export const mayNameAPart = name =>
  tellingWords(name).every(word => GENERIC_WORDS.has(word)) || PART_WORD.test(wholeName(name));
