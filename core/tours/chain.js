import { distanceM } from "../geo/distance.js";

/**
 * Orders pieces `{ first, last }` from the first one outwards, each time adding the one nearest to either end.
 * Gives `{ piece, isReversed, gapM }` for each; `gapM` is the gap that adding it left.
 */
export const chainPieces = ([seed, ...rest]) => {
  const chain = [{ piece: seed, isReversed: false, gapM: 0 }];
  const ends = { head: seed.first, tail: seed.last };
  const waiting = new Set(rest);
  while (waiting.size > 0) {
    let best = { gapM: Infinity };
    for (const piece of waiting) {
      for (const end of ["tail", "head"]) {
        for (const near of ["first", "last"]) {
          const gapM = distanceM(ends[end], piece[near]);
          if (gapM < best.gapM) best = { gapM, piece, end, near };
        }
      }
    }
    const { piece, end, near, gapM } = best;
    waiting.delete(piece);
    ends[end] = near === "first" ? piece.last : piece.first;
    if (end === "tail") chain.push({ piece, isReversed: near === "last", gapM });
    else chain.unshift({ piece, isReversed: near === "first", gapM });
  }
  return chain;
};

/** Whether one of some lines starts farther than a distance from the end of the line before. */
export const hasGap = (lines, allowedM) =>
  lines.some((line, index) => index > 0 && distanceM(lines[index - 1].at(-1), line[0]) > allowedM);
