import { measureContent } from "@alpine-tours/core/own-tours/describeTour.js";
import { measureTrack } from "@alpine-tours/core/own-tours/measureTrack.js";
import { altitudesOfProfile, positionOf, splitsOf } from "../../services/planner/engine/trackEdits";
import { useMemo, useState } from "react";
import { useStore } from "zustand";

/** The `points` in a track's `editor`, what is derived from them, and the index of the `selected` one or null. */
export const useTrackEditing = editor => {
  const { tour, store } = editor;
  const history = useStore(store, state => state.history);
  const [selected, select] = useState(null);
  const points = history.present;

  // A track without heights of its own was given the terrain's by the server, and only its profile holds them.
  const altitudeAt = useMemo(() => altitudesOfProfile(tour.detail.profile), [tour]);

  const derived = useMemo(
    () => ({
      figures:
        points === tour.track.points
          ? tour.detail
          : measureContent({ sport: tour.sport, track: { points } }, { altitudeAt }),
      positions: points.map(positionOf),
      distancesM: measureTrack(points).distancesM,
      splits: splitsOf(points),
    }),
    [points, tour, altitudeAt]
  );

  const actions = useMemo(() => {
    const step = (change, nextSelected = null) => {
      change();
      select(nextSelected);
    };
    return {
      select,
      edit: (edit, nextSelected) => step(() => editor.edit(edit), nextSelected),
      undo: () => step(editor.undo),
      redo: () => step(editor.redo),
    };
  }, [editor]);

  return {
    points,
    ...derived,
    ...actions,
    selected: selected === null ? null : Math.min(selected, points.length - 1),
    canUndo: history.past.length > 0,
    canRedo: history.future.length > 0,
  };
};
