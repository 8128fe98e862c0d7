import { useEffect } from "react";
import { useStore } from "zustand";
import { adoptSystemFix, lastFixStore } from "../services/position/lastFix";
import { useNow } from "./useNow";
import { usePosition } from "./usePosition";

// A receiver may begin by repeating an old fix.
const CURRENT_FOR_MS = 20_000;

/** The best `fix` there is, or null, and whether it `isCurrent`. Prompts for the permission if it is undecided. */
export const useBestPosition = () => {
  const { status, fix, isApproximate, request } = usePosition();
  const lastFix = useStore(lastFixStore, ({ value }) => value);
  const now = useNow(1000);

  useEffect(() => {
    request().then(adoptSystemFix);
  }, [request]);

  const isCurrent = status === "fixed" && now - fix.time < CURRENT_FOR_MS;
  return { status, fix: isCurrent ? fix : lastFix, isCurrent, isApproximate, now };
};
