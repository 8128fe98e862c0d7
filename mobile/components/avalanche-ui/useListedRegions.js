import { serviceOf } from "@alpine-tours/core/avalanche/services.js";
import { shapesAt } from "@alpine-tours/core/avalanche/shapes.js";
import { matchesQuery, parseQuery, searchText } from "@alpine-tours/core/search/match.js";
import { sortKey } from "@alpine-tours/core/search/sortKey.js";
import { useIsFocused } from "@react-navigation/native";
import { useMemo } from "react";
import { useOrigin } from "../../hooks/useOrigin";
import { usePlaceSearch } from "../../hooks/usePlaceSearch";
import { TOWNS } from "./towns";

const MAX_MAP_PLACES = 3;

const withRegionIds = (places, shapes) =>
  places.map(place => ({
    ...place,
    regionIds: shapesAt(shapes ?? [], place.lon, place.lat).map(shape => shape.regionId),
  }));

/**
 * The regions of a `country`, or of all, that `text` finds by their name, their province or a place in them, which is
 * then their `placeName`. The one that `isHere` comes first, the others from A to Z.
 */
export const useListedRegions = ({ regions, shapes }, { country, text }) => {
  const { origin } = useOrigin(useIsFocused());
  const { places } = usePlaceSearch(text);
  const sorted = useMemo(() => {
    const around = origin && shapes ? shapesAt(shapes, origin.lon, origin.lat) : [];
    return regions
      .map(region => ({
        ...region,
        isHere: around.some(({ regionId }) => regionId === region.regionId),
        key: sortKey(region.regionName),
        words: searchText([region.regionName, ...(serviceOf(region.regionId)?.provinceNames ?? [])]),
      }))
      .sort((a, b) => b.isHere - a.isHere || (a.key > b.key) - (a.key < b.key));
  }, [regions, shapes, origin]);

  const query = parseQuery(text);
  const towns = TOWNS.filter(([name]) => query.length > 0 && matchesQuery(searchText([name]), query));
  const found = withRegionIds(
    [...towns.map(([name, lon, lat]) => ({ name, lon, lat })), ...places.slice(0, MAX_MAP_PLACES)],
    shapes
  );
  return sorted
    .filter(region => !country || region.country === country)
    .flatMap(region => {
      if (matchesQuery(region.words, query)) return region;
      const place = found.find(({ regionIds }) => regionIds.includes(region.regionId));
      return place ? { ...region, placeName: place.name } : [];
    });
};
