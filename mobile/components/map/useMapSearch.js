import { formatDecimalDegrees } from "@alpine-tours/core/geo/coordinates.js";
import { readCoordinates } from "@alpine-tours/core/geo/readCoordinates.js";
import { usePlaceSearch } from "../../hooks/usePlaceSearch";

/** Room for a whole shared message with a position in it. */
export const MAX_PASTED_LENGTH = 500;

const asPlace = ([lon, lat]) => {
  const name = formatDecimalDegrees([lon, lat]);
  return { id: name, kind: "coordinates", name, names: [name], lon, lat, altM: null };
};

/**
 * `usePlaceSearch`, which also reads coordinates. Those stay on the device, and `isAmbiguous` when they have several
 * readings. `best` is what Enter chooses, if anything.
 */
export const useMapSearch = (text, near) => {
  const readings = readCoordinates(text).map(asPlace);
  const search = usePlaceSearch(readings.length > 0 ? "" : text, text ? near : undefined);
  if (readings.length === 0) return { ...search, best: search.isLoading ? undefined : search.places[0] };
  const isAmbiguous = readings.length > 1;
  return { places: readings, isAmbiguous, best: isAmbiguous ? undefined : readings[0] };
};
