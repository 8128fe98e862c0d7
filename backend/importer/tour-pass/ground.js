import Flatbush from "flatbush";
import { areaContains } from "#core/geo/polygon.js";
import { bboxContains } from "#core/geo/bbox.js";
import { METRES_PER_LAT, metresFrom, metresPerLon } from "#core/geo/plane.js";
import { isLandmark, isLinePlace } from "#core/places/kinds.js";
import { createPlaceReader } from "../../region/placeReader.js";
import { createTerrainReader } from "#core/terrain/terrainReader.js";
import { worldX, worldY } from "../../region/world.js";
import { memo } from "../memo.js";

// Places are looked up for squares of this size, and then picked by distance.
const SQUARE_DEGREES = 0.02;

const placeFinder = (places, isWanted) => {
  const around = memo(radiusM =>
    memo(column =>
      memo(row => {
        const [lon, lat] = [column * SQUARE_DEGREES, row * SQUARE_DEGREES];
        const reachLat = SQUARE_DEGREES / 2 + radiusM / METRES_PER_LAT;
        const reachLon = SQUARE_DEGREES / 2 + radiusM / metresPerLon(Math.abs(lat) + SQUARE_DEGREES);
        const box = [lon - reachLon, lat - reachLat, lon + reachLon, lat + reachLat];
        return [...places(box)].filter(isWanted);
      })
    )
  );
  return (lon, lat, radiusM) => {
    const metresTo = metresFrom(lon, lat);
    const candidates = around(radiusM)(Math.round(lon / SQUARE_DEGREES))(Math.round(lat / SQUARE_DEGREES));
    return candidates.filter(place => metresTo(place) <= radiusM);
  };
};

/** `placesNear` gives landmarks, and `namedNear` also farms, inns, signposts and the like. */
export const placeFinders = places => ({
  placesNear: placeFinder(places, isLandmark),
  namedNear: placeFinder(places, place => !isLinePlace(place)),
});

const glacierFinder = glaciers => {
  if (glaciers.length === 0) return () => false;
  const index = new Flatbush(glaciers.length);
  for (const { bounds } of glaciers) index.add(bounds.minX, bounds.minY, bounds.maxX, bounds.maxY);
  index.finish();
  return (lon, lat) => {
    const x = worldX(lon);
    const y = worldY(lat);
    return index.search(x, y, x, y).some(at => areaContains(glaciers[at], x, y));
  };
};

/** What `buildTours` asks about the ground, answered from a region's terrain and places. */
export const groundOf = (region, glaciers) => ({
  covers: (lon, lat) => bboxContains(region.info.bbox, lon, lat),
  altitudeAt: createTerrainReader([region]).altitudeAt,
  ...placeFinders(createPlaceReader([region])),
  isOnGlacier: glacierFinder(glaciers),
});
