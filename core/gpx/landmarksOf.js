import { metresFrom } from "../geo/plane.js";
import { MAX_LANDMARKS, MAX_TITLE_LENGTH } from "../own-tours/limits.js";
import { refusal } from "./format.js";
import { shorten } from "./labels.js";
import { givenName, oneLine } from "./names.js";

const COMPARED_POINTS = 100;
// More names than these along a line are turn instructions or a device's counting.
const MAX_NAMED_ON_LINE = 50;

const landmarkOf = ({ name, lon, lat, altM }) => ({
  name: shorten(oneLine(name), MAX_TITLE_LENGTH),
  lon,
  lat,
  altM: altM || null,
});

/** The landmarks of each tour, given as its points: the file's named waypoints nearest to it, and its own named points. */
export const landmarksOf = (waypoints, pointsByTour) => {
  const named = waypoints.filter(({ name }) => name);
  if (named.length > MAX_LANDMARKS) throw refusal("gpx_too_many", `has more than ${MAX_LANDMARKS} named waypoints`);
  const outlines = pointsByTour.map(points => {
    const step = Math.ceil(points.length / COMPARED_POINTS);
    return points.filter((_, index) => index % step === 0);
  });
  const landmarks = pointsByTour.map(() => []);
  for (const waypoint of named) {
    const metresTo = metresFrom(waypoint.lon, waypoint.lat);
    const distancesM = outlines.map(points => Math.min(...points.map(metresTo)));
    landmarks[distancesM.indexOf(Math.min(...distancesM))].push(waypoint);
  }
  return pointsByTour.map((points, tour) => {
    const taken = new Set(landmarks[tour].map(({ name }) => name));
    const onLine = points.filter(({ name }) => name && !taken.has(name) && givenName(name));
    return [...landmarks[tour], ...(onLine.length <= MAX_NAMED_ON_LINE ? onLine : [])]
      .slice(0, MAX_LANDMARKS)
      .map(landmarkOf);
  });
};
