import { shorten } from "@alpine-tours/core/gpx/labels.js";
import { MAX_TITLE_LENGTH } from "@alpine-tours/core/own-tours/limits.js";
import { partsOf, trackOf } from "./engine/trackEdits";
import uuid from "react-native-uuid";
import { saveOwnTour } from "../own-tours/ownTours";

const numbered = (title, number) => `${shorten(title, MAX_TITLE_LENGTH - ` (${number})`.length)} (${number})`;

/**
 * Returns `save(points, details)` for edits of a recorded `tour`. The first part of a split track stays that tour, with
 * its photos; the others become private tours. They are stored first, so that a failure cuts nothing off, and under
 * lasting ids, so that a second try doubles nothing.
 */
export const trackSaver = ({ id, version, difficulty, grade, durationMin, track }) => {
  const partIds = [];
  return async (points, { photos, ...details }) => {
    const [first, ...others] = partsOf(points).map(part => ({
      ...details,
      difficulty,
      grade,
      durationMin: points === track.points ? durationMin : null,
      track: trackOf(part, track),
    }));
    for (const [index, part] of others.entries()) {
      await saveOwnTour({ ...part, id: (partIds[index] ??= uuid.v4()), title: numbered(part.title, index + 2) });
    }
    await saveOwnTour({ ...first, id, version, photos });
  };
};
