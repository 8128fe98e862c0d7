import { expectedBytes, hasUpdate, isMapOnly } from "./area.js";

const waitingKind = (area, { connection, isStalled }) => {
  if (connection.status === "offline") return "waitingForConnection";
  if (connection.isMetered && !area.mayUseMobileData) return "waitingForWifi";
  return isStalled ? "waitingForServer" : "queued";
};

/**
 * How an area stands, for the screens. `kind` is ready, updateAvailable, mapOnly, queued, waitingForConnection,
 * waitingForServer, waitingForWifi, paused or failed, or the task that is running: download, update or repair.
 * `fraction` is null when there is no progress to show.
 */
export const areaStatus = (area, situation) => {
  const { mapInfo, progress } = situation;
  if (area.state === "ready") {
    if (isMapOnly(area)) return { kind: "mapOnly", fraction: null };
    return { kind: mapInfo && hasUpdate(area, mapInfo) ? "updateAvailable" : "ready", fraction: null };
  }
  const running = area.state === "downloading" && progress?.id === area.id ? progress : null;
  const kinds = { downloading: area.task, queued: waitingKind(area, situation) };
  // An update goes over tiles that are stored already, so the area's size says nothing of its progress.
  const checked = running && running.doneTiles / Math.max(1, running.totalTiles);
  const totalBytes = expectedBytes(area);
  const fraction = area.task === "update" ? checked : area.sizeBytes / Math.max(1, totalBytes);
  return {
    kind: kinds[area.state] ?? area.state,
    fraction,
    doneBytes: Math.round(fraction * totalBytes),
    totalBytes,
    secondsLeft: running?.secondsLeft ?? null,
  };
};
