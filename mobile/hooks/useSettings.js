import { useStore } from "zustand";
import { changeSettings, currentUnits, settingsStore } from "../services/settings/settings";

/** The settings, with `units` resolved, and `change(changes)`. Until they are restored, the defaults apply. */
export const useSettings = () => {
  const { value, isRestored } = useStore(settingsStore);
  return { ...value, units: currentUnits(), isRestored, change: changeSettings };
};
