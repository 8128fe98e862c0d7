import { encodeChanges } from "@alpine-tours/core/catalogue/encodeChanges.js";
import { openCatalogue } from "@alpine-tours/core/catalogue/openCatalogue.js";
import { useWithdrawnTours } from "../../hooks/useKeptTours";

/** The tours that have left the catalogue and match; none unless the list keeps to `favourites` or `downloads`. */
export const useWithdrawnMatches = ({ favourites, downloads, ...criteria }) => {
  const tours = useWithdrawnTours(favourites ?? downloads ?? []).filter(({ id }) => !downloads || downloads.has(id));
  if (tours.length === 0) return tours;
  // They are few, and as a catalogue of their own they pass the same filters as the list.
  const upserts = tours.map(tour => ({ ...tour, searchNames: [] }));
  const own = openCatalogue(encodeChanges({ since: 0, upserts }));
  const matching = new Set(own.select({ ...criteria, sort: "name" }));
  return tours.filter(({ id }) => matching.has(own.indexOf(id)));
};
