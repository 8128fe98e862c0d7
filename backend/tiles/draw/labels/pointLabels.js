import { PX_PER_POINT } from "../raster/surface.js";
import { shapeText, straightRun } from "../raster/text.js";
import { boxAround, encloses, grown } from "./boxes.js";

const LINE_HEIGHT = 1.02;
const WRAP_FROM_CHARACTERS = 17;
const MAX_LINE_CHARACTERS = 26;
const PADDING_PX = 2;
// Where text may stand around its icon, best first: [right, down, cost].
const AROUND_ICON = [
  [0, -1, 0],
  [1, 0, 2],
  [-1, 0, 4],
  [0, 1, 5],
  [1, -1, 6],
  [-1, -1, 7],
  [1, 1, 8],
  [-1, 1, 9],
];
const AROUND_SPOT = [[0, 0, 0], ...AROUND_ICON.map(([right, down, cost]) => [right, down, cost + 14])];

/** A text style, enlarged by a factor. All have the same fields, which keeps the code that reads them optimised. */
export const lettering = ({ font, size, color, spacing = 0 }, factor) => ({
  font,
  size: size * factor,
  color,
  spacing,
});

const shorten = line => (line.length > MAX_LINE_CHARACTERS ? `${line.slice(0, MAX_LINE_CHARACTERS - 1)}…` : line);

// Breaks at the space or hyphen nearest the middle, and once more if a half is still too long.
const wrap = (text, limit = WRAP_FROM_CHARACTERS) => {
  if (text.length < limit) return [text];
  const breaks = [...text.matchAll(/(?<=\S{3})[ -](?=[^\s-].{2})|(?<= -) /g)].map(({ index }) => index + 1);
  if (breaks.length === 0) return [shorten(text)];
  const at = breaks.reduce((best, next) =>
    Math.abs(next - text.length / 2) < Math.abs(best - text.length / 2) ? next : best
  );
  const halves = [text.slice(0, at).trim(), text.slice(at)];
  return limit === WRAP_FROM_CHARACTERS ? halves.flatMap(half => wrap(half, MAX_LINE_CHARACTERS)) : halves.map(shorten);
};

const linesOf = ({ name, otherNames = [], eleM, grade, ref }, text) => {
  const detail = eleM ?? grade ?? ref;
  return [
    ...(name ? wrap(name) : []).map(line => shapeText(line, text)),
    ...otherNames.flatMap(other => wrap(other)).map(line => shapeText(line, lettering(text, 0.9))),
    ...(detail === undefined ? [] : [shapeText(String(detail), lettering({ font: "italic", size: text.size }, 0.9))]),
  ].slice(0, 6);
};

const runsAt = (lines, color, [left, top, right], align) => {
  let lineTop = top + PADDING_PX;
  return lines.map(shaped => {
    const slack = (right - left - shaped.width) / 2 - PADDING_PX;
    const y = Math.round(lineTop + (shaped.size * LINE_HEIGHT) / 2);
    lineTop += shaped.size * LINE_HEIGHT;
    return straightRun(shaped, color, (left + right) / 2 - align * slack, y);
  });
};

/**
 * A point's icon and text as `{ reach, layouts() }`: the box that they can touch, and the ways to set them, each
 * `{ boxes, cost, runs(), icon }`, in pixels of the world. The rule is one of a `labelPlan`.
 */
export const pointLabel = (x, y, props, { text, icon, growth, airPx, mayStandAlone }, maxReachPx) => {
  const radius = icon ? icon.radius * growth * PX_PER_POINT : 0;
  const lines = text ? linesOf(props, text) : [];
  const halfWidth = lines.reduce((widest, { width }) => Math.max(widest, width), 0) / 2 + PADDING_PX;
  const halfHeight = lines.reduce((sum, { size }) => sum + size * LINE_HEIGHT, 0) / 2 + PADDING_PX;
  const reachOf = half => Math.min(maxReachPx, radius + 1 + 2 * half + airPx);
  const reach = boxAround(x, y, reachOf(halfWidth), reachOf(halfHeight));

  const layOut = () => {
    const iconBoxes = icon ? [boxAround(x, y, radius + 1)] : [];
    const isIconEnough = icon && (mayStandAlone || lines.length === 0);
    const alone = isIconEnough ? [{ boxes: iconBoxes, cost: Infinity, runs: () => [], icon }] : [];
    if (lines.length === 0) return alone;
    const limit = boxAround(x, y, maxReachPx);
    const layouts = (icon ? AROUND_ICON : AROUND_SPOT).map(([right, down, cost]) => {
      const gap = right !== 0 && down !== 0 ? radius * 0.6 : radius + 1;
      const box = boxAround(x + right * (halfWidth + gap), y + down * (halfHeight + gap), halfWidth, halfHeight);
      return {
        boxes: [grown(box, airPx), ...iconBoxes],
        cost,
        runs: () => runsAt(lines, text.color, box, right),
        icon,
      };
    });
    return [...layouts.filter(({ boxes }) => encloses(limit, boxes[0])), ...alone];
  };
  return { reach, layouts: layOut };
};
