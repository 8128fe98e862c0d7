import { useStore } from "zustand";
import { layerChoiceStore } from "../../services/map/mapChoices";

const setLayer = (name, isShown) => layerChoiceStore.save({ ...layerChoiceStore.getState().value, [name]: isShown });

/** `layers` says which of `tours`, `avalanche` and `downloads` the Map screen draws; `setLayer(name, isShown)` changes that. */
export const useMapLayers = () => ({ layers: useStore(layerChoiceStore, state => state.value), setLayer });
