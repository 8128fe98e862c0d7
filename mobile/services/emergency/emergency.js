import { setStringAsync } from "expo-clipboard";
import { openURL } from "expo-linking";
import { Share } from "react-native";
import { reportAndUse, reportError } from "../../storage/errors";

/** Hands a number to the dialer. No platform says reliably whether a call follows, so the user is not told of a failure. */
export const dial = number => openURL(`tel:${number}`).catch(reportError);

/** Opens the share sheet, or copies the text where there is none. Resolves to "shared", "copied" or "failed". */
export const shareText = async message => {
  try {
    await Share.share({ message });
    return "shared";
  } catch (error) {
    // A browser reports a closed sheet this way.
    if (error.name === "AbortError") return "shared";
    return (await setStringAsync(message).catch(reportAndUse(false))) ? "copied" : "failed";
  }
};
