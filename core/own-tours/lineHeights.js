// A plan carries the heights that its planner showed, so that every device and the server give it the same figures.
import CRC32 from "crc-32";
import { sampleLine } from "../elevation/sampleLine.js";
import { heightReader } from "../tours/profile.js";

const hashOf = line => CRC32.str(JSON.stringify(line));

/** The `heights` of a plan's content, from its line and the line's whole profile. */
export const heightsOfLine = (line, profile) => ({ lineHash: hashOf(line), altM: profile.map(({ altM }) => altM) });

/** A plan's height every 25 m; null if it carries none, or those of a line that has been changed since. */
export const carriedHeights = ({ geometry, heights }) =>
  heights && heights.lineHash === hashOf(geometry.coordinates) ? heights.altM : null;

/** The `heights` of a described tour with one line: those that it carries, else those read off its profile. */
export const planHeights = ({ geometry, heights, profile }) => {
  if (carriedHeights({ geometry, heights })) return heights;
  const heightAt = heightReader(profile);
  const samples = sampleLine(geometry.coordinates).map(({ distanceM }) => ({ altM: heightAt(distanceM) }));
  return heightsOfLine(geometry.coordinates, samples);
};
