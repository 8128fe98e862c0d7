const WINDOW_MS = 30_000;
const MIN_SPAN_MS = 1000;

/** Answers `secondsLeft(tilesLeft, now)` from the pace of the last half minute, or null until there is one. */
export const createTimeLeft = (tiles, startedAt) => {
  const marks = [{ tilesLeft: tiles, at: startedAt }];
  return (tilesLeft, now) => {
    while (marks.length > 1 && now - marks[1].at > WINDOW_MS) marks.shift();
    marks.push({ tilesLeft, at: now });
    const spanMs = now - marks[0].at;
    const done = marks[0].tilesLeft - tilesLeft;
    return spanMs < MIN_SPAN_MS || done <= 0 ? null : Math.ceil((tilesLeft * spanMs) / done / 1000);
  };
};
