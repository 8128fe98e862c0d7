import { tileUrl } from "../../api/tiles";
import { storedTileSource, TILE_FORMAT, tileCropper } from "../../platform/tileSources";
import { cropSet } from "./crops";

// A map view remembers each tile, and each miss, for the life of a layer. So a key changes whenever its tiles do.
const SOURCES = {
  backend: (style, { mapInfo, recoveries }) => {
    const query = mapInfo ? `?v=${encodeURIComponent(mapInfo.version)}` : "";
    const urlTemplate = tileUrl({ style, format: TILE_FORMAT, z: "{z}", x: "{x}", y: "{y}" }) + query;
    return [{ key: `${urlTemplate} ${recoveries}`, urlTemplate, regions: mapInfo?.regions }];
  },

  stored: (style, { revisions }) => [{ key: `${style}-${revisions[style]}`, ...storedTileSource(style) }],

  // The generation before stays mounted, so that the map does not blink while the new one loads.
  crops: (style, { revisions, crops }) => {
    const set = cropSet(style, revisions[style]);
    const latest = crops[style]?.set === set ? crops[style].generation : 0;
    return [latest - 1, latest]
      .filter(generation => generation > 0)
      .map(generation => ({ key: `${set}-${generation}`, urlTemplate: tileCropper.urlTemplate(set) }));
  },

  placeholder: (style, { greyTileUrl }) => (greyTileUrl ? [{ key: greyTileUrl, urlTemplate: greyTileUrl }] : []),
};

/** Gives each layer of the tile stack its source and its key. */
export const mountableLayers = (stack, current) =>
  stack.flatMap(({ kind, style, zIndex }) =>
    SOURCES[kind](style, current).map(source => ({
      ...source,
      key: `${kind}${zIndex}:${source.key}`,
      kind,
      style,
      zIndex,
    }))
  );
