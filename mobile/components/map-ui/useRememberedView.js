import { homeBbox } from "../../utils/map-view/regionsInView";
import { useNavigation, useRoute } from "@react-navigation/native";
import { useEffect } from "react";
import { useStore } from "zustand";
import { lastViewStore, viewSchema } from "../../services/map/lastView";
import { styleChoiceStore } from "../../services/map/mapChoices";
import { mapInfoStore } from "../../services/map/mapInfo";
import { settingsStore } from "../../services/settings/settings";

const LINK_ZOOM = 15;

/**
 * Where the Map screen's `map` opens: at a link's `{ lon, lat, zoom }`, else where it last rested, else on the
 * server's region. `isKnown` once that is settled; `remember(view)` takes each view at rest.
 */
export const useRememberedView = map => {
  const navigation = useNavigation();
  const { lon, lat, zoom = LINK_ZOOM } = useRoute().params ?? {};
  const last = useStore(lastViewStore);
  const info = useStore(mapInfoStore);
  // Opening sooner would load tiles of the wrong style.
  const isChoiceRestored = useStore(styleChoiceStore, state => state.isRestored);
  const areSettingsRestored = useStore(settingsStore, state => state.isRestored);

  // A link is spent once followed, so that a reload returns to the last view and the same link works again.
  useEffect(() => {
    const { data: linked } = viewSchema.safeParse({ center: [lon, lat], zoom });
    if (!linked) return;
    lastViewStore.save(linked);
    map.current?.jumpTo(linked);
    navigation.setParams({ lon: undefined, lat: undefined, zoom: undefined });
  }, [lon, lat, zoom, map, navigation]);

  // A first start without a connection learns only later where the map is.
  const regions = info.value?.regions;
  useEffect(() => {
    if (regions && !lastViewStore.getState().value) map.current?.jumpTo({ within: homeBbox(regions) });
  }, [regions, map]);

  // Until the regions are known, the view is only a guess, and not worth returning to.
  const remember = view => (regions || last.value) && lastViewStore.save({ center: view.center, zoom: view.zoom });

  const hasStart = Boolean(last.value || info.value || info.hasFailed);
  return {
    isKnown: last.isRestored && info.isRestored && isChoiceRestored && areSettingsRestored && hasStart,
    initialView: last.value ?? undefined,
    remember,
  };
};
