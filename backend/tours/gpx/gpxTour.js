import { linesOf } from "#core/geo/distance.js";
import { refusal } from "#core/gpx/format.js";
import { shorten } from "#core/gpx/labels.js";
import { measureContent } from "#core/own-tours/describeTour.js";
import { MAX_TOUR_LENGTH_M } from "#core/own-tours/limits.js";
import { hasGap } from "#core/tours/chain.js";
import { tourDurationMin } from "#core/tours/duration.js";
import { namesOf, placeAt, placesAlong } from "../../places/nearPlaces.js";
import { storedShape } from "../storedShape.js";

// A recording that is paused for a rest goes on within this distance.
const MAX_PAUSE_M = 100;
const MAX_TITLE_LENGTH = 200;

/** The catalogue tour, as yet without an id, for a tour of `readGpx`. Throws a `refusal`. */
export const gpxTour = (content, { altitudeAt, placesNear }) => {
  const { title, sport, isOnSnow, description, landmarks } = content;
  const { profile, geometry, ...figures } = measureContent(content, { altitudeAt });
  if (figures.lengthM > MAX_TOUR_LENGTH_M) {
    const [lengthKm, limitKm] = [figures.lengthM, MAX_TOUR_LENGTH_M].map(metres => Math.round(metres / 1000));
    throw refusal("too_long", `is ${lengthKm} km long; the limit is ${limitKm} km`);
  }
  const lines = linesOf(geometry);
  const shape = storedShape(lines, profile);
  const start = placeAt([shape.startLon, shape.startLat], placesNear);
  return {
    origin: "gpx",
    title: shorten(title, MAX_TITLE_LENGTH),
    sport,
    isWinter: isOnSnow,
    description,
    landmarks,
    ...figures,
    durationMin: content.track ? figures.durationMin : tourDurationMin({ sport }, figures),
    placeName: start?.name ?? null,
    isPartial: hasGap(lines, MAX_PAUSE_M),
    searchNames: namesOf([start, ...placesAlong(profile, placesNear)]),
    ...shape,
  };
};
