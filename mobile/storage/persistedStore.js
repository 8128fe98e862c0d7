import { parseJson } from "@alpine-tours/core/parseJson.js";
import AsyncStorage from "@react-native-async-storage/async-storage";
import { createStore } from "zustand/vanilla";
import { reportAndUse, reportError } from "./errors";

/**
 * A store of `{ value, isRestored }` for a small thing that the app can do without, kept across restarts by
 * `save(value)`. `key` ends in its format's version, so a newer format is neither read nor overwritten.
 * What `schema` refuses counts as never saved. `restored` resolves once the stored value is in.
 */
export const createPersistedStore = (key, schema, initialValue = null) => {
  const store = createStore(() => ({ value: initialValue, isRestored: false }));

  const restored = AsyncStorage.getItem(key)
    .then(text => schema.safeParse(parseJson(text)).data ?? initialValue, reportAndUse(initialValue))
    .then(value => store.getState().isRestored || store.setState({ value, isRestored: true }));

  const save = value => {
    store.setState({ value, isRestored: true });
    // On a full disk the value still holds until the app closes.
    return AsyncStorage.setItem(key, JSON.stringify(value)).catch(reportError);
  };

  return { ...store, restored, save };
};
