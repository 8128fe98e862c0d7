import { remainingOf } from "../../services/navigate/engine/remaining";
import { useEffect, useMemo, useState } from "react";
import { useStore } from "zustand";
import { createGuide, lastWalkStore } from "../../services/navigate/guidance";

/** Whether `useGuidance` can know of a walk that was under way. */
export const useIsGuidanceReady = () => useStore(lastWalkStore, ({ isRestored }) => isRestored);

/**
 * Guides along one tour, which must not change. Gives its `course`, `alongM`, what is `left`, the `situation` (null
 * without a current position), `reverse()` and `forget()`.
 */
export const useGuidance = tour => {
  const [{ store, start, reverse, forget }] = useState(() => createGuide(tour));
  useEffect(start, [start]);

  const { course, progress, situation } = useStore(store);
  const { alongM } = progress;
  const leftAt = useMemo(() => remainingOf(tour, course), [tour, course]);
  const left = useMemo(() => leftAt(alongM), [leftAt, alongM]);
  return { course, alongM, left, situation, reverse, forget };
};
