import { reportError } from "../../storage/errors";
import { checkConnection, connectionStore } from "../connection";
import { catalogueStore, refreshCatalogue, restoreCatalogue } from "./copy";
import { restoreKeptTours, updateKeptTours } from "./tourDetails";

/** Refreshes the catalogue, and then starts on the kept tours. What fails is tried again at the next occasion. */
export const catchUpWithCatalogue = async () => {
  // On a dead signal the check gives up in seconds, where the download would hang for minutes.
  if (connectionStore.getState().status === "offline" && !(await checkConnection())) return;
  await refreshCatalogue();
  if (!catalogueStore.getState().error) updateKeptTours().catch(reportError);
};

/** Opens the phone's copy and keeps it current, until the returned function is called. */
export const startCatalogue = () => {
  restoreKeptTours();
  restoreCatalogue();
  const whenOnline = ({ status }) => status === "online" && catchUpWithCatalogue();
  whenOnline(connectionStore.getState());
  return connectionStore.subscribe(whenOnline);
};
