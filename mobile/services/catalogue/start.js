import { reportError } from "../../storage/errors";
import { checkConnection, connectionStore } from "../connection";
import { catalogueStore, refreshCatalogue, restoreCatalogue } from "./copy";
import { restoreKeptTours } from "./keptTours";
import { tourFetchStore, updateKeptTours } from "./tourDetails";

const FIRST_RETRY_MS = 2000;
const LONGEST_RETRY_MS = 300_000;

/** Refreshes the catalogue, and then starts on the kept tours. What fails is tried again at the next occasion. */
export const catchUpWithCatalogue = async () => {
  // On a dead signal the check gives up in seconds, where the download would hang for minutes.
  if (connectionStore.getState().status === "offline" && !(await checkConnection())) return;
  await refreshCatalogue();
  if (!catalogueStore.getState().error) updateKeptTours().catch(reportError);
};

// Offline, the connection's return is the next occasion.
const retryKeptTours = () => {
  let timer;
  const retry = () => connectionStore.getState().status === "online" && updateKeptTours().catch(reportError);
  const unsubscribe = tourFetchStore.subscribe(({ failures }) => {
    clearTimeout(timer);
    if (failures > 0) timer = setTimeout(retry, Math.min(LONGEST_RETRY_MS, FIRST_RETRY_MS * 2 ** (failures - 1)));
  });
  return () => {
    clearTimeout(timer);
    unsubscribe();
  };
};

/** Opens the phone's copy and keeps it current, until the returned function is called. */
export const startCatalogue = () => {
  restoreKeptTours().catch(reportError);
  restoreCatalogue();
  const whenOnline = ({ status }) => status === "online" && catchUpWithCatalogue();
  whenOnline(connectionStore.getState());
  const stops = [connectionStore.subscribe(whenOnline), retryKeptTours()];
  return () => stops.forEach(stop => stop());
};
