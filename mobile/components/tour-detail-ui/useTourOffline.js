import { useQuery } from "@tanstack/react-query";
import { useMemo, useState } from "react";
import { useStore } from "zustand";
import { useShallow } from "zustand/react/shallow";
import { useDownloadPlan } from "../../hooks/useDownloadPlan";
import { useMapInfo } from "../../hooks/useMapInfo";
import { useVisibleAreas } from "../../hooks/useVisibleAreas";
import { downloadTour, verifyLine } from "../../services/offline/actions";
import {
  areasUnder,
  hasAllButRoute,
  lineCoverage,
  lineRuns,
  styleForTour,
  tourChoice,
} from "../../services/offline/engine/tourCoverage";
import { offlineStore } from "../../services/offline/store";
import { useKeptRoute } from "./useKeptRoute";

/**
 * A tour's offline state. While it `isChecking` the files along the line, `coverage` (see lineCoverage) is null or
 * may be too good. `lacks` names what is missing besides the map: "route", "extras" or null. `area` is the tour's own
 * download, and `plan` what it would add.
 */
export const useTourOffline = tour => {
  const { id, geometry, updatedAt } = tour;
  const style = styleForTour(tour);
  const regions = useMapInfo()?.regions ?? null;
  const line = useMemo(() => lineRuns(geometry), [geometry]);
  const area = useVisibleAreas(areas => areas.find(candidate => candidate.tourId === id));
  const stored = useStore(offlineStore, state => state.stored[style]);
  const filesState = useStore(offlineStore, state => [state.status, ...Object.values(state.revisions)].join());
  const hasRest = useStore(offlineStore, state => hasAllButRoute(line, style, state));
  const areaIds = useStore(
    offlineStore,
    useShallow(({ areas }) => areasUnder(line, areas).map(other => other.id))
  );
  const hasRoute = useKeptRoute(tour, areaIds);
  const [isStarting, setStarting] = useState(false);

  const check = useQuery({
    queryKey: ["tourFiles", id, updatedAt, style, filesState],
    queryFn: () => verifyLine(style, line),
    gcTime: 0,
  });
  const isKnown = useStore(offlineStore, state => state.status !== "opening") && !check.isError;
  const coverage = useMemo(
    () => (isKnown ? lineCoverage(geometry, stored, regions) : null),
    [isKnown, geometry, stored, regions]
  );
  const lacks = (hasRoute === false && "route") || (!hasRest && "extras") || null;
  // A check can only find more damage, so a No need not wait for it.
  const isChecking =
    !coverage || (coverage.gaps.length === 0 && (!check.isFetchedAfterMount || hasRoute === undefined));

  const choice = useMemo(() => tourChoice(tour), [tour]);
  const isIdle = coverage !== null && !area?.task;
  const isNeeded = isIdle && (coverage.gaps.length > 0 || (coverage.storedM > 0 && lacks !== null));
  // Another area may cover the line, but not the ground beside it.
  const mayWiden = isIdle && !area && coverage.storedM > 0;
  const { plan } = useDownloadPlan(isNeeded || mayWiden ? choice : null);
  const isOffered = isNeeded || (mayWiden && plan?.addedTiles > 0);

  const download = async () => {
    setStarting(true);
    await downloadTour(tour, area?.id);
    setStarting(false);
  };

  return {
    style,
    area,
    coverage,
    lacks,
    isChecking,
    error: check.error,
    isNeeded,
    isOffered,
    plan,
    download,
    isStarting,
  };
};
