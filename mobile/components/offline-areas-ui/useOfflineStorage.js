import { useQuery } from "@tanstack/react-query";
import { useStore } from "zustand";
import { useShallow } from "zustand/react/shallow";
import { mayFilesBeEvicted } from "../../platform/files";
import { offlineStore } from "../../services/offline/store";

const select = ({ status, totalBytes, wereSamplesRemoved }) => ({ status, totalBytes, wereSamplesRemoved });

/** `{ status, totalBytes, wereSamplesRemoved, mayBeEvicted }` of the store that holds the areas. */
export const useOfflineStorage = () => {
  const storage = useStore(offlineStore, useShallow(select));
  const eviction = useQuery({ queryKey: ["eviction", storage.totalBytes > 0], queryFn: mayFilesBeEvicted });
  return { ...storage, mayBeEvicted: eviction.data ?? false };
};
