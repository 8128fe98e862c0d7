import { useStore } from "zustand";
import { useShallow } from "zustand/react/shallow";
import { accountStore } from "../services/account/account";
import { isVisibleTo } from "../services/offline/owners";
import { offlineStore } from "../services/offline/store";

/** What `select(visibleAreas, hiddenAreas)` makes of the offline areas. It is compared shallowly. */
export const useVisibleAreas = select => {
  const userId = useStore(accountStore, state => state.user?.id ?? null);
  const part = (areas, isVisible) => areas.filter(area => isVisibleTo(userId, area) === isVisible);
  return useStore(
    offlineStore,
    useShallow(({ areas }) => select(part(areas, true), part(areas, false)))
  );
};
