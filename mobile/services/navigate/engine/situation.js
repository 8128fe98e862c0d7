import { distanceM } from "@alpine-tours/core/geo/distance.js";
import { wayTo } from "@alpine-tours/core/geo/plane.js";
import { passesNear } from "./passes.js";
import { FAR_M, OFF_ROUTE_M, USABLE_ACCURACY_M } from "./progress.js";

const GAP_WARNING_M = 200;
export const ARRIVED_M = 25;
// More than a step back for a view, or the receiver's jitter.
const BACKWARDS_M = 100;

/**
 * What the walker must be told at a fix, as `{ kind, distanceM?, direction? }`, with distances as the crow flies:
 * "far" or "off" the route, which lies that way; "inexact" when the fix cannot tell; "gapAhead" or "inGap", with the way
 * to where the line goes on; "arrived", or "lineEnds" on an incomplete tour; "otherEnd" for a walk that begins at the end,
 * and "backwards" for one against the course; else "on".
 */
export const situationAt = (course, { alongM, fromM, furthestM }, { lon, lat, accuracyM }) => {
  const here = [lon, lat];
  const toRoute = wayTo(here, passesNear([...course.parts, ...course.branches], here, 0).nearest.position);
  const isInexact = accuracyM > USABLE_ACCURACY_M;
  if (isInexact && toRoute.distanceM - accuracyM <= OFF_ROUTE_M) return { kind: "inexact", distanceM: accuracyM };

  if (toRoute.distanceM > OFF_ROUTE_M) {
    const gap = course.gaps.find(({ atM }) => Math.abs(atM - alongM) <= GAP_WARNING_M);
    if (gap && distanceM(here, gap.to) < gap.lengthM) return { kind: "inGap", ...wayTo(here, gap.to) };
    return { kind: toRoute.distanceM > FAR_M ? "far" : "off", ...toRoute };
  }

  const isAhead = ({ atM, from, to }) =>
    atM - alongM <= GAP_WARNING_M && alongM - atM <= ARRIVED_M && distanceM(here, from) < distanceM(here, to);
  const gap = course.gaps.find(isAhead);
  if (gap) return { kind: "gapAhead", ...wayTo(gap.from, gap.to) };
  if (furthestM - alongM > BACKWARDS_M) return { kind: "backwards" };
  const isAtEnd = alongM > 0 && course.lengthM - alongM <= ARRIVED_M && distanceM(here, course.end) <= OFF_ROUTE_M;
  if (!isAtEnd) return { kind: "on" };
  if (course.lengthM - fromM < Math.min(BACKWARDS_M, course.lengthM / 2)) return { kind: "otherEnd" };
  return { kind: course.isPartial ? "lineEnds" : "arrived" };
};
