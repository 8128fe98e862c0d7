// A map view does not tell of tiles that fail, so the app asks the server for one of those that come into view.
import { countRuns, subtractRuns, tilesOf } from "@alpine-tours/core/tiles/tileRuns.js";
import { wait as realWait } from "./download/wait.js";

const FIRST_RETRY_MS = 2000;
const LONGEST_RETRY_MS = 8000;

/** `trouble` is "refused" while the server answers tiles with an error, and "silent" while it does not answer them. */
export const NO_TROUBLE = { trouble: null, recoveries: 0 };

const middleOf = runs => Array.from(tilesOf(runs))[countRuns(runs) >> 1];

/**
 * Returns `watch({ style, version, runs }, signal)`, for the tiles that a view needs from the server. It goes on
 * asking until they arrive or `signal` aborts. `probe(tile, signal)` rejects if a tile fails.
 */
export const createTileWatch = ({ probe, publish, wait = realWait }) => {
  let state = NO_TROUBLE;
  let arrived = { runs: [] };

  const change = fields => publish((state = { ...state, ...fields }));

  return async (needed, signal) => {
    const { style, version, runs } = needed;
    const isSameLayer = style === arrived.style && version === arrived.version;
    const unseen = isSameLayer && !state.trouble ? subtractRuns(runs, arrived.runs) : runs;
    if (unseen.length === 0) {
      arrived = needed;
      return;
    }
    const tile = { style, ...middleOf(unseen) };
    for (let delayMs = FIRST_RETRY_MS; !signal.aborted; delayMs = Math.min(LONGEST_RETRY_MS, 2 * delayMs)) {
      const trouble = await probe(tile, signal).then(
        () => null,
        error => (error.status ? "refused" : "silent")
      );
      if (signal.aborted) return;
      if (trouble !== state.trouble) change({ trouble, recoveries: state.recoveries + Number(!trouble) });
      if (!trouble) {
        arrived = needed;
        return;
      }
      await wait(delayMs, signal);
    }
  };
};
