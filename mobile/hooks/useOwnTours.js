import { useStore } from "zustand";
import { NOTHING_READ, ownToursStore, restoreOwnTours } from "../services/own-tours/member";
import { syncAll, syncStore } from "../services/own-tours/sync";
import { useAccount } from "./useAccount";

/**
 * The signed-in member's tours: the state of `ownToursStore`, and `reload()`. Each of the `records` has its list row
 * as `copy.row` and its syncState as `state`.
 */
export const useOwnTours = () => {
  const { user, isRestored: isAccountRestored } = useAccount();
  const state = useStore(ownToursStore, stored => (stored.userId === user?.id ? stored : NOTHING_READ));
  return { ...state, isRestored: user ? state.isRestored : isAccountRestored, reload: restoreOwnTours };
};

/** The state of `syncStore`, and `sync()`. */
export const useSync = () => ({ ...useStore(syncStore), sync: syncAll });
