import { useFocusEffect, useNavigation } from "@react-navigation/native";
import { useCallback, useRef } from "react";
import { accountStore } from "../services/account/account";

/** Returns `asMember(action)`: it runs the action now, or opens sign-in and runs it if the user comes back signed in. */
export const useMemberAction = () => {
  const navigation = useNavigation();
  const waiting = useRef(null);

  useFocusEffect(
    useCallback(() => {
      const action = waiting.current;
      waiting.current = null;
      if (accountStore.getState().user) action?.();
    }, [])
  );

  return useCallback(
    action => {
      if (accountStore.getState().user) return action();
      waiting.current = action;
      navigation.navigate("SignIn");
    },
    [navigation]
  );
};
