import { useMutation } from "@tanstack/react-query";
import { importGpxFile, pickGpxFile } from "../../services/own-tours/gpxFiles";
import { showOwnTourError } from "../../hooks/useOwnTourActions";

const isOneTour = ({ imported, passedOver }) => imported.length === 1 && passedOver.length === 0;

/**
 * `start()` lets the user pick a GPX file, and calls `onImported({ id, source }, isAll)` with its first tour.
 * Unless that is all there is to tell, `report` is the result of `importGpxFile`.
 */
export const useGpxImport = onImported => {
  const { mutate, isPending, data, reset } = useMutation({
    mutationFn: importGpxFile,
    onSuccess: result => result.imported.length > 0 && onImported(result.imported[0], isOneTour(result)),
    gcTime: 0,
  });
  return {
    start: () => pickGpxFile().then(file => file && mutate(file), showOwnTourError),
    isBusy: isPending,
    report: data && !isOneTour(data) ? data : null,
    dismiss: reset,
  };
};
