import { tileRange } from "#core/tiles/grid.js";
import { TrailCell } from "#core/trails/cell.js";
import { TRAIL_ZOOM, UNITS_PER_DEGREE } from "#core/trails/cellFormat.js";

const edgesOf = cell =>
  Array.from(cell.lengthsM, (lengthM, edge) => {
    const [to, from] = [cell.targets[2 * edge], cell.targets[2 * edge + 1]].map(node => {
      const [lon, lat] = [cell.lons[node], cell.lats[node]].map(units => units / UNITS_PER_DEGREE);
      return { id: `${lon} ${lat}`, lon, lat };
    });
    const [ascentM, descentM] = [cell.ascentOf(2 * edge), cell.ascentOf(2 * edge + 1)];
    const coordinates = cell.positionsOf(edge);
    return { from, to, coordinates, lengthM, ascentM, descentM, ...cell.groundOf(edge), ...cell.noteOf(edge) };
  });

/**
 * An atlas's trails around a box, spelt out: the `edges` with their ground and climb, and `edgesAt(node)`.
 * An edge runs `from` a node `to` a node, each `{ id, lon, lat }`.
 */
export const trailsNear = (atlas, bbox) => {
  const { minX, minY, maxX, maxY } = tileRange(bbox, TRAIL_ZOOM);
  const edges = [];
  for (let x = minX; x <= maxX; x++) {
    for (let y = minY; y <= maxY; y++) edges.push(...edgesOf(new TrailCell(x, y, atlas.trailCell({ x, y }))));
  }
  return { edges, edgesAt: ({ id }) => edges.filter(({ from, to }) => from.id === id || to.id === id) };
};
