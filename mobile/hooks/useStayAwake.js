import { useIsFocused } from "@react-navigation/native";
import { activateKeepAwakeAsync, deactivateKeepAwake } from "expo-keep-awake";
import { useEffect, useId } from "react";
import { reportError } from "../storage/errors";

/** Keeps the display on while `isWanted` and the screen is in front. A browser may refuse, which changes nothing else. */
export const useStayAwake = isWanted => {
  const tag = useId();
  const isAwake = useIsFocused() && isWanted;
  useEffect(() => {
    if (!isAwake) return undefined;
    const activating = activateKeepAwakeAsync(tag);
    activating.catch(reportError);
    return () => {
      activating.then(() => deactivateKeepAwake(tag)).catch(reportError);
    };
  }, [isAwake, tag]);
};
