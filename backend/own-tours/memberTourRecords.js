import { metresFrom } from "#core/geo/plane.js";
import { describeTour, measureContent } from "#core/own-tours/describeTour.js";
import { MAX_TOUR_LENGTH_M } from "#core/own-tours/limits.js";
import { ApiError } from "../apiError.js";
import { createNearFinder, namesOf, placeAt } from "../places/nearPlaces.js";
import { packProfile, roundPosition } from "../tours/storedShape.js";
import { toRecords } from "../tours/tourRows.js";

// Further than any place can be from a start that it names.
const PLACE_REACH_DEGREES = 0.1;
const LANDMARK_REACH_M = 500;
const NO_MAP = { altitudeAt: () => null, places: () => [] };

const placeOf = (map, [lon, lat]) => {
  const box = [lon, lat, lon, lat].map((degrees, side) => degrees + (side < 2 ? -1 : 1) * PLACE_REACH_DEGREES);
  return placeAt([lon, lat], createNearFinder([...map.places(box)]));
};

// A device's file may hold any waypoint, such as home. Only the owner sees those that are not on the tour.
const isBeside = (profile, { lon, lat }) => profile.map(metresFrom(lon, lat)).some(offM => offM <= LANDMARK_REACH_M);

/** The `toRecords` of a member's tour, measured on the map, and its `ownerFields`. `ground` is from `checkGround`. */
export const memberTourRecords = (id, content, atlas, ground) => {
  const isSampleMap = atlas.regions.some(region => region.sample);
  // A track is real, so the invented valley lends it no heights or names.
  const map = isSampleMap && content.track ? NO_MAP : atlas;
  const tour = describeTour(content, measureContent(content, { altitudeAt: map.altitudeAt, ground }));
  if (tour.lengthM > MAX_TOUR_LENGTH_M) {
    throw new ApiError(400, "too_long", `The tour is longer than ${MAX_TOUR_LENGTH_M / 1000} km.`);
  }
  const [startLon, startLat] = roundPosition([tour.startLon, tour.startLat]);
  const start = placeOf(map, [startLon, startLat]);
  const heightAt = ({ lon, lat, altM }) => {
    const terrainM = map.altitudeAt(lon, lat);
    return altM ?? (terrainM === null ? null : Math.round(terrainM));
  };
  return {
    ...toRecords({
      ...tour,
      id,
      origin: "member",
      startLon,
      startLat,
      placeName: start?.name ?? null,
      searchNames: namesOf([start]),
      isSample: isSampleMap && map === atlas && tour.profile.some(({ altM }) => altM !== null),
      stageIds: [],
      landmarks: tour.landmarks.filter(landmark => isBeside(tour.profile, landmark)),
      profile: packProfile(tour.profile),
    }),
    ownerFields: {
      waypoints: content.waypoints?.map(waypoint => ({ ...waypoint, altM: heightAt(waypoint) })),
      landmarks: content.landmarks,
      heights: content.heights,
      legGround: content.legGround,
      track: content.track,
      isDurationEdited: content.durationMin !== null,
      isOnSnow: content.isOnSnow,
    },
  };
};
