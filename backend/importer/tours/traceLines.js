import { chainPieces } from "#core/tours/chain.js";
import { RouteGraph } from "./routeGraph.js";
import { spotOf, totalLengthM } from "#core/trails/sections.js";

// Shorter side branches are a way that overshoots a junction, or the other half of a roundabout.
const STUB_M = 60;
const STUB_SHARE = 0.05;

const joinLines = lines => [].concat(...lines.map((line, index) => (index === 0 ? line : line.slice(1))));

const lineOf = walk =>
  joinLines(walk.map(({ edge, from }) => (edge.from === from ? edge.coordinates : edge.coordinates.toReversed())));

/** The line that the sections give in their listed order, which may pass a way twice; null if they give none. */
const followListedOrder = sections => {
  for (const opening of [sections[0].coordinates, sections[0].coordinates.toReversed()]) {
    const lines = [opening];
    for (const { coordinates } of sections.slice(1)) {
      const end = spotOf(lines.at(-1).at(-1));
      if (spotOf(coordinates[0]) === end) lines.push(coordinates);
      else if (spotOf(coordinates.at(-1)) === end) lines.push(coordinates.toReversed());
      else break;
    }
    if (lines.length === sections.length) return joinLines(lines);
  }
  return null;
};

const deadEndsOf = graph => graph.spots.filter(spot => graph.edgesAt(spot).length === 1);

const removeStubs = (graph, stubM) => {
  const walks = deadEndsOf(graph).map(spot => graph.walkFromDeadEnd(spot));
  for (const walk of walks.sort((a, b) => totalLengthM(a) - totalLengthM(b))) {
    if (totalLengthM(walk) < stubM && graph.edgesAt(walk.at(-1).to).length > 2) {
      for (const { edge } of walk) graph.remove(edge);
    }
  }
};

// On a round trip, the way in to the loop and the spur to a summit are walked there and back.
const doubleSpurs = graph => {
  const spurs = [];
  for (const ends = deadEndsOf(graph); ends.length > 0;) {
    const spot = ends.pop();
    if (graph.edgesAt(spot).length !== 1) continue;
    const { edge, to } = RouteGraph.step(spot, graph.edgesAt(spot)[0]);
    graph.remove(edge);
    spurs.push(edge);
    ends.push(to);
  }
  const onLoops = new Set(graph.spots);
  for (const edge of spurs) graph.add(edge);
  const joined = new Set();
  for (const spot of onLoops) if (!joined.has(spot)) for (const other of graph.reach(spot).keys()) joined.add(other);
  for (const edge of spurs) if (joined.has(edge.from)) graph.add({ ...edge });
};

/** Removes and returns the walk between the two loose ends that lie farthest apart, of those joined to a spot. */
const takeLongestWalk = (graph, spot) => {
  const farthestLooseEnd = reached => [...reached.keys()].findLast(other => graph.edgesAt(other).length % 2 === 1);
  const reached = graph.reach(farthestLooseEnd(graph.reach(spot)));
  const walk = [];
  for (let step = reached.get(farthestLooseEnd(reached)); step; step = reached.get(step.from)) walk.push(step);
  for (const { edge } of walk) graph.remove(edge);
  return walk.reverse();
};

/** Removes one connected part from the graph, and returns it as few walks as cover it, the main one first. */
const takeWalks = (graph, spots) => {
  const walks = [];
  for (const spot of spots) while (graph.edgesAt(spot).length % 2 === 1) walks.push(takeLongestWalk(graph, spot));
  if (walks.length === 0) return [graph.takeCircuit(spots[0])];
  // Only loops are left. Each is walked where it is met.
  return walks
    .map(walk => [...graph.takeCircuit(walk[0].from), ...walk.flatMap(step => [step, ...graph.takeCircuit(step.to)])])
    .sort((a, b) => totalLengthM(b) - totalLengthM(a));
};

/**
 * Lays sections end to end, whatever their order and direction, and draws nothing between those that don't touch.
 * `main` has a line for each connected part, in order; `branches` are the lines that fork off them.
 */
export const traceLines = (sections, { isRoundTrip, keepsStubs }) => {
  const listed = followListedOrder(sections);
  if (listed && (!isRoundTrip || spotOf(listed[0]) === spotOf(listed.at(-1)))) {
    return { main: [listed], branches: [], isListedInOrder: true };
  }

  const graph = new RouteGraph(sections);
  const stubM = keepsStubs ? 0 : Math.min(STUB_M, totalLengthM(sections) * STUB_SHARE);
  removeStubs(graph, stubM);
  if (isRoundTrip) doubleSpurs(graph);

  const parts = [];
  const branches = [];
  for (const spot of graph.spots) {
    if (graph.edgesAt(spot).length === 0) continue;
    const [walk, ...forks] = takeWalks(graph, [...graph.reach(spot).keys()]);
    const line = lineOf(walk);
    parts.push({ line, first: line[0], last: line.at(-1), lengthM: totalLengthM(walk) });
    for (const fork of forks) if (totalLengthM(fork) >= stubM) branches.push(lineOf(fork));
  }
  const main = chainPieces(parts.sort((a, b) => b.lengthM - a.lengthM)).map(({ piece, isReversed }) =>
    isReversed ? piece.line.toReversed() : piece.line
  );
  return { main, branches, isListedInOrder: false };
};
