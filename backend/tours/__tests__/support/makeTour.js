import { storedShape } from "../../storedShape.js";

/** A short, level tour for `saveCatalogueTours`. Give an `id`, and whatever else the test is about. */
export const makeTour = ({ startLon = 11.35, startLat = 47.05, ...fields }) => {
  const line = [
    [startLon, startLat],
    [startLon, startLat + 0.009],
  ];
  const profile = line.map(([lon, lat], index) => ({ distanceM: index * 1000, lon, lat, altM: 1500, segment: 0 }));
  return {
    origin: "gpx",
    title: fields.id,
    sport: "hike",
    lengthM: 1000,
    ascentM: 0,
    descentM: 0,
    durationMin: 15,
    maxAltM: 1500,
    ...storedShape([line], profile),
    ...fields,
  };
};
