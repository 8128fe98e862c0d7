import { createTileWatch } from "../watchTiles.js";

const REFUSED = Object.assign(new Error("Server error"), { status: 500 });
const SILENT = new Error("Timed out");

const viewAt = (x, version = "v1") => ({ style: "summer", version, runs: [[15, 7, x, x + 2]] });

const setUp = (...errors) => {
  const [asked, states] = [[], []];
  const probe = async tile => {
    asked.push(tile.x);
    if (errors.length > 0) throw errors.shift();
  };
  const watch = createTileWatch({ probe, publish: state => states.push(state), wait: async () => {} });
  return { asked, states, look: (view, signal = new AbortController().signal) => watch(view, signal) };
};

test("one tile is asked for whenever new ones come into view, or the map has changed", async () => {
  const { asked, states, look } = setUp();
  for (const view of [viewAt(10), viewAt(10), viewAt(11), viewAt(11, "v2")]) await look(view);
  expect({ asked, states }).toEqual({ asked: [11, 13, 12], states: [] });
});

test("trouble is steady until a tile arrives, which counts as a recovery", async () => {
  const { states, look } = setUp(SILENT, SILENT, SILENT, REFUSED, REFUSED);
  await look(viewAt(10));
  expect(states).toEqual([
    { trouble: "silent", recoveries: 0 },
    { trouble: "refused", recoveries: 0 },
    { trouble: null, recoveries: 1 },
  ]);
});

test("after a time offline, the same view is asked about again", async () => {
  const { asked, look } = setUp();
  for (const view of [viewAt(10), { ...viewAt(10), runs: [] }, viewAt(10)]) await look(view);
  expect(asked).toEqual([11, 11]);
});

test("a call that was cancelled is no trouble", async () => {
  const { states, look } = setUp(SILENT);
  const controller = new AbortController();
  const looking = look(viewAt(10), controller.signal);
  controller.abort();
  await looking;
  expect(states).toEqual([]);
});
