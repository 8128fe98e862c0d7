import { useFocusEffect } from "@react-navigation/native";
import { useCallback } from "react";
import { listenForBackKey } from "../../platform/backKey";

/** Lets Android's back button and the Escape key call `onBack`, in place of leaving the screen, while there is one. */
export const useBackButton = onBack =>
  useFocusEffect(useCallback(() => (onBack ? listenForBackKey(onBack) : undefined), [onBack]));
