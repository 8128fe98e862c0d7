// What the user can do with offline areas, with the questions and messages that go with it.
import { CELL_KINDS, runsIn } from "@alpine-tours/core/offline/tilesets.js";
import { expectedBytes } from "./engine/area";
import { OfflineRefusal } from "./engine/limits";
import { tourChoice } from "./engine/tourCoverage";
import { showMessage } from "react-native-flash-message";
import uuid from "react-native-uuid";
import i18n from "../../locales";
import { askToKeepFiles } from "../../platform/files";
import { reportError } from "../../storage/errors";
import { colors } from "../../styles/theme";
import { formatBytes } from "../../utils/format";
import { dropToursFor, keepChosenTour } from "../catalogue/tourDetails";
import { confirm } from "../confirm";
import { connectionStore } from "../connection";
import { mapInfoStore, refreshMapInfo } from "../map/mapInfo";
import { offlineAreas } from "./areas";
import { ownerOfTour } from "./owners";
import { describeOfflineError } from "./refusals";
import { offlineStore } from "./store";

const t = (key, values) => i18n.t(key, { ns: "offline", ...values });

// The store would make the caller wait until the other tab closes.
const refuseIfInUse = () => {
  if (offlineStore.getState().status === "inUseElsewhere") throw new OfflineRefusal("inUseElsewhere");
};

// Resolves to whether the action worked; if not, the user has been told why.
const reported =
  action =>
  async (...args) => {
    try {
      refuseIfInUse();
      await action(...args);
      return true;
    } catch (error) {
      reportError(error);
      showMessage({ message: describeOfflineError(error), backgroundColor: colors.danger });
      return false;
    }
  };

const askForMobileData = async sizeBytes => ({
  mayUseMobileData:
    connectionStore.getState().isMetered &&
    sizeBytes > 0 &&
    (await confirm({
      title: t("mobileData.title"),
      message: t("mobileData.message", { size: formatBytes(sizeBytes) }),
      confirmLabel: t("actions.useMobileData"),
      cancelLabel: t("mobileData.wait"),
    })),
});

/** An area's name. One made of tiles that had lost their index has none. */
export const areaName = area => area.name ?? t("area.recovered");

/** What a choice `{ bbox, shape?, styles }` would add; see core's planArea. */
export const planDownload = async (choice, signal) => {
  refuseIfInUse();
  const mapInfo = mapInfoStore.getState().value ?? (await refreshMapInfo());
  return offlineAreas.plan(choice, mapInfo, signal);
};

const queueChoice = async (choice, fields, beforeQueueing) => {
  const plan = await planDownload(choice);
  if (plan.refusal) throw new OfflineRefusal(plan.refusal);
  await beforeQueueing(plan);
  await offlineAreas.add(plan, { ...fields, ...(await askForMobileData(plan.addedBytes)) });
  // Firefox asks the user, who need not answer for the download to start.
  askToKeepFiles().catch(reportError);
};

/** Queues a choice as a new area. */
export const downloadChoice = reported((choice, { id = uuid.v4(), name }) =>
  queueChoice(choice, { id, name }, plan => {
    if (plan.addedTiles === 0) throw new OfflineRefusal("nothingNew");
  })
);

/** Stores a tour's detail as the screen has it, and queues its corridor, as an addition to the area `id` if given. */
export const downloadTour = reported(async (tour, id = uuid.v4()) => {
  const ownerId = ownerOfTour(tour.id);
  const fields = { id, name: tour.title, tourId: tour.id, ownerId };
  try {
    await queueChoice(tourChoice(tour), fields, () => ownerId || keepChosenTour(id, tour));
  } catch (error) {
    if (!offlineStore.getState().areas.some(area => area.id === id)) await dropToursFor(id);
    throw error;
  }
});

export const pauseArea = reported(area => offlineAreas.pause(area.id));

/** Resumes, retries, or stops waiting for Wi-Fi. */
export const resumeArea = reported(async area => {
  const sizeBytes = area.task === "update" ? expectedBytes(area) : Math.max(1, expectedBytes(area) - area.sizeBytes);
  await offlineAreas.resume(area.id, area.mayUseMobileData ? area : await askForMobileData(sizeBytes));
});

export const updateArea = reported(async area => offlineAreas.update(area.id, await askForMobileData(area.sizeBytes)));

export const renameArea = reported((area, name) => offlineAreas.rename(area.id, name));

const askToRemove = area =>
  confirm({
    title: t("confirmRemove.title", { name: areaName(area) }),
    message: t("confirmRemove.message"),
    confirmLabel: t("actions.remove"),
    cancelLabel: t("confirmRemove.keep"),
    destructive: true,
  });

export const removeArea = reported(async area => {
  if (await askToRemove(area)) await offlineAreas.remove(area.id);
});

/** Cancelling a first download deletes what it has stored, so that asks first. */
export const cancelArea = reported(async area => {
  if (area.task !== "download") await offlineAreas.cancel(area.id);
  else if (await askToRemove(area)) await offlineAreas.remove(area.id);
});

/** Deletes areas that the viewer may not see, to make room. */
export const removeHiddenAreas = reported(async areas => {
  const question = { title: t("hidden.confirm"), message: t("hidden.message"), confirmLabel: t("actions.remove") };
  if (!(await confirm({ ...question, cancelLabel: t("confirmRemove.keep"), destructive: true }))) return;
  for (const { id } of areas) await offlineAreas.remove(id);
});

/** Checks every file of an area, and queues the repair of those that are damaged. */
export const verifyArea = reported(async (area, onProgress) => {
  let checked = 0;
  let damaged = 0;
  for (const [tileset, runs] of Object.entries(area.runs)) {
    damaged += await offlineAreas.verify(tileset, runs, count => onProgress((checked += count) / area.tileCount));
  }
  if (damaged === 0) showMessage({ message: t("verified.intact"), backgroundColor: colors.success });
  else showMessage({ message: t("verified.damaged", { count: damaged }), backgroundColor: colors.warning });
});

/** Checks the files beneath a line (its lineRuns), and queues the repair of those that are damaged. */
export const verifyLine = async (style, line) => {
  refuseIfInUse();
  let damaged = 0;
  for (const tileset of [style, ...CELL_KINDS]) damaged += await offlineAreas.verify(tileset, runsIn(tileset, line));
  return damaged;
};

/** Hides the note that the sample areas were removed. */
export const dismissSampleNote = () => offlineStore.setState({ wereSamplesRemoved: false });
