// What is known of one segment is its "course": its `line`, its `samples` of height, and its `ground`, or null.
// Where a download ends, a course `lacksHeights`, its ground `isUnchecked`, or its route `mayBeDetour`.
import { groundSchema } from "@alpine-tours/core/routing/groundSchema.js";

const FIRST_DEMANDING_GRADE = 3;

/** Whether all that the map says of a course's ground is known. */
export const isChecked = ({ ground }) => Boolean(ground) && !ground.isUnchecked;

/** Whether the server, or another download, could tell more of a course. */
export const isProvisional = course => Boolean(course.mayBeDetour || course.lacksHeights) || !isChecked(course);

/** A course of a draft from 0.1.0 had its ground's fields among its own. */
export const upgradeCourse = course => {
  if (course.ground !== undefined) return course;
  const { line, samples, hardest } = course;
  const ground = groundSchema.safeParse(course).data;
  const savedGrade = !ground && hardest ? { hardest, legCount: 1 } : undefined;
  return { line, samples, ground: ground ? { ...ground, isUnchecked: true } : null, savedGrade };
};

// An easy path beside a straight line says nothing of the rest, and must not grade it.
const offTrail = ({ hardest, ...ground }) => ({
  ...ground,
  hardest: hardest?.isFerrata || hardest?.difficulty >= FIRST_DEMANDING_GRADE ? hardest : null,
  ungradedM: 0,
});

const pointsOf = line => line.map(([lon, lat]) => ({ lon, lat }));

// A line that is already there is only looked over: newer trails must not move it.
const surveyCourse = async (pathfinder, { mode, line, course: known }) => {
  const { samples, ground, isUnsure, lacksHeights } = await pathfinder.survey(pointsOf(line));
  const found = ground && { ...(mode === "straight" ? offTrail(ground) : ground), isUnchecked: isUnsure };
  const keepsGround = known && (isChecked(known) || (known.ground && isUnsure));
  const keepsHeights = known && (!known.lacksHeights || lacksHeights);
  return { ...known, line, ...(!keepsHeights && { samples, lacksHeights }), ...(!keepsGround && { ground: found }) };
};

/** Resolves to a leg's course, or to a better one than it has. */
export const findCourse = async (pathfinder, leg, sport) => {
  if (leg.mode === "straight" || (leg.course && !leg.course.mayBeDetour)) return surveyCourse(pathfinder, leg);
  const route = await pathfinder.route(pointsOf(leg.ends), sport);
  return {
    line: route.geometry.coordinates,
    samples: route.profile,
    ground: { ...groundSchema.parse(route), isUnchecked: false },
    lacksHeights: route.lacksHeights,
    mayBeDetour: route.isUnsure,
  };
};
