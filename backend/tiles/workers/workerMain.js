// A drawing process: answers each tile that it is sent with its bytes, on the regions that it found at start.
import { openAtlas } from "../../region/atlas.js";
import { makeTile } from "../makeTile.js";

// Only the regions that the server uses, so that a broken file beside them does not stop the drawing.
const [dataDir, ...names] = process.argv.slice(2);
const atlas = openAtlas(dataDir, { names });

process.on("message", async tile => {
  const answer = {};
  try {
    answer.bytes = await makeTile(atlas, tile);
  } catch (error) {
    answer.failure = error.stack;
  }
  // The server may have gone meanwhile, and then nobody is left to tell.
  process.send({ ...answer, atlasVersion: atlas.version, memoryBytes: process.memoryUsage.rss() }, () => {});
});

// Ctrl-C reaches the whole process group; the server first finishes its requests, then ends its workers.
process.on("SIGINT", () => {});
process.on("disconnect", () => process.exit());
