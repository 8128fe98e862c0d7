import { useQuery } from "@tanstack/react-query";
import { loadConflict, resolveConflict } from "../../services/own-tours/ownTours";
import { useOwnTours } from "../../hooks/useOwnTours";

/** A tour's conflict as `{ mine, theirs }` or null, and `resolve(choice)`, which decides between the versions shown. */
export const useConflict = id => {
  const { userId, records, isRestored } = useOwnTours();
  const record = records.find(other => other.id === id && other.theirs);
  const { data, isPending, error } = useQuery({
    queryKey: ["tourConflict", userId, id, record?.copy.file, record?.theirs.copy?.file],
    queryFn: () => loadConflict(id),
    enabled: Boolean(record),
    gcTime: 0,
  });
  return {
    conflict: (record && data) ?? null,
    isLoading: !isRestored || (Boolean(record) && isPending),
    error,
    resolve: choice => resolveConflict(id, choice, data.theirs?.updatedAt ?? null),
  };
};
