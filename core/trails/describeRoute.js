import { measureLines } from "../tours/profile.js";
import { isOffGround } from "./ground.js";
import { summariseGround } from "./groundSummary.js";
import { heightsOverSpans, MIN_SPAN_M } from "./heights.js";

const degrees = value => Math.round(value * 1e7) / 1e7;
const metres = value => Math.round(value * 10) / 10;

/** The positions along some sections, from a spot on. */
export const lineOf = (sections, start) => {
  const line = [start.position];
  for (const { coordinates } of sections) {
    for (let index = 1; index < coordinates.length; index++) {
      const [position, last] = [coordinates[index], line[line.length - 1]];
      if (position[0] !== last[0] || position[1] !== last[1]) line.push(position);
    }
  }
  return line.length > 1 ? line : [start.position, start.position];
};

/** `[fromM, toM]` of each bridge and tunnel, however many sections the graph cuts it into. */
const spansOffGround = sections => {
  const spans = [];
  let passedM = 0;
  for (const { ground, lengthM } of sections) {
    if (isOffGround(ground) && spans.at(-1)?.[1] === passedM) spans.at(-1)[1] += lengthM;
    else if (isOffGround(ground)) spans.push([passedM, passedM + lengthM]);
    passedM += lengthM;
  }
  return spans.filter(([fromM, toM]) => toM - fromM >= MIN_SPAN_M);
};

/** A result of `snap` as replies give it. */
export const describeSpot = ({ position: [lon, lat], distanceM = 0 }) => ({
  lat: degrees(lat),
  lon: degrees(lon),
  distanceM: metres(distanceM),
});

/** The reply of `POST /api/route` for the sections between some snapped waypoints. */
export const describeRoute = (line, sections, spots, altitudeAt) => {
  const { profile, ...figures } = measureLines([line], samples =>
    heightsOverSpans(samples, spansOffGround(sections), altitudeAt)
  );
  return {
    geometry: { type: "LineString", coordinates: line.map(position => [degrees(position[0]), degrees(position[1])]) },
    ...figures,
    ...summariseGround(sections),
    snapped: spots.map(describeSpot),
    profile: profile.map(({ distanceM, lon, lat, altM, segment }) => ({
      distanceM: metres(distanceM),
      lon: degrees(lon),
      lat: degrees(lat),
      altM: altM === null ? null : metres(altM),
      segment,
    })),
  };
};
