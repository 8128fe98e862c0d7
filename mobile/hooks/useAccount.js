import { useStore } from "zustand";
import { accountStore, register, signIn, signOut } from "../services/account/account";

/** The signed-in `user` or null, with the actions that change it. */
export const useAccount = () => ({ ...useStore(accountStore), register, signIn, signOut });
