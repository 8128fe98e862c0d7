import { describeLine } from "../elevation/describeLine.js";
import { crowFliesM } from "../routing/crowFlies.js";
import { MAX_SNAP_M } from "../routing/schemas.js";
import { sectionBeside, stepsOf } from "./beside.js";
import { costsOf } from "./costs.js";
import { describeRoute, lineOf } from "./describeRoute.js";
import { Front } from "./front.js";
import { searchNearest } from "./nearestGoals.js";
import { Network } from "./network.js";
import { beyondDownload, noRoute, offTrail, overBudget } from "./refusals.js";
import { sectionsAlong } from "./routeSections.js";
import { searchBetween } from "./search.js";
import { totalLengthM } from "./sections.js";
import { snap } from "./snap.js";

// A node takes about 150 bytes, with its edges and the searches' notes.
const KEPT_NODES = 400_000;
const MAX_WALKED_M = 1_000_000;

/**
 * Finds ways on cells of trails. Each method gives steps (see inSlices.js), and one's must end before the next begin.
 * They throw a `RoutingRefusal`. What they find `isUnsure` if something better may lie on ground that is not held.
 *
 * `source.readCell({ x, y })` gives a cell's bytes, and `source.terrainAlong(line)` an `altitudeAt(lon, lat)` that is
 * good along a line; either may give a promise. A source that `isPartial` gives null for a cell that it does not hold.
 * `source.retime(cell)`, if given, may change the `hours` of each cell that is read.
 */
export class Router {
  #source;
  #network;
  #fronts;

  constructor(source) {
    this.#source = { keptNodes: KEPT_NODES, ...source };
    this.forget();
  }

  /** Drops the cells read so far. */
  forget() {
    this.#network = new Network(this.#source, 2 * this.#source.keptNodes);
    this.#fronts = [new Front(this.#network, 0), new Front(this.#network, 1)];
  }

  /** The `reply` of `POST /api/route`. `costs` replace those of the sport. */
  *route({ waypoints, sport, costs = costsOf(sport) }) {
    crowFliesM(waypoints);
    const { sections, spots, isUnsure } = yield* this.walk(waypoints, costs);
    return { reply: yield* this.describe(sections, spots), isUnsure };
  }

  /** The `sections` of the cheapest way through some waypoints, and the `spots` at which these meet the trails. */
  *walk(waypoints, costs) {
    const spots = [];
    const legs = [];
    let walkedM = 0;
    let isUnsure = false;
    for (let index = 0; index < waypoints.length - 1; index++) {
      // A spot belongs to one network, so each leg snaps anew.
      this.#tidy();
      const start = yield* this.#snapWaypoint(waypoints, index);
      const goal = yield* this.#snapWaypoint(waypoints, index + 1);
      const found = yield* searchBetween(this.#fronts, start.spot, goal.spot, costs);
      isUnsure ||= start.isUnsure || goal.isUnsure || found.isUnsure;
      if (!found.path) throw isUnsure ? beyondDownload() : noRoute(index + 1);
      legs.push(sectionsAlong(found.path, start.spot, goal.spot));
      spots.splice(index, 1, start.spot, goal.spot);
      walkedM += totalLengthM(legs.at(-1));
      if (walkedM > MAX_WALKED_M) throw overBudget();
    }
    return { sections: legs.flat(), spots, isUnsure };
  }

  /** As `snap` in snap.js. The spot serves the next call of `nearest`. */
  snap(position, withinM, isWanted) {
    this.#tidy();
    return snap(this.#network, position, withinM, isWanted);
  }

  /** As `searchNearest` in nearestGoals.js, with `sections` and `spots` in place of each path. */
  *nearest(start, options) {
    const { found, isUnsure } = yield* searchNearest(this.#fronts[0], start, options);
    const ways = found.map(({ spot, path, ...rest }) => ({
      ...rest,
      sections: sectionsAlong(path, start, spot),
      spots: [start, spot],
    }));
    return { found: ways, isUnsure };
  }

  /** Some sections in the shape of `routeSchema`. */
  *describe(sections, spots) {
    const line = lineOf(sections, spots[0]);
    return describeRoute(line, sections, spots, yield this.#source.terrainAlong(line));
  }

  /** The `sections` of a line that was not routed, as beside.js finds them. */
  *beside(line) {
    const sections = [];
    let isUnsure = false;
    for (const step of stepsOf(line)) {
      this.#tidy();
      const found = yield* sectionBeside(this.#network, step);
      sections.push(found.section);
      isUnsure ||= found.isUnsure;
      yield;
    }
    return { sections, isUnsure };
  }

  /** The `reply` of `POST /api/elevation` for a line. */
  *survey(line) {
    const { sections, isUnsure } = yield* this.beside(line);
    return { reply: describeLine(line, sections, yield this.#source.terrainAlong(line)), isUnsure };
  }

  // Starting afresh is all the eviction that numbered nodes allow.
  #tidy() {
    if (this.#network.size > this.#source.keptNodes) this.forget();
  }

  *#snapWaypoint(waypoints, index) {
    // Otherwise a waypoint just outside a download would be moved into it.
    if ((yield* this.#network.readAt(waypoints[index])).isMissing) throw beyondDownload();
    const snapped = yield* snap(this.#network, waypoints[index], MAX_SNAP_M);
    if (snapped.spot) return snapped;
    throw snapped.isUnsure ? beyondDownload() : offTrail(index + 1);
  }
}
