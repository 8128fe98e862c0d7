// Many files fill the ground beyond their data with 0, and do not say so.

// Resampling smears that 0 into the pixels beside it, up to this many deep.
const RIM_PIXELS = 3;
// No ground falls away this steeply, as rise over run, at the very edge of a survey.
const FALSE_CLIFF = 3;

/** Makes heights of exactly 0 unknown, with the false cliffs beside them. */
export const clearEmptyEdge = (heights, width, resolutionM) => {
  if (!heights.includes(0)) return;
  const neighboursOf = at => {
    const column = at % width;
    return [column > 0 ? at - 1 : at, column < width - 1 ? at + 1 : at, at - width, at + width];
  };
  let cleared = [];
  for (let at = 0; at < heights.length; at++) {
    if (heights[at] !== 0) continue;
    if (heights[at - 1] || heights[at + 1] || heights[at - width] || heights[at + width]) cleared.push(at);
    heights[at] = NaN;
  }
  const isCliff = at =>
    neighboursOf(at).some(next => Math.abs(heights[next] - heights[at]) > FALSE_CLIFF * resolutionM);
  for (let depth = 0; depth < RIM_PIXELS; depth++) {
    cleared = [...new Set(cleared.flatMap(neighboursOf))].filter(isCliff);
    for (const at of cleared) heights[at] = NaN;
  }
};
