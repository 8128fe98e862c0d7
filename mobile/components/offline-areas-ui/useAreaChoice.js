import { MAP_STYLES } from "@alpine-tours/core/tiles/grid.js";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { useMemo, useState } from "react";
import { useDebounce } from "use-debounce";
import { downloadChoice } from "../../services/offline/actions";
import { suggestName } from "../../services/offline/suggestName";
import { useDownloadPlan } from "../../hooks/useDownloadPlan";

const NAME_AFTER_MS = 400;

/** The picker's form for a box, or null: its season ("summer", "winter" or "both"), name and size. */
export const useAreaChoice = (bbox, firstSeason) => {
  const [season, setSeason] = useState(firstSeason);
  const [ownName, setName] = useState(null);
  const [isStarting, setStarting] = useState(false);
  const choice = useMemo(() => bbox && { bbox, styles: season === "both" ? MAP_STYLES : [season] }, [bbox, season]);

  const [named] = useDebounce(bbox, NAME_AFTER_MS);
  const suggestion = useQuery({
    queryKey: ["areaName", named],
    queryFn: ({ signal }) => suggestName(named, signal),
    enabled: named !== null,
    placeholderData: keepPreviousData,
    gcTime: 0,
  });

  const download = async () => {
    setStarting(true);
    const isSuggestionCurrent = named === bbox && suggestion.isSuccess && !suggestion.isPlaceholderData;
    const name = ownName ?? (isSuggestionCurrent ? suggestion.data : await suggestName(bbox));
    const hasStarted = await downloadChoice(choice, { name });
    setStarting(false);
    return hasStarted;
  };

  const name = ownName ?? suggestion.data ?? null;
  return { season, setSeason, name, setName, ...useDownloadPlan(choice), download, isStarting };
};
