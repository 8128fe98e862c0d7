import { CommonActions, useNavigation } from "@react-navigation/native";
import { keepFoundWay } from "../../services/trails/foundWay";

// A walk left open beneath would go on warning that the walker is off its route.
const REPLACED_SCREENS = ["Navigate", "WayDown", "RouteHere"];

/** Gives the function that starts Navigate along a tour of `tourOfRoute`. */
export const useStartWalking = () => {
  const navigation = useNavigation();
  return tour => {
    const walk = { name: "Navigate", params: { id: keepFoundWay(tour) } };
    navigation.dispatch(state => {
      const routes = [...state.routes.filter(({ name }) => !REPLACED_SCREENS.includes(name)), walk];
      return CommonActions.reset({ ...state, routes, index: routes.length - 1 });
    });
  };
};
