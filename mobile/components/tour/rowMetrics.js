import { clamp } from "@alpine-tours/core/geo/clamp.js";
import { useMemo } from "react";
import { useWindowDimensions } from "react-native";
import { readingColumn, sizes, spacing } from "../../styles/theme";

/** Text in the list grows with the system's setting up to this factor. */
export const MAX_FONT_SCALE = 2;
export const TITLE_LINE = 20;
export const DETAIL_LINE = 20;

/** The strip at a list's right edge that belongs to the index rail, and to no row. */
export const RAIL_WIDTH = 28;

/** Wide enough for all the sports' chips in one line. */
export const listColumn = { ...readingColumn, maxWidth: 880 };

const HEADER_LINE = 20;
const ROW_PADDING = 24;
// The widths, in units of normal text, below which a part of the row gets another line.
const WRAP_BELOW = { marks: 340, figures: 315, title: 280, shortTitle: 800 };

/**
 * Rows all have one height, so that the list can jump to any of them exactly. It follows the text size, and the
 * width of a column of at most `columnWidth` less what stands `besideWidth` wide next to the row.
 */
export const useRowMetrics = (besideWidth = 0, columnWidth = sizes.panel) => {
  const { width: windowWidth, fontScale } = useWindowDimensions();
  const width = Math.min(windowWidth, columnWidth) - besideWidth;
  return useMemo(() => {
    const scale = clamp(fontScale, 1, MAX_FONT_SCALE);
    const extra = part => (width / scale < WRAP_BELOW[part] ? 1 : 0);
    const titleLines = 1 + extra("shortTitle") + extra("title");
    const textHeight = titleLines * TITLE_LINE + (2 + extra("marks") + extra("figures")) * DETAIL_LINE;
    return {
      titleLines,
      wrapsMarks: extra("marks") > 0,
      wrapsFigures: extra("figures") > 0,
      rowHeight: Math.ceil(textHeight * scale) + ROW_PADDING,
      headerHeight: Math.ceil(HEADER_LINE * scale) + spacing.sm,
    };
  }, [width, fontScale]);
};
