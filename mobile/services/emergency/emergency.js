import { setStringAsync } from "expo-clipboard";
import { openURL } from "expo-linking";
import { Share } from "react-native";

/** Hands a number to the dialer. No platform says reliably whether a call follows, so a failure is not reported. */
export const dial = number => openURL(`tel:${number}`).catch(() => {});

/** Opens the share sheet, or copies the text where there is none. Resolves to "shared", "copied" or "failed". */
export const shareText = async message => {
  try {
    await Share.share({ message });
    return "shared";
  } catch (error) {
    // A browser reports a closed sheet this way.
    if (error.name === "AbortError") return "shared";
    return (await setStringAsync(message).catch(() => false)) ? "copied" : "failed";
  }
};
