/**
 * Some pieces of a line, each with `fromM` and `toM`, as runs `{ key, fromM, toM, pieces }` of one `keyOf(piece)`.
 * A run goes on over a break of up to `gapM`.
 */
export const runsOf = (pieces, keyOf, gapM = 0) => {
  const runs = [];
  for (const piece of pieces) {
    const [key, last] = [keyOf(piece), runs.at(-1)];
    if (last?.key === key && piece.fromM - last.toM <= gapM) {
      last.toM = piece.toM;
      last.pieces.push(piece);
    } else runs.push({ key, fromM: piece.fromM, toM: piece.toM, pieces: [piece] });
  }
  return runs;
};

/** The runs of those pieces for which something `holds`. */
export const runsWhere = (pieces, holds, gapM) => runsOf(pieces.filter(holds), () => true, gapM);

/** A run's ends in whole metres. */
export const spanOf = ({ fromM, toM }) => ({ fromM: Math.round(fromM), toM: Math.round(toM) });

/** The metres that some pieces cover. */
export const metresOf = pieces => pieces.reduce((sum, { fromM, toM }) => sum + toM - fromM, 0);
