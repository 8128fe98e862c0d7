import { showsAt, STYLES } from "#core/map-style/style.js";
import { frameAt, groupByKind, regionBoxes } from "./frame.js";
import { findUnmapped, markBeyondMap, markUnknownTerrain } from "./gaps.js";
import { encloses, inFrame } from "./labels/boxes.js";
import { mapClutter, TEXT_CLUTTER } from "./labels/clutter.js";
import { haloOf, paintLabels } from "./labels/paintLabels.js";
import { labelsIn } from "./labels/placement.js";
import { drawAreas, drawLayers } from "./layers.js";
import { placeNotices } from "./notices.js";
import { clearSurface, copyRgb, SIZE } from "./raster/surface.js";
import { paintText } from "./raster/text.js";
import { placeContourNumbers } from "./terrain/contourNumbers.js";
import { paintContours } from "./terrain/contours.js";
import { heightMesh } from "./terrain/mesh.js";
import { reliefOf } from "./terrain/relief.js";
import { paintRock } from "./terrain/rock.js";
import { paintShading } from "./terrain/shading.js";
import { slopeMesh } from "./terrain/slope.js";

// Half the widest line, or the longest mark beside one.
const FEATURE_MARGIN_PX = 16;

// Gives the heights, their relief, and a test for the pixels without terrain.
const shadeGround = (atlas, style, frame) => {
  const { slope } = style.terrain;
  const mesh = heightMesh(atlas, frame);
  const relief = reliefOf(mesh, frame);
  const { tones } = relief;
  const steepness = showsAt(slope, frame.zoom) ? slopeMesh(atlas, frame) : null;
  paintShading(mesh, tones, steepness, style.terrain, frame.zoom);
  // Slope needs more samples around a spot than relief does, so its gaps are the wider ones.
  const isUnknownAt = steepness
    ? markUnknownTerrain(steepness, steepness.slopes, style, frame.zoom)
    : markUnknownTerrain(mesh, tones, style, frame.zoom);
  return { mesh, relief, isUnknownAt };
};

// Draws contours and rock, and gives the contour numbers for which it left room.
const drawLandforms = ({ mesh, relief }, { contours, rock }, frame, isFree) => {
  const interval = contours.intervals.find(each => showsAt(each, frame.zoom));
  const numbers = showsAt(contours.numbers, frame.zoom)
    ? placeContourNumbers(mesh, frame, contours, interval, isFree)
    : [];
  if (interval) paintContours(mesh, frame.zoom, contours, interval);
  if (showsAt(rock, frame.zoom)) paintRock(mesh, relief, frame, rock);
  return numbers;
};

/** Paints one tile of a style on the surface. The same atlas and tile always give the same pixels. */
export const paintTile = (atlas, { style: styleName, z, x, y }) => {
  const style = STYLES[styleName];
  const frame = frameAt(z, x * SIZE, y * SIZE);
  const features = atlas.features(z, frame.bbox(FEATURE_MARGIN_PX));
  const byKind = groupByKind(features);
  const regions = regionBoxes(atlas.regions, frame);
  const labels = labelsIn(atlas, style, frame);
  const clutter = mapClutter(showsAt(style.terrain.contours.numbers, z) ? features : [], frame, [0, 0, SIZE, SIZE]);
  for (const box of labels.flatMap(({ layout }) => layout.boxes)) clutter.add(inFrame(box, frame), TEXT_CLUTTER);

  clearSurface(style.colors.ground);
  drawAreas(style.areas.cover, byKind, frame, true);
  const terrain = shadeGround(atlas, style, frame);
  const unmapped = findUnmapped(byKind, style, frame);
  const notices = placeNotices({ regions, isUnknownAt: terrain.isUnknownAt, unmapped, clutter, style });
  const isFree = box => clutter.within(box) === 0 && regions.some(region => encloses(region.box, box));
  const numbers = drawLandforms(terrain, style.terrain, frame, isFree);
  unmapped?.paint();
  for (const run of numbers) paintText([run], { left: 0, top: 0 }, run.isOnRock ? haloOf(style) : null);
  drawLayers(style.layers, byKind, frame);
  markBeyondMap(regions, style, z);
  for (const notice of notices) notice.paint();
  paintLabels(labels, style, frame);
};

/** One tile of a style as `{ data, channels }`. */
export const drawTile = (atlas, tile) => {
  paintTile(atlas, tile);
  return { data: copyRgb(), channels: 3 };
};
