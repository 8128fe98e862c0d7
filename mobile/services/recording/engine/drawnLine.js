const PIECE_POINTS = 250;

const lineString = coordinates => ({ type: "LineString", coordinates });

/** A growing line in pieces, so that a map redraws only its `tip` (or null) and keeps the `settled` ones. */
export const createDrawnLine = () => {
  let settled = [];
  let growing = [];

  const settle = rest => {
    if (growing.length > 1) settled = [...settled, lineString(growing)];
    growing = rest;
  };

  return {
    add(position) {
      growing.push(position);
      if (growing.length === PIECE_POINTS) settle([position]);
    },
    breakLine: () => settle([]),
    pieces: () => ({ settled, tip: growing.length > 1 ? lineString([...growing]) : null }),
  };
};
