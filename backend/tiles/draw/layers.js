// Draws features by the style's tables.
import { fitsProps, growthAt, showsAt } from "#core/map-style/style.js";
import { markGround, paintPattern, paintSpans, spansOf } from "./raster/fill.js";
import { paintMask } from "./raster/mask.js";
import { patternSprite } from "./raster/sprites.js";
import { coverMarks } from "./raster/marks.js";
import { forgetTraces, paintTrace, traceLines } from "./raster/stroke.js";
import { GROUND, PX_PER_POINT } from "./raster/surface.js";

/** Fills spans with an area symbol's colour and pattern. */
export const fillArea = (spans, { fill, pattern, ground }, zoom) => {
  if (fill) paintSpans(spans, fill);
  if (showsAt(pattern, zoom)) paintPattern(spans, patternSprite(pattern));
  if (ground) markGround(spans, GROUND[ground]);
};

/** Draws the areas of each symbol in turn. Ground cover `isFaint`: one tint differs little from the next. */
export const drawAreas = (symbols, byKind, frame, isFaint = false) => {
  for (const symbol of symbols) {
    const areas = byKind.get(symbol.kind);
    if (!areas || !showsAt(symbol, frame.zoom)) continue;
    if (showsAt(symbol.edge, frame.zoom)) {
      // A fill hides the inner half of the stroke, and all of it where two areas meet.
      const width = symbol.edge.width * PX_PER_POINT * (symbol.fill ? 2 : 1);
      paintTrace(traceLines(areas, frame, width), { color: symbol.edge.color, width });
    }
    if (symbol.fill || symbol.pattern) fillArea(spansOf(areas, frame, isFaint), symbol, frame.zoom);
  }
};

/** A layer's lines, sorted into `{ symbol, lines }`. */
export const matchLines = ({ lines: symbols, when }, byKind, zoom) => {
  const matches = symbols.filter(symbol => showsAt(symbol, zoom)).map(symbol => ({ symbol, lines: [] }));
  for (const kind of new Set(matches.map(({ symbol }) => symbol.kind))) {
    const ofKind = matches.filter(({ symbol }) => symbol.kind === kind);
    for (const line of byKind.get(kind) ?? []) {
      if (fitsProps(when, line.props))
        ofKind.find(({ symbol }) => fitsProps(symbol.when, line.props))?.lines.push(line);
    }
  }
  return matches.filter(({ lines }) => lines.length > 0);
};

/** Draws a layer of lines: every symbol's first stroke, then the second ones, then the marks. */
const drawLines = (layer, byKind, frame) => {
  const matches = matchLines(layer, byKind, frame.zoom);
  const passes = Math.max(0, ...matches.map(({ symbol }) => symbol.strokes.length));
  const scaler = symbol => points => points * growthAt(symbol, frame.zoom) * PX_PER_POINT;
  forgetTraces();
  const traces = matches.map(({ symbol, lines }) => {
    const widest = Math.max(0, ...symbol.strokes.map(({ width }) => width));
    return widest > 0 && traceLines(lines, frame, scaler(symbol)(widest), symbol.cap === "butt");
  });
  for (let pass = 0; pass < passes; pass++) {
    matches.forEach(({ symbol }, at) => {
      if (pass >= symbol.strokes.length) return;
      const { color, width, dash } = symbol.strokes[pass];
      paintTrace(traces[at], { color, width: scaler(symbol)(width), dash: dash?.map(scaler(symbol)) });
    });
  }
  for (const { symbol, lines } of matches) {
    if (!symbol.marks) continue;
    const { color, every, strokes } = symbol.marks;
    coverMarks(lines, frame, {
      every: scaler(symbol)(every),
      strokes: strokes.map(stroke => stroke.map(scaler(symbol))),
    });
    paintMask(color);
  }
};

/** Draws a style's layers above the ground, from the bottom up. */
export const drawLayers = (layers, byKind, frame) => {
  for (const layer of layers.filter(each => showsAt(each, frame.zoom))) {
    if (layer.areas) drawAreas(layer.areas, byKind, frame);
    else drawLines(layer, byKind, frame);
  }
};
