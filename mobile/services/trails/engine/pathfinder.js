import { RoutingRefusal } from "@alpine-tours/core/trails/refusals.js";
import { reportError } from "../../../storage/errors.js";

// On a weak signal, an answer from the download is better than a wait for the server's time-out.
const PATIENCE_MS = 2500;
const SETTLED_CODES = ["no_route", "off_trail", "too_long"];

/** Whether an answer from the download, though not whole, is worth showing. */
const IS_USEFUL = {
  route: () => true,
  survey: ({ samples }) => samples.some(({ altM }) => altM !== null),
  waysDown: ({ ways }) => ways.length > 0,
  spot: () => false,
  card: ({ grades }) => grades.some(({ ground }) => ground !== "unknown"),
};

const within = (patienceMs, asked, fallback) => {
  let timer;
  const late = new Promise(resolve => (timer = setTimeout(() => resolve(fallback), patienceMs)));
  return Promise.race([asked, late]).finally(() => clearTimeout(timer));
};

/**
 * `route`, `survey`, `waysDown`, `spot` and `card`, answered by `stored` (see storedGround.js) where the download suffices,
 * else by `server`, else as well as the download allows. Each resolves to the server's reply with `isUnsure` and
 * `lacksHeights`. A route that is neither stored nor reachable is refused as "beyond_download".
 */
export const createPathfinder = ({ stored, server, isOffline, patienceMs = PATIENCE_MS }) => {
  const answer = async (question, ...parameters) => {
    const { reply, error, ...doubts } = await stored[question](...parameters).catch(failure => ({ error: failure }));
    const local = reply && { ...reply, ...doubts };
    if (local && !local.isUnsure && !local.lacksHeights) return local;
    if (SETTLED_CODES.includes(error?.code)) throw error;
    if (error && !(error instanceof RoutingRefusal)) reportError(error);

    const makeDo = failure => {
      if (local && !SETTLED_CODES.includes(failure?.code)) return local;
      throw !failure || failure.isUnreachable ? error : failure;
    };
    if (isOffline()) return makeDo();
    const asked = server[question](...parameters).then(
      whole => ({ ...whole, isUnsure: false, lacksHeights: false }),
      makeDo
    );
    return local && IS_USEFUL[question](local) ? within(patienceMs, asked, local) : asked;
  };

  return Object.fromEntries(Object.keys(IS_USEFUL).map(question => [question, answer.bind(null, question)]));
};
