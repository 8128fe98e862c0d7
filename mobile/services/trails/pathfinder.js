import { isCovered } from "@alpine-tours/core/tiles/coverage.js";
import { getElevation, getSpot } from "../../api/elevation";
import { getRoute, getRouteCard, getWaysDown } from "../../api/route";
import { connectionStore } from "../connection";
import { mapInfoStore } from "../map/mapInfo";
import { offlineStore } from "../offline/store";
import { readStoredCell } from "../offline/storedCells";
import { keptPlacesIn } from "../places/offlinePlaces";
import { createPathfinder } from "./engine/pathfinder";
import { createStoredGround } from "./engine/storedGround";

/** A text that changes whenever the downloaded terrain or trails do. */
export const groundEditionOf = ({ revisions }) => `${revisions.terrain} ${revisions.trails}`;

const stored = createStoredGround({
  readCell: readStoredCell,
  isOnMap: cell => {
    const regions = mapInfoStore.getState().value?.regions;
    return !regions || isCovered(regions, cell);
  },
  regions: () => mapInfoStore.getState().value?.regions,
  placesIn: keptPlacesIn,
  edition: () => `${groundEditionOf(offlineStore.getState())} ${mapInfoStore.getState().value?.version}`,
  later: setTimeout,
});

/** Routes, heights, slopes, ways down and route cards: from the downloads, else from the server. */
export const pathfinder = createPathfinder({
  stored,
  server: { route: getRoute, survey: getElevation, waysDown: getWaysDown, spot: getSpot, card: getRouteCard },
  // On a dead signal a request would hang until its time-out.
  isOffline: () => connectionStore.getState().status === "offline",
});
