import FlatQueue from "flatqueue";
import { NO_NODE, UNKNOWN, UNREAD, withRoom } from "./network.js";

/** How many nodes a search settles before it lets its caller pause or end it. */
export const STEPS_PER_TURN = 200;

const THROUGH_PORT = -1;

/**
 * One direction of a search: the least known cost of each node, and the way to it. It keeps its memory from one search
 * to the next, and `marks` tells which entries belong to this one.
 */
export class Front {
  queue = new FlatQueue();
  hours = new Float64Array(0);
  guesses = new Float64Array(0);
  previous = new Int32Array(0);
  arcs = new Int32Array(0);
  marks = new Uint32Array(0);
  reached = 0;
  settled = 1;

  /** `against` is 1 for a front that walks back from a goal, else 0. */
  constructor(network, against) {
    this.network = network;
    this.against = against;
  }

  /**
   * Starts a search. `guessAt(cell, node)` is added to a node's cost to order the queue; NaN leaves the node out.
   * Where this front meets `other` at less than `meeting.hours`, it notes that in `meeting`.
   */
  restart(costs, guessAt, other = null, meeting = null) {
    this.costs = costs;
    this.guessAt = guessAt;
    this.other = other;
    this.meeting = meeting;
    /** The settled ports beyond which the ground is not known, and the least queue value among them. */
    this.loosePorts = [];
    this.firstLooseValue = Infinity;
    this.queue.clear();
    this.reached += 2;
    this.settled += 2;
    this.makeRoom();
  }

  /** To be called after the network has read a cell. */
  makeRoom() {
    for (const column of ["hours", "guesses", "previous", "arcs", "marks"]) {
      this[column] = withRoom(this[column], this.network.nodeCount);
    }
  }

  /** Sets out both ways from a result of `snap`. */
  seed({ cell, edge, share }) {
    for (const arc of [2 * edge, 2 * edge + 1]) {
      const hours = cell.costOf(arc ^ this.against, this.costs, arc & 1 ? share : 1 - share);
      this.#reach(cell, cell.targets[arc], hours, NO_NODE, arc);
    }
  }

  /** The queue value of the node that is next; Infinity when none is left. */
  get nextValue() {
    return this.queue.length > 0 ? this.queue.values[0] : Infinity;
  }

  /** Settles the next node and returns it. `NO_NODE` if it was settled before; `UNREAD` if `unblock` must run first. */
  advance() {
    const { queue, network, against } = this;
    const node = queue.ids[0];
    if (this.marks[node] === this.settled) {
      queue.pop();
      return NO_NODE;
    }
    const cell = network.cells[network.slots[node]];
    const local = node - cell.firstNode;
    const twin = local < cell.portSides.length ? network.twinOf(cell, local) : NO_NODE;
    if (twin === UNREAD) return UNREAD;
    if (twin === UNKNOWN && this.loosePorts.push(node) === 1) this.firstLooseValue = queue.values[0];
    queue.pop();
    this.marks[node] = this.settled;

    const passed = this.hours[node];
    if (twin >= 0) {
      const next = network.cellOf(twin);
      this.#reach(next, twin - next.firstNode, passed, node, THROUGH_PORT);
    }
    const { arcs, hours, lengthsM, edgeKinds, targets } = cell;
    const extras = cell.extrasFor(this.costs);
    for (let at = cell.firstArcs[local], end = cell.firstArcs[local + 1]; at < end; at++) {
      const arc = arcs[at];
      if (this.marks[cell.firstNode + targets[arc]] === this.settled) continue;
      const cost = hours[arc ^ against] + lengthsM[arc >> 1] * extras[edgeKinds[arc >> 1]];
      this.#reach(cell, targets[arc], passed + cost, node, arc);
    }
    return node;
  }

  /** Steps that read the cell which the next node leads into. */
  *unblock() {
    yield* this.network.readBeyond(this.queue.peek());
    this.makeRoom();
    this.other?.makeRoom();
  }

  /** The `{ cell, arc }` steps from a node back to where this front set out, each as the front walked it. */
  stepsBack(from) {
    const steps = [];
    for (let node = from; node !== NO_NODE; node = this.previous[node]) {
      if (this.arcs[node] !== THROUGH_PORT) steps.push({ cell: this.network.cellOf(node), arc: this.arcs[node] });
    }
    return steps;
  }

  #reach(cell, local, hours, previous, arc) {
    const node = cell.firstNode + local;
    const mark = this.marks[node];
    if (!(hours < Infinity) || mark === this.settled) return;
    if (mark !== this.reached) {
      const guess = this.guessAt(cell, local);
      if (Number.isNaN(guess)) return;
      this.guesses[node] = this.against ? -guess : guess;
      this.marks[node] = this.reached;
    } else if (hours >= this.hours[node]) return;
    this.hours[node] = hours;
    this.previous[node] = previous;
    this.arcs[node] = arc;
    this.queue.push(node, hours + this.guesses[node]);
    const { other, meeting } = this;
    if (other !== null && other.marks[node] >= other.reached && hours + other.hours[node] < meeting.hours) {
      meeting.hours = hours + other.hours[node];
      meeting.node = node;
    }
  }
}
