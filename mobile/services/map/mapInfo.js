import { mapInfoSchema } from "@alpine-tours/core/tiles/schemas.js";
import { getMapInfo } from "../../api/map";
import { reportError } from "../../storage/errors";
import { connectionStore } from "../connection";
import { createPersistedStore } from "../../storage/persistedStore";

const RETRY_MS = 10_000;

/** `value` is the server's last word on what its map covers, or null. `hasFailed` once it has not answered. */
export const mapInfoStore = createPersistedStore("mapInfo.v1", mapInfoSchema);

/** Asks the server, and resolves to its reply. Rejects without one, and keeps the last copy. */
export const refreshMapInfo = async () => {
  try {
    const info = await getMapInfo();
    await mapInfoStore.restored;
    if (JSON.stringify(info) !== JSON.stringify(mapInfoStore.getState().value)) await mapInfoStore.save(info);
    return info;
  } catch (error) {
    mapInfoStore.setState({ hasFailed: true });
    throw error;
  }
};

/** Refreshes now, and whenever the server returns or its map changes, until the returned function is called. */
export const watchMapInfo = () => {
  let retry;
  let isWatching = true;
  const refresh = () => {
    clearTimeout(retry);
    refreshMapInfo().catch(error => {
      reportError(error);
      if (isWatching && connectionStore.getState().status !== "offline") retry = setTimeout(refresh, RETRY_MS);
    });
  };
  const unsubscribe = connectionStore.subscribe(({ status, mapVersion }, before) => {
    const isNews = before.status === "offline" || (before.status === "online" && mapVersion !== before.mapVersion);
    if (status === "online" && isNews) refresh();
    if (status === "offline") mapInfoStore.setState({ hasFailed: true });
  });
  refresh();
  return () => {
    isWatching = false;
    clearTimeout(retry);
    unsubscribe();
  };
};
