// What the user can do with offline areas, with the questions and messages that go with it.
import { expectedBytes } from "./engine/area";
import { OfflineRefusal } from "./engine/limits";
import { lineRuns } from "./engine/tourCoverage";
import { showMessage } from "react-native-flash-message";
import uuid from "react-native-uuid";
import i18n from "../../locales";
import { askToKeepFiles } from "../../platform/files";
import { reportError } from "../../storage/errors";
import { colors } from "../../styles/theme";
import { formatBytes } from "../../utils/format";
import { confirm } from "../confirm";
import { connectionStore } from "../connection";
import { mapInfoStore, refreshMapInfo } from "../map/mapInfo";
import { offlineAreas } from "./areas";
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

/** Queues a choice as a new area, or as an addition to the area `id`. */
export const downloadChoice = reported(async (choice, { id = uuid.v4(), name, tourId }) => {
  const plan = await planDownload(choice);
  if (plan.refusal) throw new OfflineRefusal(plan.refusal);
  await offlineAreas.add(plan, { id, name, tourId, ...(await askForMobileData(plan.addedBytes)) });
  // Firefox asks the user, who need not answer for the download to start.
  askToKeepFiles().catch(reportError);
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
  if (area.task !== "download" || (await askToRemove(area))) await offlineAreas.cancel(area.id);
});

/** Checks every file of an area, and queues the repair of those that are damaged. */
export const verifyArea = reported(async (area, onProgress) => {
  let checked = 0;
  let damaged = 0;
  for (const style of area.styles) {
    damaged += await offlineAreas.verify(style, area.runs[style], count =>
      onProgress((checked += count) / area.tileCount)
    );
  }
  if (damaged === 0) showMessage({ message: t("verified.intact"), backgroundColor: colors.success });
  else showMessage({ message: t("verified.damaged", { count: damaged }), backgroundColor: colors.warning });
});

/** Checks the files beneath a line, and queues the repair of those that are damaged. */
export const verifyLine = async (style, geometry) => {
  refuseIfInUse();
  return offlineAreas.verify(style, lineRuns(geometry));
};

/** Hides the note that the sample areas were removed. */
export const dismissSampleNote = () => offlineStore.setState({ wereSamplesRemoved: false });
