const DECEMBER = 11;
const APRIL = 3;

/** The season at a local date: December to April is winter. `id` tells one year's season from the next. */
export const seasonAt = date => {
  const month = date.getMonth();
  const style = month === DECEMBER || month <= APRIL ? "winter" : "summer";
  return { style, id: `${style} ${date.getFullYear() - (month <= APRIL ? 1 : 0)}` };
};

/**
 * The style to show. A choice `{ style, seasonId }` lasts for the season in which it was made, so that "summer"
 * tapped in October does not hide the slope classes in January.
 */
export const styleAt = (date, choice, defaultStyle = "auto") => {
  const season = seasonAt(date);
  if (choice?.seasonId === season.id) return choice.style;
  return defaultStyle === "auto" ? season.style : defaultStyle;
};
