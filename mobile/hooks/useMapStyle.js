import { seasonAt, styleAt } from "../utils/map-view/season";
import { useSyncExternalStore } from "react";
import { AppState } from "react-native";
import { styleChoiceStore } from "../services/map/mapChoices";
import { changeSettings, settingsStore } from "../services/settings/settings";

// An app can sleep through the first of December.
const subscribe = listener => {
  const appState = AppState.addEventListener("change", listener);
  const stops = [styleChoiceStore, settingsStore].map(store => store.subscribe(listener));
  return () => {
    appState?.remove();
    stops.forEach(stop => stop());
  };
};

const currentStyle = () =>
  styleAt(new Date(), styleChoiceStore.getState().value, settingsStore.getState().value.mapStyle);

const setStyle = style => styleChoiceStore.save({ style, seasonId: seasonAt(new Date()).id });

const setDefaultStyle = mapStyle => Promise.all([styleChoiceStore.save(null), changeSettings({ mapStyle })]);

/** `style` is the one that the user picked this season, else their default, else the season's. */
export const useMapStyle = () => ({ style: useSyncExternalStore(subscribe, currentStyle), setStyle, setDefaultStyle });
