import { reportCrash } from "../platform/crashReports";
import { sendErrorsTo } from "../storage/errors";
import { restoreAccount, watchAccount } from "./account/account";
import { startAvalanche } from "./avalanche/copy";
import { startCatalogue } from "./catalogue/start";
import { watchConnection } from "./connection";
import { startFavourites } from "./favourites/favourites";
import { watchMapInfo } from "./map/mapInfo";
import { startOfflineAreas } from "./offline/start";
import { startRecorder } from "./recording/recorder";
import { startSync } from "./own-tours/sync";

// Also when the system wakes the app for a recording, with no screen.
sendErrorsTo(reportCrash);

/** Starts what runs beside the screens, and returns the function that stops it. */
export const startServices = () => {
  restoreAccount();
  const stops = [
    watchAccount(),
    watchConnection(),
    startCatalogue(),
    startFavourites(),
    startSync(),
    watchMapInfo(),
    startOfflineAreas(),
    startRecorder(),
    startAvalanche(),
  ];
  return () => stops.forEach(stop => stop());
};
