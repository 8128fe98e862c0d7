// Clusters are made for the view alone, in one pass over the catalogue's arrays. With no index to build,
// a new filter costs no more than a pan.
import { clamp } from "@alpine-tours/core/geo/clamp.js";
import { mercatorX, mercatorY } from "@alpine-tours/core/geo/mercator.js";
import { worldPoints } from "./camera.js";

/** No two pins are closer than this many points, so each can be tapped. */
export const PIN_SPACING = 52;
// An overview of a dense catalogue has a pin in every cell, and would hide the map with closer ones.
const cellPoints = zoom => (zoom < 13 ? 104 : 72);
// Cells beyond the view, so that pins near its edge are the same after a pan.
const MARGIN_CELLS = 2;

// The cells belong to one worldwide lattice per zoom and band of latitude, so that panning regroups nothing.
const gridOver = ([west, south, east, north], zoom) => {
  const bandLat = clamp(Math.round((south + north) / 20) * 10, -80, 80);
  const cellLon = (360 * cellPoints(zoom)) / worldPoints(zoom);
  const cellLat = cellLon * Math.cos((bandLat * Math.PI) / 180);
  const firstColumn = Math.floor(west / cellLon) - MARGIN_CELLS;
  const firstRow = Math.floor(south / cellLat) - MARGIN_CELLS;
  const columns = Math.floor(east / cellLon) + MARGIN_CELLS + 1 - firstColumn;
  const rows = Math.floor(north / cellLat) + MARGIN_CELLS + 1 - firstRow;
  return { cellLon, cellLat, columns, rows, west: firstColumn * cellLon, south: firstRow * cellLat };
};

// Each cell's tours form a linked list through `earlier`, of places in `indices` plus one.
const fillCells = ({ cellLon, cellLat, columns, rows, west, south }, lons, lats, indices) => {
  const counts = new Int32Array(columns * rows);
  const lonSums = new Float64Array(columns * rows);
  const latSums = new Float64Array(columns * rows);
  const latest = new Int32Array(columns * rows);
  const earlier = new Int32Array(indices.length);
  for (let place = 0, total = indices.length; place < total; place++) {
    const index = indices[place];
    const lon = lons[index];
    const column = (lon - west) / cellLon;
    if (!(column >= 0 && column < columns)) continue;
    const lat = lats[index];
    const row = (lat - south) / cellLat;
    if (!(row >= 0 && row < rows)) continue;
    const cell = (row | 0) * columns + (column | 0);
    counts[cell]++;
    lonSums[cell] += lon;
    latSums[cell] += lat;
    earlier[place] = latest[cell];
    latest[cell] = place + 1;
  }
  return { counts, lonSums, latSums, latest, earlier };
};

const outranks = (a, b) => a.count > b.count || (a.count === b.count && a.cell < b.cell);

// A cell's pin gives way to the fullest neighbour that it would overlap.
const leaderOf = (group, groups, columns) => {
  let leader = group;
  for (let rowStep = -columns; rowStep <= columns; rowStep += columns) {
    for (let columnStep = -1; columnStep <= 1; columnStep++) {
      const other = groups.get(group.cell + rowStep + columnStep);
      if (other && outranks(other, leader) && Math.hypot(other.x - group.x, other.y - group.y) < PIN_SPACING) {
        leader = other;
      }
    }
  }
  return leader;
};

/**
 * The pins for a view, for the tours at `indices` of `lons` and `lats`: `[{ position, count, members() }]`.
 * `members()` lists a pin's tours in the order of `indices`. Pins just beyond the view are included.
 */
export const clusterPins = ({ lons, lats, indices }, view) => {
  const zoom = Math.floor(view.zoom);
  const grid = gridOver(view.bbox, zoom);
  const { counts, lonSums, latSums, latest, earlier } = fillCells(grid, lons, lats, indices);

  const groups = new Map();
  counts.forEach((count, cell) => {
    if (count === 0) return;
    const position = [lonSums[cell] / count, latSums[cell] / count];
    const [x, y] = [mercatorX(position[0]) * worldPoints(zoom), mercatorY(position[1]) * worldPoints(zoom)];
    groups.set(cell, { cell, count, position, x, y, cells: [] });
  });
  for (const group of groups.values()) group.leader = leaderOf(group, groups, grid.columns);
  for (const group of groups.values()) {
    let root = group;
    while (root.leader !== root) root = root.leader;
    root.cells.push(group.cell);
  }

  const membersOf = cells => {
    const places = [];
    for (const cell of cells) for (let link = latest[cell]; link > 0; link = earlier[link - 1]) places.push(link - 1);
    return Array.from(Int32Array.from(places).sort(), place => indices[place]);
  };
  const isOutermost = ({ cell }) => {
    const [column, row] = [cell % grid.columns, Math.floor(cell / grid.columns)];
    return column === 0 || row === 0 || column === grid.columns - 1 || row === grid.rows - 1;
  };
  return [...groups.values()]
    .filter(group => group.leader === group && !isOutermost(group))
    .map(({ position, cells }) => ({
      position,
      count: cells.reduce((sum, cell) => sum + counts[cell], 0),
      members: () => membersOf(cells),
    }));
};

/** Whether tours that start within a box get pins of their own, at least in part, by a zoom. */
export const separatesBy = ([west, south, east, north], zoom) =>
  Math.max(mercatorX(east) - mercatorX(west), mercatorY(south) - mercatorY(north)) * worldPoints(zoom) >
  cellPoints(zoom);
