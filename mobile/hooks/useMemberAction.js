import { useNavigation } from "@react-navigation/native";
import { useCallback } from "react";
import { accountStore } from "../services/account/account";

// It is the screen that waits, since the control that was pressed may be replaced while sign-in is open.
let stopWaiting = () => {};

/** Returns `asMember(action)`: it runs the action now, or opens sign-in and runs it if the user comes back signed in. */
export const useMemberAction = () => {
  const navigation = useNavigation();
  return useCallback(
    action => {
      if (accountStore.getState().user) return action();
      stopWaiting();
      stopWaiting = navigation.addListener("focus", () => {
        stopWaiting();
        if (accountStore.getState().user) action();
      });
      navigation.navigate("SignIn");
    },
    [navigation]
  );
};
