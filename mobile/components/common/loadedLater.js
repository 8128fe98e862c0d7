import { useTranslation } from "react-i18next";
import { useStore } from "zustand";
import { createStore } from "zustand/vanilla";
import StateMessage from "./StateMessage";

/**
 * The component `name` of a module that a browser is still `loading`, so that the map need not wait for its code.
 * Phones have all code at hand, and `require` it instead.
 */
export const loadedLater = (loading, name = "default") => {
  const store = createStore(() => ({ Component: null, hasFailed: false }));
  loading.then(
    module => store.setState({ Component: module[name] }),
    () => store.setState({ hasFailed: true })
  );

  return function LoadedLater(props) {
    const { t } = useTranslation();
    const { Component, hasFailed } = useStore(store);
    if (Component) return <Component {...props} />;
    if (!hasFailed) return <StateMessage state="loading" />;
    // A browser never asks again for a module that has failed.
    return <StateMessage state="offline" action={{ label: t("retry"), onPress: () => globalThis.location.reload() }} />;
  };
};
