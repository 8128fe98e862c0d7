import { nameWords } from "#core/search/nameWords.js";
import { forgiveSlips } from "#core/search/slips.js";

const WORDS = /\p{L}{4,}/gu;
const SUBSTITUTES = /ae|oe|ue|ss/g;
const LETTERS = { ae: "ä", oe: "ö", ue: "ü", ss: "ß" };
// These are never spelt otherwise, also where the place lies beyond the map.
const COMMON_ENDS = /huette|hoehe|bruecke/gi;
const MIN_STOP_LETTERS = 6;
const MIN_STEM_LETTERS = 4;

const withCaseOf = (model, word) => (/^\p{Lu}/u.test(model) ? word[0].toUpperCase() + word.slice(1) : word);

/** A text with umlauts where it has "ae", "oe" or "ue", and one of the names has that very word with them. */
export const restoreUmlauts = (text, names) => {
  const onMap = names.join("\n").toLowerCase();
  const restored = text.replace(WORDS, word => {
    const lower = word.toLowerCase();
    if (!/[aou]e/.test(lower) || onMap.includes(lower)) return word;
    const [found] = onMap.match(lower.replace(SUBSTITUTES, pair => `(?:${pair}|${LETTERS[pair]})`)) ?? [];
    return found ? withCaseOf(word, found) : word;
  });
  return restored.replace(COMMON_ENDS, end => end.replace(/[ou]e/, pair => LETTERS[pair]));
};

const isOneSlipFrom = (word, other) =>
  Math.abs(word.length - other.length) <= 1 && forgiveSlips([[`${word}$`]], ` ${other}$`)[0].length > 0;

// Dialect and standard German join a name's halves differently: Rappastein and Rappenstein.
const differInTheJoint = (a, b) =>
  Math.abs(a.length - b.length) <= 1 &&
  a.startsWith(b.slice(0, MIN_STEM_LETTERS)) &&
  a.replace(/(?<=...)(?:en|a)(?=....)/g, "") === b.replace(/(?<=...)(?:en|a)(?=....)/g, "");

/** A one-word stop of a title as the map names it, if it is nearly the name of a place on the line and not quite any. */
export const asOnMap = (stop, places) => {
  if (stop.length < MIN_STOP_LETTERS || /\P{L}/u.test(stop)) return stop;
  const [word] = nameWords(stop);
  if (!word || places.some(({ names }) => names.some(name => nameWords(name).includes(word)))) return stop;
  const isNearly = ({ name }) => {
    const [theirs] = /\P{L}/u.test(name) ? [] : nameWords(name);
    const spellings = [word, stop.toLowerCase()];
    return theirs && spellings.some(ours => isOneSlipFrom(ours, theirs) || differInTheJoint(ours, theirs));
  };
  return places.find(isNearly)?.name ?? stop;
};
