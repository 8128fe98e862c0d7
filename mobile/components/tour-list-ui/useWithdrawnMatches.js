import { matchesQuery, parseQuery, searchText } from "@alpine-tours/core/search/match.js";
import { useWithdrawnTours } from "../../hooks/useKeptTours";

/** The tours that have left the catalogue and match; none unless the list keeps to `favourites` or `downloads`. */
export const useWithdrawnMatches = ({ q, sports, minQuality, favourites, downloads }) =>
  useWithdrawnTours(favourites ?? downloads ?? []).filter(
    tour =>
      (!downloads || downloads.has(tour.id)) &&
      (sports.length === 0 || sports.includes(tour.sport)) &&
      (!minQuality || tour.quality >= minQuality) &&
      matchesQuery(searchText([tour.title, tour.placeName]), parseQuery(q))
  );
