/** A map feature's rule. Props that say nothing are left out, so that equal features share them. */
export const feature = (kind, minZoom, given) => {
  const props = {};
  for (const key in given) if (given[key] != null && given[key] !== false) props[key] = given[key];
  return { kind, minZoom, props };
};

/** Whether a yes/no tag such as `bridge` or `tunnel` is set. */
export const isSet = value => value !== undefined && value !== "no";

/** Whether a way or a spot on it has a ladder, rungs or a fixed rope. */
export const isAided = tags =>
  tags.highway === "ladder" || [tags.ladder, tags.rungs, tags.safety_rope, tags.assisted_trail].some(isSet);
