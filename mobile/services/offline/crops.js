import { cropsWanted } from "../../utils/map-view/stackCrops";
import { createStore } from "zustand/vanilla";
import { tileCropper } from "../../platform/tileSources";
import { reportError } from "../../storage/errors";
import { createTurns } from "../../storage/turns";

// About 50 MB a style, and well above what one view asks for.
const MAX_CROPS_PER_STYLE = 1000;

/** Per style `{ set, generation }`: the set of crops on disk, and how often it has grown. */
export const cropsStore = createStore(() => ({}));

// Per style, `{ set, tiles }`, with the tiles in the order of their last use.
const made = new Map();
const inTurn = createTurns();

/** The name of the crops cut from one revision of a style's tiles. */
export const cropSet = (style, revision) => `${style}-${revision}`;

const tilesIn = (style, set) => {
  const current = made.get(style);
  if (current?.set === set) return current.tiles;
  if (made.size === 0) tileCropper.removeAll();
  if (current) tileCropper.removeSet(current.set);
  made.set(style, { set, tiles: new Map() });
  return made.get(style).tiles;
};

const makeGroup = async (style, set, group, signal) => {
  const tiles = tilesIn(style, set);
  let hasGrown = false;
  for (const tile of group) {
    if (signal.aborted) break;
    const key = `${tile.z}/${tile.x}/${tile.y}`;
    try {
      if (!tiles.delete(key)) {
        await tileCropper.make(set, style, tile);
        hasGrown = true;
      }
      tiles.set(key, tile);
    } catch (error) {
      // The parent is damaged or the disk is full. The next rest of the camera tries again.
      reportError(error);
    }
  }
  for (const [key, tile] of [...tiles].slice(0, -MAX_CROPS_PER_STYLE)) {
    tileCropper.remove(set, tile);
    tiles.delete(key);
  }
  if (!hasGrown) return;
  const before = cropsStore.getState()[style];
  cropsStore.setState({ [style]: { set, generation: before?.set === set ? before.generation + 1 : 1 } });
};

/** Makes the crops that a view needs now and soon, for each `{ style, revision, stored }`, until `signal` aborts. */
export const prepareCrops = ({ sources, view, route }, signal) => {
  const prepare = async () => {
    const groups = sources.flatMap(({ style, revision, stored }) =>
      cropsWanted({ view, route, stored }).map((tiles, urgency) => ({ style, revision, tiles, urgency }))
    );
    for (const { style, revision, tiles } of groups.sort((a, b) => a.urgency - b.urgency)) {
      if (!signal.aborted) await makeGroup(style, cropSet(style, revision), tiles, signal);
    }
  };
  return inTurn(prepare);
};
