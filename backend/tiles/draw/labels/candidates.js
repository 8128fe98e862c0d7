// Every possible label belongs to the one cell that holds its anchor, so all tiles see the same ones.
import { fitsProps, growthAt, showsAt } from "#core/map-style/style.js";
import { MIN_ZOOM } from "#core/tiles/grid.js";
import { groupByKind, noiseAt, regionBoxes } from "../frame.js";
import { PX_PER_POINT, SIZE } from "../raster/surface.js";
import { boxAround, grown, holds, hullOf, inFrame } from "./boxes.js";
import { CLUTTER_WEIGHTS, mapClutter } from "./clutter.js";
import { badgeSpots, measureLine, nameSpots } from "./lineLabels.js";
import { lettering, pointLabel } from "./pointLabels.js";
import { SPOT_HEIGHT_SOURCES, withSpotHeights } from "./spotHeights.js";
import { windingSpots } from "./windingLabels.js";

/** No label reaches further than this from its anchor, in pixels. */
export const MAX_REACH_PX = SIZE / 2;

/** A halo or a descender may reach this far out of a label's boxes. */
export const OVERHANG_PX = 8;

// Text close to another icon would seem to be its name.
const OTHER_ICON_PX = 14;
const OTHER_ICON_WEIGHT = 5;
// An overview has no trails to keep clear, and many more features to search.
const DODGE_FROM_ZOOM = 11;
const POINT_REPEAT = 60;

/** What a style labels at a zoom: its rules with their sizes in pixels, and the kinds of feature to read. */
export const labelPlan = (style, zoom) => {
  const growth = growthAt(style.labels, zoom);
  const rules = style.labels.rules
    .map((rule, rank) => ({
      kind: rule.kind,
      when: rule.when,
      along: rule.along,
      repeat: rule.repeat,
      rank,
      growth,
      airPx: style.labels.air[zoom - MIN_ZOOM] * PX_PER_POINT,
      icon: zoom <= (rule.iconToZoom ?? zoom) ? style.icons[rule.icon] : undefined,
      text: showsAt(rule.text, zoom) ? lettering(rule.text, growth * PX_PER_POINT) : null,
      showsName: zoom >= (rule.text?.namesFromZoom ?? 0),
      mayStandAlone: zoom >= (rule.aloneFromZoom ?? 0),
    }))
    .filter(({ icon, text, mayStandAlone }) => text || (icon && mayStandAlone));
  const iconKinds = rules.filter(({ icon }) => icon).map(({ kind }) => kind);
  const obstacles = [...CLUTTER_WEIGHTS.keys()].filter(kind => kind !== "building" && kind !== "lane");
  const kinds = rules.flatMap(({ kind }) => (kind === "spotHeight" ? [kind, ...SPOT_HEIGHT_SOURCES] : kind));
  return { rules, kinds: new Set(kinds), obstacleKinds: new Set([...iconKinds, ...obstacles]) };
};

const anchorOf = (feature, scale) => {
  if (feature.type === "point") return { x: feature.coords[0] * scale, y: feature.coords[1] * scale };
  const line = measureLine(feature, scale);
  return line.at(line.length / 2);
};

const pointSpots = (feature, rule, frame) => {
  const anchor = anchorOf(feature, frame.scale);
  const x = Math.round(anchor.x);
  const y = Math.round(anchor.y);
  if (!holds([0, 0, SIZE - 1, SIZE - 1], x - frame.left, y - frame.top)) return [];
  const props = rule.showsName ? feature.props : { eleM: feature.props.eleM };
  const { reach, layouts } = pointLabel(x, y, props, rule, MAX_REACH_PX - OVERHANG_PX);
  const size = props.population ?? props.eleM ?? props.areaM2 ?? 0;
  const flaw = props.level ? -props.level : feature.minZoom - Math.log10(1 + Math.max(0, size)) / 10;
  return [{ x, y, flaw, reach, layouts }];
};

const LINE_SPOTS = { beside: nameSpots, winding: windingSpots, badge: badgeSpots };

const wordsOf = ({ name, ref, note }) => name ?? ref ?? note ?? "";

const lineSpots = (feature, { text, along }, frame) => {
  const words = wordsOf(feature.props);
  return words ? LINE_SPOTS[along](measureLine(feature, frame.scale), frame, words, text) : [];
};

// Orders a label's layouts by their own cost plus that of the trails, roads and icons that their text would cover.
const leastHidingFirst = (layouts, { x, y }, atlas, plan, frame) => {
  if (layouts.length < 2 || frame.zoom < DODGE_FROM_ZOOM) return layouts;
  const view = grown(inFrame(hullOf(layouts.flatMap(({ boxes }) => boxes)), frame), OTHER_ICON_PX);
  const features = atlas.features(frame.zoom, frame.bboxOf(view), plan.obstacleKinds);
  const clutter = mapClutter(features, frame, view);
  for (const feature of features) {
    if (feature.type !== "point") continue;
    const other = anchorOf(feature, frame.scale);
    if (Math.hypot(other.x - x, other.y - y) > 1)
      clutter.add(inFrame(boxAround(other.x, other.y, OTHER_ICON_PX), frame), OTHER_ICON_WEIGHT);
  }
  const costOf = ({ cost, boxes, icon }) =>
    (icon ? boxes.slice(0, 1) : boxes).reduce((sum, box) => sum + clutter.within(inFrame(box, frame)), cost);
  return layouts
    .map(layout => ({ layout, cost: costOf(layout) }))
    .sort((a, b) => a.cost - b.cost)
    .map(({ layout }) => layout);
};

/**
 * The possible labels anchored in a frame. `rank`, `flaw`, `luck` and `serial` order them, `reach` is the box that they can
 * touch, `layouts()` gives the ways to set one, and `bestFirst` orders those. The rest is left for the placement.
 */
export const candidatesIn = (atlas, plan, frame) => {
  const stored = groupByKind(atlas.features(frame.zoom, frame.bbox(1), plan.kinds));
  const byKind = plan.kinds.has("spotHeight") ? withSpotHeights(stored, atlas, frame) : stored;
  const regions = regionBoxes(atlas.regions, frame);
  const candidates = [];
  for (const rule of plan.rules) {
    for (const feature of byKind.get(rule.kind) ?? []) {
      if (!fitsProps(rule.when, feature.props)) continue;
      const { name, level = 0 } = feature.props;
      for (const spot of (rule.along ? lineSpots : pointSpots)(feature, rule, frame)) {
        const { x, y, flaw, reach } = spot;
        if (!regions.some(({ box }) => holds(box, x - frame.left, y - frame.top))) continue;
        candidates.push({
          x,
          y,
          rank: rule.rank,
          flaw,
          // Chance among equals keeps one label's fate from hanging on a long chain of others.
          luck: noiseAt(x, y),
          serial: candidates.length,
          words: rule.showsName ? wordsOf(feature.props) : "",
          level,
          repeatPx: (rule.repeat ?? (name ? POINT_REPEAT : 0)) * PX_PER_POINT,
          reach,
          layouts: spot.layouts,
          bestFirst: layouts => leastHidingFirst(layouts, spot, atlas, plan, frame),
          hasRoom: undefined,
          layout: undefined,
        });
      }
    }
  }
  return candidates;
};
