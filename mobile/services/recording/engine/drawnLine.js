const PIECE_POINTS = 250;

const lineString = coordinates => ({ type: "LineString", coordinates });

/**
 * A growing line in pieces, so that a map redraws only its `tip` (or null) and keeps the `settled` ones.
 * `fork()` gives a line that goes on from here by itself.
 */
export const createDrawnLine = (settled = [], growing = []) => {
  const settle = rest => {
    if (growing.length > 1) settled = [...settled, lineString(growing)];
    growing = rest;
  };

  return {
    add({ lon, lat }, startsLine) {
      if (startsLine) settle([]);
      if (growing.push([lon, lat]) === PIECE_POINTS) settle([[lon, lat]]);
    },
    fork: () => createDrawnLine(settled, [...growing]),
    pieces: () => ({ settled, tip: growing.length > 1 ? lineString(growing) : null }),
  };
};
