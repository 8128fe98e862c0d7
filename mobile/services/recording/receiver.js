import i18n from "../../locales";
import { startBackgroundFixes, stopBackgroundFixes } from "../../platform/backgroundFixes";
import { reportAndUse, reportError } from "../../storage/errors";
import { createTurns } from "../../storage/turns";
import { colors } from "../../styles/theme";
import { followPosition, positionStore } from "../position/position";

let stopFollowing = null;
const inTurn = createTurns();

const followOnScreen = onFixes => {
  const unfollow = followPosition();
  const unsubscribe = positionStore.subscribe(({ fix }, before) => fix && fix !== before.fix && onFixes([fix]));
  return () => {
    unsubscribe();
    unfollow();
  };
};

const switchTo = async onFixes => {
  const notification = { title: i18n.t("appName"), text: i18n.t("recorder:notification"), color: colors.accent };
  const isInBackground = onFixes !== null && (await startBackgroundFixes(notification).catch(reportAndUse(false)));
  if (!isInBackground) await stopBackgroundFixes().catch(reportError);
  // Never both: the screen's fixes would overtake the background's, which would then count as late.
  if (onFixes && !isInBackground) stopFollowing ??= followOnScreen(onFixes);
  else {
    stopFollowing?.();
    stopFollowing = null;
  }
  return stopFollowing !== null;
};

/**
 * Has fixes delivered in the background if that is allowed, else to `onFixes` while the screen is on; null ends both.
 * Resolves to whether they come only while the screen is on.
 */
export const tuneReceiver = onFixes => inTurn(() => switchTo(onFixes));
