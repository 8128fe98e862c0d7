// A plan carries what each of its segments leads over, so that its warnings go wherever its line goes, and an edit
// without a connection changes them only where it changes the line.
import CRC32 from "crc-32";
import { joinGround } from "../routing/joinGround.js";

// The server keeps a line to a millionth of a degree.
const hashOf = line => CRC32.str(line.map(([lon, lat]) => [Math.round(lon * 1e6), Math.round(lat * 1e6)]).join());

/** The `legGround` of a plan's content. Each of `legs` is a ground, perhaps with `isUnchecked`, or null. */
export const groundOfLine = (line, legs) => ({ lineHash: hashOf(line), legs });

/** The ground of each of a plan's segments; null where it carries none, or that of a line that has been changed. */
export const carriedGround = ({ geometry, waypoints, legGround }) =>
  legGround?.legs.length === waypoints.length - 1 && legGround.lineHash === hashOf(geometry.coordinates)
    ? legGround.legs
    : waypoints.slice(1).map(() => null);

/** The ground of all segments together. It `isUnchecked` while more may lie on one of them. */
export const joinLegs = legs => ({
  ...joinGround(legs.filter(Boolean)),
  isUnchecked: legs.some(leg => !leg || leg.isUnchecked),
});

/** The fields of a tour that its line's ground decides. */
export const fieldsOfGround = ground => ({
  ground,
  isClosed: ground.closedM > 0,
  isSeasonal: ground.seasonalM > 0,
  closedWhen: ground.closedWhen,
  crossesGlacier: ground.glacierM > 0,
});
