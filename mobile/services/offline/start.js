import { keepAppShell } from "../../platform/appShell";
import { reportError } from "../../storage/errors";
import { connectionStore } from "../connection";
import { mapInfoStore } from "../map/mapInfo";
import { offlineAreas } from "./areas";
import { followOwners } from "./owners";

const followConnection = connection => offlineAreas.setConnection(connection).catch(reportError);

const followMap = ({ value: mapInfo }) => mapInfo && offlineAreas.dropSamples(mapInfo).catch(reportError);

/** Opens the stored areas and goes on with unfinished downloads. Returns the function that stops it. */
export const startOfflineAreas = () => {
  offlineAreas.open();
  // With no connection the browser cannot look for a newer build, and keeps the one it has.
  keepAppShell().catch(reportError);
  followConnection(connectionStore.getState());
  const stops = [
    connectionStore.subscribe(followConnection),
    mapInfoStore.subscribe(followMap),
    followOwners(),
    offlineAreas.halt,
  ];
  return () => stops.forEach(stop => stop());
};
