import { useMutation } from "@tanstack/react-query";
import { importGpxFile, pickGpxFile } from "../../services/own-tours/gpxFiles";
import { showOwnTourError } from "../../hooks/useOwnTourActions";

/** `start()` lets the user pick a GPX file, and calls `onImported({ id, source })`. `failure` is `{ name, error }` or null. */
export const useGpxImport = onImported => {
  const { mutate, isPending, error, variables, reset } = useMutation({
    mutationFn: importGpxFile,
    onSuccess: onImported,
    gcTime: 0,
  });
  return {
    start: () => pickGpxFile().then(file => file && mutate(file), showOwnTourError),
    isBusy: isPending,
    failure: error && { name: variables.name, error },
    dismiss: reset,
  };
};
