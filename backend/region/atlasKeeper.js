import { openAtlas } from "./atlas.js";

/** For a thread beside the server's: `atlasOf({ dataDir, names, version })` keeps that atlas open until another is asked for. */
export const createAtlasKeeper = () => {
  let atlas = null;
  return ({ dataDir, names, version }) => {
    if (atlas?.version !== version) {
      const next = openAtlas(dataDir, { names });
      atlas?.close();
      atlas = next;
    }
    return atlas;
  };
};
