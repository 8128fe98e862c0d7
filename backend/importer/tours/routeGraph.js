import { lineLengthM } from "#core/geo/distance.js";
import { spotOf } from "#core/trails/sections.js";

/** The ways of one route as edges `{ from, to, coordinates, lengthM }` between junctions. Walks are lists of steps. */
export class RouteGraph {
  #edgesAt = new Map();

  constructor(sections) {
    const distinct = [
      ...new Map(sections.map(section => [`${section.wayId}/${section.nodeIds[0]}`, section])).values(),
    ];
    const seen = new Set();
    const junctions = new Set();
    for (const { nodeIds } of distinct) for (const id of nodeIds) (seen.has(id) ? junctions : seen).add(id);
    for (const { nodeIds, coordinates: whole, lengthM: wholeM } of distinct) {
      for (let first = 0, index = 1; index < whole.length; index++) {
        if (index < whole.length - 1 && !junctions.has(nodeIds[index])) continue;
        const coordinates = whole.slice(first, index + 1);
        const lengthM = coordinates.length === whole.length ? wholeM : lineLengthM(coordinates);
        if (lengthM > 0) this.add({ from: spotOf(whole[first]), to: spotOf(whole[index]), coordinates, lengthM });
        first = index;
      }
    }
  }

  get spots() {
    return [...this.#edgesAt.keys()];
  }

  edgesAt(spot) {
    return this.#edgesAt.get(spot) ?? [];
  }

  add(edge) {
    for (const spot of [edge.from, edge.to]) this.#edgesAt.set(spot, [...this.edgesAt(spot), edge]);
  }

  remove(edge) {
    for (const spot of [edge.from, edge.to]) {
      const rest = this.edgesAt(spot).filter(other => other !== edge);
      if (rest.length > 0) this.#edgesAt.set(spot, rest);
      else this.#edgesAt.delete(spot);
    }
  }

  /** The step that leaves a spot by an edge. */
  static step(from, edge) {
    return { edge, from, to: edge.from === from ? edge.to : edge.from, lengthM: edge.lengthM };
  }

  /** The walk from a dead end to the next junction or dead end. */
  walkFromDeadEnd(spot) {
    const walk = [RouteGraph.step(spot, this.edgesAt(spot)[0])];
    for (let last = walk[0]; this.edgesAt(last.to).length === 2; last = walk.at(-1)) {
      const onward = this.edgesAt(last.to).find(edge => edge !== last.edge);
      walk.push(RouteGraph.step(last.to, onward));
    }
    return walk;
  }

  /** Every spot that can be reached, nearest first, with the last step of the shortest walk to it. */
  reach(start) {
    const reached = new Map();
    const frontier = [{ spot: start, passedM: 0, step: null }];
    while (frontier.length > 0) {
      const { spot, passedM, step } = frontier.sort((a, b) => b.passedM - a.passedM).pop();
      if (reached.has(spot)) continue;
      reached.set(spot, step);
      for (const edge of this.edgesAt(spot)) {
        const onward = RouteGraph.step(spot, edge);
        if (!reached.has(onward.to)) frontier.push({ spot: onward.to, passedM: passedM + edge.lengthM, step: onward });
      }
    }
    return reached;
  }

  /** Removes and returns a walk over all edges joined to a spot, back to it. Every junction must be even. */
  takeCircuit(start) {
    const circuit = [];
    const open = [];
    for (let spot = start; open.length > 0 || this.edgesAt(spot).length > 0;) {
      const [edge] = this.edgesAt(spot);
      if (edge) {
        this.remove(edge);
        open.push(RouteGraph.step(spot, edge));
        spot = open.at(-1).to;
      } else {
        circuit.push(open.pop());
        spot = circuit.at(-1).from;
      }
    }
    return circuit.reverse();
  }
}
