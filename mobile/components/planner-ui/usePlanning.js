import { useEffect, useEffectEvent, useState } from "react";
import { openPlanning } from "../../services/planner/planning";
import { useMapStyle } from "../../hooks/useMapStyle";

/** A member's `planning` of the tour `tourId`, or of a new one, as `openPlanning` gives it. `reopen` starts afresh. */
export const usePlanning = (userId, tourId) => {
  const { style } = useMapStyle();
  const [opened, setOpened] = useState(null);
  const [attempt, setAttempt] = useState(0);
  const open = useEffectEvent(() => openPlanning({ userId, tourId, sport: style === "winter" ? "ski_tour" : "hike" }));

  useEffect(() => {
    let isWanted = true;
    open().then(
      planning => isWanted && setOpened({ attempt, planning }),
      error => isWanted && setOpened({ attempt, error })
    );
    return () => {
      isWanted = false;
    };
  }, [attempt]);

  const { planning, error } = opened?.attempt === attempt ? opened : {};
  useEffect(() => planning?.run(), [planning]);
  return { planning, error, isLoading: opened?.attempt !== attempt, reopen: () => setAttempt(count => count + 1) };
};
