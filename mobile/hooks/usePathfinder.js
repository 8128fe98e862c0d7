import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { useStore } from "zustand";
import { offlineStore } from "../services/offline/store";
import { groundEditionOf, pathfinder } from "../services/trails/pathfinder";
import { useConnection } from "./useConnection";

/**
 * The query of one of `pathfinder`'s questions; without `parameters`, nothing is asked. It is asked again when the
 * connection, the map or the downloads change. With `keepsLast`, the last answer stays until the next is there.
 */
export const usePathfinder = (question, parameters, { keepsLast = false } = {}) => {
  const { status, mapVersion } = useConnection();
  const edition = useStore(offlineStore, groundEditionOf);
  const subject = ["pathfinder", question, parameters];
  const isSameSubject = query => JSON.stringify(query?.queryKey.slice(0, subject.length)) === JSON.stringify(subject);
  return useQuery({
    queryKey: [...subject, status === "offline", mapVersion, edition],
    queryFn: () => pathfinder[question](...parameters),
    enabled: parameters !== null,
    placeholderData: keepsLast ? keepPreviousData : (last, query) => (isSameSubject(query) ? last : undefined),
    gcTime: 0,
  });
};
