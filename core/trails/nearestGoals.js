// One search from a spot to the nearest goal of several kinds.
import { metresFrom } from "../geo/plane.js";
import { walkingHours } from "../tours/measure.js";
import { UNITS_PER_DEGREE } from "./cellFormat.js";
import { STEPS_PER_TURN } from "./front.js";
import { NO_NODE, UNREAD } from "./network.js";
import { spotOf } from "./sections.js";
import { spotAt } from "./snap.js";

// Of the trails round a goal, the one that comes closest wins, unless it is a long way round.
const OFF_TRAIL_WEIGHT = 10;

const isRoadToReach = ({ way, isTunnel }) => way === "road" && !isTunnel;

/** By node, the ways from it to a goal: `{ goal, spot, arc, share, awayM }`, where `share` of `arc` is left to walk. */
const approachesIn = (cell, isWanted) => {
  const byNode = new Map();
  const add = (arc, approach) => {
    const node = cell.targets[arc ^ 1];
    byNode.set(node, [...(byNode.get(node) ?? []), { ...approach, arc }]);
  };
  for (const { entrances, ...goal } of cell.readGoals().filter(goal => isWanted(goal, cell))) {
    for (const [edge, segment, share, awayM] of entrances) {
      const spot = spotAt({ cell, edge, segment, share });
      add(2 * edge, { goal, spot, share: spot.share, awayM });
      add(2 * edge + 1, { goal, spot, share: 1 - spot.share, awayM });
    }
  }
  return byNode;
};

const roadAt = ({ cell, edge, position: [lon, lat] }) => ({
  kind: "road",
  name: cell.noteOf(edge).name ?? null,
  lon,
  lat,
  altM: null,
});

class GoalSearch {
  /** By kind, the best arrival so far. */
  best = new Map();
  #approaches = new Map();

  constructor(front, start, { kinds, costs, isGoal = () => true }) {
    Object.assign(this, { front, start, costs });
    this.wantsRoad = kinds.includes("road");
    this.isWanted = (goal, cell) => kinds.includes(goal.kind) && isGoal(goal, cell);
  }

  /** Goals on the start's own edge are reached without passing a node. */
  lookAlongStart() {
    const { start } = this;
    const { cell, edge } = start;
    const along = (this.#approachesOf(cell).get(cell.targets[2 * edge + 1]) ?? []).filter(
      ({ arc }) => arc === 2 * edge
    );
    if (this.wantsRoad && isRoadToReach(cell.groundOf(edge)))
      along.push({ goal: roadAt(start), spot: start, awayM: 0 });
    for (const approach of along) {
      const arc = 2 * edge + (approach.spot.share < start.share ? 1 : 0);
      this.#offer({ ...approach, arc, share: Math.abs(approach.spot.share - start.share) }, NO_NODE, 0);
    }
  }

  lookFrom(node) {
    const cell = this.front.network.cellOf(node);
    const local = node - cell.firstNode;
    const approaches = this.#approachesOf(cell).get(local);
    if (approaches) for (const approach of approaches) this.#offer(approach, node, this.front.hours[node]);
    if (!this.wantsRoad || this.best.has("road")) return;
    for (let at = cell.firstArcs[local]; at < cell.firstArcs[local + 1]; at++) {
      const arc = cell.arcs[at];
      if (!isRoadToReach(cell.groundOf(arc >> 1))) continue;
      const segment = arc & 1 ? cell.positionsOf(arc >> 1).length - 2 : 0;
      const spot = spotAt({ cell, edge: arc >> 1, segment, share: arc & 1 });
      this.#offer({ goal: roadAt(spot), spot, arc, share: 0, awayM: 0 }, node, this.front.hours[node]);
    }
  }

  #approachesOf(cell) {
    if (!this.#approaches.has(cell)) this.#approaches.set(cell, approachesIn(cell, this.isWanted));
    return this.#approaches.get(cell);
  }

  #offer({ goal, spot, arc, share, awayM }, node, passed) {
    const hours = passed + spot.cell.costOf(arc, this.costs, share) + walkingHours(OFF_TRAIL_WEIGHT * awayM, 0, 0);
    if (hours < (this.best.get(goal.kind)?.hours ?? Infinity))
      this.best.set(goal.kind, { goal, spot, arc, node, hours });
  }
}

/**
 * Steps that end with the cheapest way from a result of `snap` to a goal of each of some `kinds`: "hut", "shelter",
 * "road", "stop", "lift", "parking" and "water". `isGoal(goal, cell)` narrows them. The search keeps `withinM` as the crow
 * flies, and ends once those of `needed` (all by default) are found; other kinds count only if they are nearer.
 * It gives up at a cost of `withinHours`, and keeps off the junctions whose `spotOf` is in the set `barred`.
 * Gives `found`, a list of `{ goal, spot, path, hours, isUnsure }`, and `isUnsure` if it ran into unknown ground.
 */
export function* searchNearest(front, start, options) {
  const { kinds, needed = kinds, costs, withinM, withinHours = Infinity, barred } = options;
  const metresTo = metresFrom(...start.position);
  front.restart(costs, ({ lons, lats }, node) => {
    const lon = lons[node] / UNITS_PER_DEGREE;
    const lat = lats[node] / UNITS_PER_DEGREE;
    return metresTo({ lon, lat }) > withinM || barred?.has(spotOf([lon, lat])) ? NaN : 0;
  });
  front.seed(start);
  const search = new GoalSearch(front, start, options);
  search.lookAlongStart();

  const isOpenKind = kind => front.nextValue < Math.min(withinHours, search.best.get(kind)?.hours ?? Infinity);
  for (let step = 1; needed.some(isOpenKind); step++) {
    const node = front.advance();
    if (node === UNREAD) yield* front.unblock();
    else if (node !== NO_NODE) search.lookFrom(node);
    if (step % STEPS_PER_TURN === 0) yield;
  }

  const found = [...search.best.values()]
    .filter(({ goal, hours }) => hours <= withinHours && !isOpenKind(goal.kind))
    .map(({ goal, spot, arc, node, hours }) => ({
      goal,
      spot,
      path: [...front.stepsBack(node).reverse(), { cell: spot.cell, arc }],
      hours,
      isUnsure: front.firstLooseValue < hours,
    }));
  return { found, isUnsure: front.loosePorts.length > 0 };
}
