import { distanceM, linesOf } from "../geo/distance.js";
import { positionBetween } from "../geo/plane.js";
import { MAX_TITLE_LENGTH } from "../own-tours/limits.js";
import { carriedHeights } from "../own-tours/lineHeights.js";
import { measureTrack, segmentsOf } from "../own-tours/measureTrack.js";
import { heightReader } from "../tours/profile.js";
import { isOnSnowBesideSport } from "../tours/sports.js";
import { OWN_NAMESPACE } from "./format.js";
import { shorten } from "./labels.js";

// A longer leg also gets the profile's samples, or the ground between its ends would be lost.
const MAX_PLAIN_LEG_M = 50;

// XML has no way to write the other control characters.
const isWritable = letter => (letter >= " " && !"\ufffd\ufffe\uffff".includes(letter)) || "\t\n\r".includes(letter);

const escape = value =>
  Array.from(String(value))
    .filter(isWritable)
    .join("")
    .replace(/[&<>"\r\u2028\u2029]/g, letter => `&#${letter.charCodeAt(0)};`);

const element = (name, value) =>
  value == null ? "" : `<${name}>${typeof value === "number" ? value : escape(value)}</${name}>`;

const extensions = values => {
  const elements = Object.entries(values)
    .map(([name, value]) => element(`at:${name}`, value))
    .join("");
  return elements && `<extensions>${elements}</extensions>`;
};

const point = (tag, { lat, lon, altM, t, name }, own = {}) => {
  const inside = element("ele", altM) + element("time", t) + element("name", name) + extensions(own);
  return `<${tag} lat="${lat}" lon="${lon}">${inside}</${tag}>\n`;
};

const rounded = (value, factor) => (value === null ? null : Math.round(value * factor) / factor);

const heading = ({ title, description, credit, sport, difficulty, grade, track, ...tour }, own) =>
  element("name", title) +
  element("desc", description) +
  element("src", credit) +
  element("type", sport) +
  extensions({
    durationMin: tour.isDurationEdited ? tour.durationMin : null,
    isOnSnow: (tour.isOnSnow ?? isOnSnowBesideSport({ ...tour, title, sport })) || null,
    difficulty,
    grade,
    startedAt: track?.startedAt,
    endedAt: track?.endedAt,
    ...own,
  });

const routeOf = tour => {
  const points = tour.waypoints.map(({ segmentMode, geometryIndex, ...place }) =>
    point("rtept", place, { segmentMode, geometryIndex })
  );
  return `<rte>${heading(tour)}\n${points.join("")}</rte>\n`;
};

const withHeights = (line, samples = []) => {
  const heightAt = heightReader(samples);
  const points = [];
  let [alongM, next] = [samples[0]?.distanceM ?? 0, 0];
  line.forEach((position, index) => {
    const fromM = alongM;
    alongM += distanceM(line[index - 1] ?? position, position);
    for (; samples[next]?.distanceM < alongM - 1; next++) {
      const { distanceM: atM, altM } = samples[next];
      if (alongM - fromM <= MAX_PLAIN_LEG_M || atM <= fromM + 1 || altM === null) continue;
      const [lon, lat] = positionBetween(line[index - 1], position, (atM - fromM) / (alongM - fromM));
      points.push({ lon: rounded(lon, 1e7), lat: rounded(lat, 1e7), altM: rounded(altM, 10), isBetween: true });
    }
    points.push({ lon: position[0], lat: position[1], altM: rounded(heightAt(alongM), 10) });
  });
  return points;
};

const drawnSegments = ({ geometry, profile }) => {
  const samplesByLine = new Map(segmentsOf(profile).map(samples => [samples[0].segment, samples]));
  // Lines after the profile's last are side branches, which are not walked.
  const walked = linesOf(geometry).slice(0, (profile.at(-1)?.segment ?? Infinity) + 1);
  return walked.map((line, index) => withHeights(line, samplesByLine.get(index)));
};

// A track with too few heights of its own was given the terrain's, and only its profile holds them.
const recordedSegments = ({ track: { points }, profile, ascentM }) => {
  const measured = measureTrack(points);
  if (measured.ascentM !== null || ascentM === null) return segmentsOf(points);
  const heightAt = heightReader(profile);
  return segmentsOf(points.map((fix, index) => ({ ...fix, altM: rounded(heightAt(measured.distancesM[index]), 10) })));
};

const trackOf = tour => {
  const trackPoint = ({ accuracyM, isPlaced, isBetween, ...place }) =>
    point("trkpt", place, { accuracyM, isPlaced, isBetween: tour.waypoints && isBetween });
  const segments = tour.track ? recordedSegments(tour) : drawnSegments(tour);
  const written = segments.map(points => `<trkseg>\n${points.map(trackPoint).join("")}</trkseg>\n`);
  const own = carriedHeights(tour) && {
    lineHash: tour.heights.lineHash,
    heights: tour.heights.altM.map(String).join(" "),
  };
  return `<trk>${heading(tour, own)}\n${written.join("")}</trk>\n`;
};

/**
 * A tour's detail as GPX 1.1, with heights. With the fields that only its owner gets, a track keeps its times, and a
 * plan is a route of its waypoints too.
 */
export const writeGpx = tour => {
  const copyright = tour.credit ? `<copyright author="${escape(tour.credit)}"/>` : "";
  const landmarks = (tour.landmarks ?? []).map(landmark => point("wpt", landmark));
  return `<?xml version="1.0" encoding="UTF-8"?>
<gpx version="1.1" creator="Alpine Tours" xmlns="http://www.topografix.com/GPX/1/1" xmlns:at="${OWN_NAMESPACE}">
<metadata>${element("name", tour.title)}${copyright}</metadata>
${landmarks.join("")}${tour.waypoints ? routeOf(tour) : ""}${trackOf(tour)}</gpx>
`;
};

/** The name of a tour's GPX file, of letters, digits and hyphens. */
export const gpxFileName = ({ title }) =>
  `${
    shorten(title, MAX_TITLE_LENGTH)
      .replace(/[^\p{L}\p{N}]+/gu, "-")
      .replace(/^-|-$/g, "") || "tour"
  }.gpx`;
