import { measureContent } from "@alpine-tours/core/own-tours/describeTour.js";
import { measureTrack } from "@alpine-tours/core/own-tours/measureTrack.js";
import { applyEdit, redo, startHistory, undo } from "../../services/planner/engine/history";
import { altitudesOfProfile, positionOf, splitsOf } from "../../services/planner/engine/trackEdits";
import { useMemo, useState } from "react";
import { trackSaver } from "../../services/planner/editedTrack";

/** The edited `points` of a recorded tour, what is derived from them, and the index of the `selected` one or null. */
export const useTrackEditing = tour => {
  const [history, setHistory] = useState(() => startHistory(tour.track.points));
  const [selected, select] = useState(null);
  const [save] = useState(() => trackSaver(tour));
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
      setHistory(change);
      select(nextSelected);
    };
    return {
      select,
      edit: (edit, nextSelected) => step(current => applyEdit(current, edit), nextSelected),
      undo: () => step(undo),
      redo: () => step(redo),
    };
  }, []);

  return {
    points,
    ...derived,
    ...actions,
    selected: selected === null ? null : Math.min(selected, points.length - 1),
    canUndo: history.past.length > 0,
    canRedo: history.future.length > 0,
    save: details => save(points, details),
  };
};
