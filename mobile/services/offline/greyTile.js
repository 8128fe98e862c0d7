import { createStore } from "zustand/vanilla";
import greyTiles from "../../assets/greyTiles.json";
import { fixedTileUrl } from "../../platform/tileSources";
import { reportAndUse } from "../../storage/errors";

/** Per language, the address of the grey "Not downloaded" tile, once the map view can load it. */
export const greyTileStore = createStore(() => ({}));

/** Makes a language's grey tile ready. If the disk is full, the notice above the map says the same. */
export const prepareGreyTile = async language => {
  if (greyTileStore.getState()[language]) return;
  const url = await fixedTileUrl(`not-downloaded-${language}`, greyTiles[language]).catch(reportAndUse(null));
  greyTileStore.setState({ [language]: url });
};
