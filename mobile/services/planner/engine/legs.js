// Courses (see courses.js) are filed under a key that holds the whole question, so an answer can never land on another segment.
import { distanceM } from "@alpine-tours/core/geo/distance.js";

const SAME_SPOT_M = 1;

export const routeKey = (from, to, sport) => `${sport} ${from} ${to}`;
export const straightKey = (from, to) => `straight ${from} ${to}`;

/**
 * Lays a plan out with the `courses` and `failures` known so far. `anchors` are where its waypoints lie: on the trail
 * wherever a route starts or ends. Each leg has the `index` of the waypoint that ends it. A routed leg's `line` is only
 * a stand-in while it `isUnrouted`, and its `link` joins it to the leg before when the two routes do not meet.
 */
export const layOut = ({ waypoints, sport }, courses, failures = new Map()) => {
  const routeKeys = waypoints.map(({ position, segmentMode }, index) =>
    index > 0 && segmentMode === "routed" ? routeKey(waypoints[index - 1].position, position, sport) : null
  );
  const routeTo = index => courses.get(routeKeys[index])?.line;
  const anchors = waypoints.map(({ position }, index) => routeTo(index)?.at(-1) ?? routeTo(index + 1)?.[0] ?? position);

  const legs = waypoints.slice(1).map(({ position, segmentMode: mode }, before) => {
    const index = before + 1;
    const isRouted = mode === "routed";
    const straight = [anchors[before], anchors[index]];
    const key = routeKeys[index] ?? straightKey(...straight);
    const course = courses.get(key) ?? null;
    const line = course?.line ?? straight;
    return {
      index,
      mode,
      key,
      ends: isRouted ? [waypoints[before].position, position] : straight,
      course,
      line,
      link: distanceM(anchors[before], line[0]) > SAME_SPOT_M ? [anchors[before], line[0]] : null,
      isUnrouted: isRouted && !course,
      failure: course ? null : (failures.get(key) ?? null),
    };
  });
  return { anchors, legs };
};

/** The length of a leg's line in metres. */
export const legLengthM = ({ course, line }) => course?.samples.at(-1).distanceM ?? distanceM(line[0], line[1]);
