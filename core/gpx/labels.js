import { findSport } from "../tours/sports.js";

/** The sport that a GPX track's `type` names, else "other". */
export const sportOfType = type => findSport(({ gpxType }) => gpxType?.test(type ?? "")) ?? "other";

/** A text of at most `length` units, ending in an ellipsis if it was cut. */
export const shorten = (text, length) =>
  text.length > length ? `${text.slice(0, length - 1).replace(/[\ud800-\udbff]$/, "")}…` : text;
