import { lineCoverage, styleForTour, tourChoice } from "../../services/offline/engine/tourCoverage";
import { useQuery } from "@tanstack/react-query";
import { useMemo, useState } from "react";
import { useStore } from "zustand";
import { downloadChoice, verifyLine } from "../../services/offline/actions";
import { offlineStore } from "../../services/offline/store";
import { useDownloadPlan } from "../../hooks/useDownloadPlan";
import { useMapInfo } from "../../hooks/useMapInfo";

/**
 * A tour's offline state. `coverage` (core's lineCoverage) is null until the files along the line have been read
 * and checked; `area` is the tour's own download, and `plan` what it would add.
 */
export const useTourOffline = ({ id, title, sport, isWinter, geometry, updatedAt }) => {
  const style = styleForTour({ sport, isWinter });
  const regions = useMapInfo()?.regions ?? null;
  const area = useStore(offlineStore, state => state.areas.find(candidate => candidate.tourId === id));
  const stored = useStore(offlineStore, state => state.stored[style]);
  const filesState = useStore(offlineStore, state => `${state.status} ${state.revisions[style]}`);
  const [isStarting, setStarting] = useState(false);

  const check = useQuery({
    queryKey: ["tourFiles", id, updatedAt, style, filesState],
    queryFn: () => verifyLine(style, geometry),
    gcTime: 0,
  });
  const coverage = useMemo(
    () => (check.isSuccess ? lineCoverage(geometry, stored, regions) : null),
    [check.isSuccess, geometry, stored, regions]
  );

  const choice = useMemo(() => tourChoice({ geometry, sport, isWinter }), [geometry, sport, isWinter]);
  const isOffered = coverage !== null && !area?.task && (coverage.gaps.length > 0 || (!area && coverage.storedM > 0));
  const { plan } = useDownloadPlan(isOffered ? choice : null);

  const download = async () => {
    setStarting(true);
    await downloadChoice(choice, { id: area?.id, name: title, tourId: id });
    setStarting(false);
  };

  return { style, area, coverage, error: check.error, isOffered, plan, download, isStarting };
};
