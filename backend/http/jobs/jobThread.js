// Runs in a job's thread, which has a connection to the database and an atlas of its own.
import { move, transferableSymbol, valueSymbol, workerData as settings } from "piscina";
import { ApiError } from "../../apiError.js";
import { connectToDatabase } from "../../db/open.js";
import { createAtlasKeeper } from "../../region/atlasKeeper.js";
import * as jobs from "./jobs.js";

const atlasOf = createAtlasKeeper();
let db;

/** Answers `{ answer }`, `{ refusal }` or `{ fault }`. An error would lose its class and code between the threads. */
export default async ({ name, input, userId, room, map }) => {
  try {
    db ??= await connectToDatabase(settings);
    const atlas = atlasOf({ dataDir: settings.dataDir, ...map });
    const answer = await jobs[name]({ db, atlas, room, userId }, input);
    // Moved, since the server's thread would have to copy them.
    return move({ [valueSymbol]: { answer }, [transferableSymbol]: answer.bytes ? [answer.bytes.buffer] : [] });
  } catch (error) {
    const { statusCode, code, message, stack } = error;
    return error instanceof ApiError ? { refusal: [statusCode, code, message] } : { fault: { code, message, stack } };
  }
};
