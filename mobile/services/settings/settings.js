import { settingsSchema } from "./schema";
import { getLocales } from "expo-localization";
import i18n, { deviceLanguage } from "../../locales";
import { createPersistedStore } from "../../storage/persistedStore";

// British maps and guidebooks are metric, so only the American system means feet.
const deviceUnits = getLocales()[0].measurementSystem === "us" ? "imperial" : "metric";

export const settingsStore = createPersistedStore("settings.v1", settingsSchema, settingsSchema.parse({}));

/** "metric" or "imperial": the user's choice, else the device's. */
export const currentUnits = () => settingsStore.getState().value.units ?? deviceUnits;

/** Saves some of the settings and keeps the rest. */
export const changeSettings = async changes => {
  await settingsStore.restored;
  await settingsStore.save({ ...settingsStore.getState().value, ...changes });
};

settingsStore.subscribe(({ value }, { value: before }) => {
  // This renders every text anew, which is also what a change of units needs.
  if (value.language !== before.language || value.units !== before.units)
    i18n.changeLanguage(value.language ?? deviceLanguage);
});
