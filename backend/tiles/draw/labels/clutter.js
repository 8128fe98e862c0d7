const { abs, ceil, floor, max, min } = Math;

const CELL_PX = 8;

/** How much it matters when text covers each kind of feature. */
export const CLUTTER_WEIGHTS = new Map([
  ...["trail", "ferrata", "skiTour"].map(kind => [kind, 4]),
  ...["track", "piste", "cableCar", "chairLift", "dragLift", "rail", "water", "cliff"].map(kind => [kind, 2]),
  ...["motorway", "mainRoad", "linkRoad", "minorRoad", "street", "lane", "river"].map(kind => [kind, 2]),
  ...["stream", "building", "footway"].map(kind => [kind, 1]),
]);

/** The weight of a cell that text has taken. */
export const TEXT_CLUTTER = 255;

const raise = (cells, columns, rows, x, y, weight) => {
  if (x < 0 || y < 0 || x >= columns || y >= rows) return;
  const cell = (y | 0) * columns + (x | 0);
  if (cells[cell] < weight) cells[cell] = weight;
};

const addOutline = (cells, columns, rows, { coords, ends }, weight, { zoom, originX, originY }) => {
  for (let part = 0, start = 0; part < ends.length; start = ends[part++] * 2) {
    let x = coords[start] * zoom - originX;
    let y = coords[start + 1] * zoom - originY;
    for (let at = start + 2, end = ends[part] * 2; at < end; at += 2) {
      const nextX = coords[at] * zoom - originX;
      const nextY = coords[at + 1] * zoom - originY;
      const length = abs(nextX - x) + abs(nextY - y);
      const isNear =
        (x >= 0 || nextX >= 0) &&
        (y >= 0 || nextY >= 0) &&
        (x < columns || nextX < columns) &&
        (y < rows || nextY < rows);
      if (length < 1) raise(cells, columns, rows, x, y, weight);
      else if (isNear) {
        for (let share = 0, stride = 1 / length; share < 1; share += stride) {
          raise(cells, columns, rows, x + (nextX - x) * share, y + (nextY - y) * share, weight);
        }
      }
      x = nextX;
      y = nextY;
    }
  }
};

/**
 * A coarse picture of the features in a box of a frame, for putting text where it hides least.
 * All boxes are in the frame's pixels.
 */
export const mapClutter = (features, frame, [left, top, right, bottom]) => {
  const columns = ceil((right - left) / CELL_PX);
  const rows = ceil((bottom - top) / CELL_PX);
  const cells = new Uint8Array(columns * rows);
  const view = {
    zoom: frame.scale / CELL_PX,
    originX: (frame.left + left) / CELL_PX,
    originY: (frame.top + top) / CELL_PX,
  };
  for (const feature of features) {
    const weight = CLUTTER_WEIGHTS.get(feature.kind);
    if (!weight) continue;
    const isSpeck = (feature.maxX - feature.minX + feature.maxY - feature.minY) * view.zoom < 2;
    if (isSpeck)
      raise(
        cells,
        columns,
        rows,
        feature.minX * view.zoom - view.originX,
        feature.minY * view.zoom - view.originY,
        weight
      );
    else addOutline(cells, columns, rows, feature, weight, view);
  }

  // Raises the cells of a box to `weight`, and sums them.
  const visit = (box, weight) => {
    const fromColumn = max(0, floor((box[0] - left) / CELL_PX));
    const toColumn = min(columns, ceil((box[2] - left) / CELL_PX));
    const toRow = min(rows, ceil((box[3] - top) / CELL_PX));
    let sum = 0;
    for (let row = max(0, floor((box[1] - top) / CELL_PX)); row < toRow; row++) {
      for (let cell = row * columns + fromColumn; cell < row * columns + toColumn; cell++) {
        if (cells[cell] < weight) cells[cell] = weight;
        sum += cells[cell];
      }
    }
    return sum;
  };

  return { add: visit, within: box => visit(box, 0) };
};
