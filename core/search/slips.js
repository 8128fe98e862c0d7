// Shorter words are one slip away from too many others.
const MIN_LETTERS = 5;
// Each costs a pass over the text.
const MAX_GUESSES = 4;

/** Adds each start of a word in the text that is `word` with one letter wrong, missing, extra or swapped. */
const addGuesses = (guesses, word, text) => {
  const rests = Array.from({ length: word.length + 2 }, (_, from) => word.slice(from));
  const opening = ` ${word[0]}`;
  for (let space = text.indexOf(opening); space >= 0; space = text.indexOf(opening, space + 1)) {
    let same = 1;
    while (word.charCodeAt(same) === text.charCodeAt(space + 1 + same)) same++;
    const at = space + 1 + same;
    let end = 0;
    if (text.startsWith(rests[same + 1], at)) end = at + rests[same + 1].length;
    else if (text.startsWith(rests[same], at + 1)) end = at + 1 + rests[same].length;
    else if (text.startsWith(rests[same + 1], at + 1)) end = at + rests[same].length;
    else if (text[at] === word[same + 1] && text[at + 1] === word[same] && text.startsWith(rests[same + 2], at + 2)) {
      end = at + rests[same].length;
    }
    if (end > 0 && !/\s/.test(text.slice(space + 1, end))) guesses.add(text.slice(space, end));
  }
  for (const guess of [rests[1], ` ${word[1]}${word[0]}${rests[2]}`]) if (text.includes(guess)) guesses.add(guess);
};

/**
 * For a typed word that is nowhere in some stored `searchText`s: the spellings in them that are one slip away, the
 * longest first. It takes and gives one inner list of `parseQuery`; with no guess, that is empty and matches nothing.
 */
export const guessSpellings = (spellings, text) => {
  const guesses = new Set();
  // The spellings of one word differ in their umlauts, and the text has each of them.
  const [word] = spellings;
  if (word.length >= MIN_LETTERS && !/[\s\d]/.test(word)) addGuesses(guesses, word, text);
  return [...guesses].sort((a, b) => b.length - a.length || (a < b ? -1 : 1)).slice(0, MAX_GUESSES);
};

/** A query of `parseQuery`, with `guessSpellings` in place of each word that is nowhere in the text. */
export const forgiveSlips = (query, text) =>
  query.map(spellings => (spellings.some(typed => text.includes(typed)) ? spellings : guessSpellings(spellings, text)));
