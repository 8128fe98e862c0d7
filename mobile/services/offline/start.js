import { keepAppShell } from "../../platform/appShell";
import { connectionStore } from "../connection";
import { mapInfoStore } from "../map/mapInfo";
import { offlineAreas } from "./areas";

// These fail only when the store cannot be opened, which its status tells the user.
const ignore = () => {};

const followConnection = connection => offlineAreas.setConnection(connection).catch(ignore);

const followMap = ({ value: mapInfo }) => mapInfo && offlineAreas.dropSamples(mapInfo).catch(ignore);

/** Opens the stored areas and goes on with unfinished downloads. Returns the function that stops it. */
export const startOfflineAreas = () => {
  offlineAreas.open();
  // With no connection the browser cannot look for a newer build, and keeps the one it has.
  keepAppShell().catch(ignore);
  followConnection(connectionStore.getState());
  const stops = [connectionStore.subscribe(followConnection), mapInfoStore.subscribe(followMap), offlineAreas.halt];
  return () => stops.forEach(stop => stop());
};
