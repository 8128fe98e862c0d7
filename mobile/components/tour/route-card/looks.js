// The name and the colour of each kind of ground, as the map draws it.
import { COLORS, SLOPE_CLASSES } from "@alpine-tours/core/map-style/colors.js";
import i18n from "../../../locales";
import { groundColors } from "../../../styles/theme";

const MAP = COLORS.summer;
const SLOPE_ORDER = [0, ...SLOPE_CLASSES.map(({ fromDegrees }) => fromDegrees), null];

const t = (key, values) => i18n.t(key, { ns: "routeCard", ...values });

/** The `label`, `color` and perhaps `fill` of a stretch. It `isUnknown` if no mapped way lies under it. */
export const groundLook = ({ ground, grade }) => {
  if (ground === "ferrata")
    return { color: MAP.ferrata, label: t(grade ? "ground.ferrataOf" : "ground.ferrata", { grade }) };
  if (grade) return { color: MAP[grade.toLowerCase()] ?? MAP.ungraded, label: grade };
  const label = t([`ground.${ground}`, "ground.unknown"]);
  // Filled with its own ink, an ungraded path would pass for T6.
  if (ground === "path") return { color: MAP.ungraded, fill: groundColors.ungradedFill, label };
  return { color: groundColors[ground] ?? MAP.ungraded, label, isUnknown: !groundColors[ground] };
};

/** The same for a class of slope. */
export const slopeLook = ({ fromDeg }) => {
  if (fromDeg === null) return { color: MAP.ungraded, label: t("slope.unknown"), isUnknown: true };
  const index = SLOPE_CLASSES.findLastIndex(({ fromDegrees }) => fromDeg >= fromDegrees);
  const [from, to] = [index, index + 1].map(at => SLOPE_CLASSES[at]?.fromDegrees);
  const label = t(from ? (to ? "slope.between" : "slope.over") : "slope.under", { from, to });
  return { color: SLOPE_CLASSES[index]?.color ?? groundColors.gentle, label };
};

/** A card's line in `spans` of one look, with their `lengthM`, the easiest first: by grade, or in winter by slope. */
export const bandsOf = ({ slopes, grades, stretches }) => {
  if (!slopes) {
    const spansOf = sum => stretches.filter(({ ground, grade }) => ground === sum.ground && grade === sum.grade);
    return grades.map(sum => ({ ...groundLook(sum), lengthM: sum.lengthM, spans: spansOf(sum) }));
  }
  return SLOPE_ORDER.flatMap(fromDeg => {
    const spans = slopes.classes.filter(span => span.fromDeg === fromDeg);
    const lengthM = spans.reduce((sum, { fromM, toM }) => sum + toM - fromM, 0);
    return lengthM > 0 ? { ...slopeLook({ fromDeg }), lengthM, spans } : [];
  });
};
