import * as SecureStore from "expo-secure-store";

// Downloads and sync go on while the phone is locked in a pocket.
const OPTIONS = { keychainAccessible: SecureStore.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY };

/** A text from the keychain or keystore, or null. */
export const readSecret = key => SecureStore.getItemAsync(key, OPTIONS);

/** Stores a text in the keychain or keystore. */
export const writeSecret = (key, text) => SecureStore.setItemAsync(key, text, OPTIONS);

/** Forgets a stored text. */
export const removeSecret = key => SecureStore.deleteItemAsync(key, OPTIONS);

/** Calls `onChange` when another copy of the app changes a text, until the result is called. A phone runs only one. */
export const watchSecret = () => () => {};
