import { tileAt } from "../tiles/grid.js";
import { TrailCell } from "./cell.js";
import { emptyTrailCell, SIDES, TRAIL_ZOOM } from "./cellFormat.js";
import { overBudget } from "./refusals.js";

/** What `twinOf` gives in place of a node: the way ends, its cell must be read first, or what follows is not known. */
export const [NO_NODE, UNREAD, UNKNOWN] = [-1, -2, -3];

const CELLS_PER_SIDE = 2 ** TRAIL_ZOOM;
// Without it, a network of cells that have no nodes would grow without bounds.
const NODES_PER_CELL = 50;
const INITIAL_NODES = 2 ** 15;

/** `column`, or a copy of it with room for `count` items. */
export const withRoom = (column, count) => {
  if (count <= column.length) return column;
  const wider = new column.constructor(Math.max(INITIAL_NODES, 2 * count));
  wider.set(column);
  return wider;
};

/**
 * The cells that searches have reached, with their nodes numbered through. `readCell({ x, y })` gives a cell's bytes,
 * or a promise of them. Where the source `isPartial`, it gives null for ground that it does not hold.
 */
export class Network {
  cells = [];
  /** By node: the index of its cell. */
  slots = new Int32Array(0);
  nodeCount = 0;
  #byKey = new Map();
  #source;
  #maxSize;

  constructor(source, maxSize = Infinity) {
    this.#source = source;
    this.#maxSize = maxSize;
  }

  /** A measure of the memory held, in nodes. */
  get size() {
    return this.nodeCount + NODES_PER_CELL * this.cells.length;
  }

  /** Steps that end with a cell. */
  *read(x, y) {
    if (this.#cellAt(x, y)) return this.#cellAt(x, y);
    if (this.size > this.#maxSize) throw overBudget();
    const isOnEarth = Math.min(x, y) >= 0 && Math.max(x, y) < CELLS_PER_SIDE;
    const bytes = isOnEarth ? yield this.#source.readCell({ x, y }) : emptyTrailCell();
    const cell = new TrailCell(x, y, bytes ?? emptyTrailCell());
    cell.isMissing = !bytes;
    this.#source.retime?.(cell);
    cell.firstNode = this.nodeCount;
    this.nodeCount += cell.lons.length;
    this.slots = withRoom(this.slots, this.nodeCount).fill(this.cells.length, cell.firstNode, this.nodeCount);
    this.cells.push(cell);
    this.#byKey.set(x * 2 * CELLS_PER_SIDE + y, cell);
    return cell;
  }

  /** Steps that end with the cell that holds a position. */
  readAt({ lon, lat }) {
    const { x, y } = tileAt(lon, lat, TRAIL_ZOOM);
    return this.read(x, y);
  }

  cellOf(node) {
    return this.cells[this.slots[node]];
  }

  /** Steps that read the cell beyond a port. */
  readBeyond(node) {
    const cell = this.cellOf(node);
    const [east, south] = SIDES[cell.portSides[node - cell.firstNode]];
    return this.read(cell.x + east, cell.y + south);
  }

  /** The node at which the way through a cell's port goes on. */
  twinOf(cell, port) {
    const side = cell.portSides[port];
    const next = this.#cellAt(cell.x + SIDES[side][0], cell.y + SIDES[side][1]);
    if (!next) return UNREAD;
    const { lons, lats, portSides } = next;
    const lon = cell.lons[port];
    const lat = cell.lats[port];
    for (let twin = 0; twin < portSides.length; twin++) {
      if (lons[twin] === lon && lats[twin] === lat && portSides[twin] === (side ^ 1)) return next.firstNode + twin;
    }
    // Stored cells can come from different imports, between which a way has moved.
    return next.isMissing || (this.#source.isPartial && next.lons.length > 0) ? UNKNOWN : NO_NODE;
  }

  #cellAt(x, y) {
    return this.#byKey.get(x * 2 * CELLS_PER_SIDE + y);
  }
}
