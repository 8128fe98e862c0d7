import { distanceM } from "@alpine-tours/core/geo/distance.js";
import { stretchOf } from "../../services/navigate/engine/course";
import { useMemo } from "react";
import { useTranslation } from "react-i18next";
import { colors } from "../../styles/theme";

// The bold stretch shows which way the tour goes on, which a loop's line alone does not.
const AHEAD_M = 500;
const REDRAW_M = 25;
const SAME_PLACE_M = 30;

/** The `lines` and `markers` of a course. Nothing is drawn across a gap: its two edges get a dot. */
export const useCourseShapes = ({ geometry }, course, alongM) => {
  const { t } = useTranslation("navigate");
  const fromM = REDRAW_M * Math.round(alongM / REDRAW_M);

  const lines = useMemo(
    () => [
      { id: "tour", geometry, color: colors.route, width: 4 },
      { id: "ahead", geometry: stretchOf(course, fromM, fromM + AHEAD_M), color: colors.route, width: 9 },
    ],
    [geometry, course, fromM]
  );

  const markers = useMemo(() => {
    const { start, end, gaps } = course;
    const edges = gaps.flatMap(({ from, to }) => [from, to]);
    return [
      { id: "start", kind: "start", position: start, label: t("markers.start") },
      ...(distanceM(start, end) > SAME_PLACE_M
        ? [{ id: "end", kind: "place", position: end, label: t("markers.end") }]
        : []),
      ...edges.map((position, index) => ({ id: `gap-${index}`, kind: "spot", position, label: t("markers.gap") })),
    ];
  }, [course, t]);

  return { lines, markers };
};
