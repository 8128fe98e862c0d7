import { MAX_OFFLINE_ZOOM, tileRange } from "@alpine-tours/core/tiles/grid.js";
import { useQuery } from "@tanstack/react-query";
import { useDebounce } from "use-debounce";
import { useStore } from "zustand";
import { planDownload } from "../services/offline/actions";
import { offlineStore } from "../services/offline/store";
import { useConnection } from "./useConnection";

const ASK_EVERY_MS = 200;

const keyOf = choice =>
  choice && JSON.stringify([tileRange(choice.bbox, MAX_OFFLINE_ZOOM), choice.shape, choice.styles]);

/**
 * `{ plan, error, retry }` for a choice `{ bbox, shape?, styles }`, or for null. `plan` is null until it is known for
 * just this choice. The server is asked again only when the tiles differ.
 */
export const useDownloadPlan = choice => {
  const { status, mapVersion } = useConnection();
  const stock = useStore(offlineStore, state =>
    [state.status, state.areas.length, ...Object.values(state.revisions)].join()
  );
  const [asked] = useDebounce(choice, ASK_EVERY_MS, { leading: true, maxWait: ASK_EVERY_MS });
  const { data, error, refetch } = useQuery({
    queryKey: ["downloadPlan", keyOf(asked), stock, status, mapVersion],
    queryFn: ({ signal }) => planDownload(asked, signal),
    enabled: asked !== null,
    gcTime: 0,
  });
  const isCurrent = keyOf(asked) === keyOf(choice);
  return { plan: (isCurrent && data) || null, error: isCurrent ? error : null, retry: () => refetch() };
};
