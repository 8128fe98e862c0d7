import CRC32 from "crc-32";

/** The aspects of a tour that change apart from each other. All else, from sport to grade, goes with its "course". */
const TEXTS = ["title", "description", "visibility"];

// Only what a member decides: the server rounds a plan's line, and works out the rest.
const courseOf = ({ sport, isOnSnow, durationMin, waypoints, geometry, track }) => [
  [sport, Boolean(isOnSnow), durationMin, geometry?.coordinates.length],
  waypoints?.map(({ lon, lat, segmentMode }) => [lon, lat, segmentMode]),
  track?.points.map(({ lon, lat, altM, t, segment }) => [lon, lat, altM, t, segment]),
];

/** A number that changes with `value`. */
export const markOf = value => CRC32.str(JSON.stringify(value || null));

/** A mark for each aspect of a tour's content. */
export const marksOf = content => ({
  ...Object.fromEntries(TEXTS.map(name => [name, markOf(content[name])])),
  course: markOf(courseOf(content)),
});

/**
 * An `edit` that started from the marks `base`, joined with what has been saved since, the `present` content.
 * Where both changed an aspect, the edit's stands and `isClash` is set.
 */
export const mergeEdit = (edit, present, base = {}) => {
  const [mine, theirs] = [marksOf(edit), marksOf(present)];
  const sideOf = name => (mine[name] === base[name] ? present : edit);
  return {
    content: { ...sideOf("course"), ...Object.fromEntries(TEXTS.map(name => [name, sideOf(name)[name]])) },
    isClash: Object.keys(mine).some(name => new Set([mine[name], theirs[name], base[name]]).size === 3),
  };
};
