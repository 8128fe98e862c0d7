import { createHash } from "node:crypto";
import { lineLengthM } from "#core/geo/distance.js";
import { shorten, sportOfType } from "#core/gpx/labels.js";
import { MAX_DESCRIPTION_LENGTH, MAX_TOUR_LENGTH_M } from "#core/own-tours/limits.js";
import { heightsFromPoints, measureLines } from "#core/tours/profile.js";
import { htmlToText } from "../../htmlToText.js";
import { hasGap } from "#core/tours/chain.js";
import { namesOf, placeAt, placesAlong } from "../../places/nearPlaces.js";
import { tourDurationMin } from "#core/tours/duration.js";
import { storedShape } from "../storedShape.js";

const MAX_LENGTH_KM = MAX_TOUR_LENGTH_M / 1000;
// A recording that is paused for a rest goes on within this distance.
const MAX_PAUSE_M = 100;
const MAX_TITLE_LENGTH = 200;
// Tour portals export their descriptions as HTML.
const HTML_MARKUP = /<(p|br|div|li|b|strong)\b[^<>]*>/i;

const plainDescription = text => {
  const cut = shorten(text, MAX_DESCRIPTION_LENGTH);
  return HTML_MARKUP.test(cut) ? htmlToText(cut) : cut;
};

/** The file's own heights when it has them throughout. They can lie far from the terrain's, so the two are never mixed. */
const measure = (lines, altitudeAt) => {
  const recorded = measureLines(lines, heightsFromPoints);
  if (recorded.ascentM !== null) return recorded;
  const onTerrain = measureLines(lines, samples => samples.map(({ lon, lat }) => altitudeAt(lon, lat)));
  return onTerrain.ascentM === null ? recorded : onTerrain;
};

/** The catalogue tour for a result of `readGpx`. Its id comes from the track's name and points alone. */
export const gpxTour = ({ name, description, type, lines }, { fileTitle, sport, altitudeAt, placesNear }) => {
  const lengthKm = lines.reduce((sum, line) => sum + lineLengthM(line), 0) / 1000;
  if (lengthKm > MAX_LENGTH_KM) throw new Error(`is ${Math.round(lengthKm)} km long; the limit is ${MAX_LENGTH_KM} km`);
  const { profile, ...figures } = measure(lines, altitudeAt);
  const shape = storedShape(lines, profile);
  const start = placeAt([shape.startLon, shape.startLat], placesNear);
  const tourSport = sport ?? sportOfType(type);
  const hash = createHash("sha256").update(JSON.stringify([name?.normalize(), shape.geometry]));
  return {
    id: `g${hash.digest("hex").slice(0, 12)}`,
    origin: "gpx",
    title: shorten((name ?? fileTitle).normalize().replace(/\s+/g, " "), MAX_TITLE_LENGTH),
    sport: tourSport,
    difficulty: null,
    grade: null,
    hasUngradedSections: true,
    quality: null,
    ...figures,
    durationMin: tourDurationMin({ sport: tourSport }, figures),
    placeName: start?.name ?? null,
    isPartial: hasGap(lines, MAX_PAUSE_M),
    isSample: false,
    hasBranches: false,
    parentTourId: null,
    stageIndex: null,
    stageIds: [],
    description: description && plainDescription(description),
    credit: null,
    searchNames: namesOf([start, ...placesAlong(profile, placesNear)]),
    ...shape,
  };
};
