import { runsOfTiles, unionRuns } from "@alpine-tours/core/tiles/tileRuns.js";
import { brokenLimit, OfflineRefusal } from "../limits.js";

/**
 * Writes the tiles of one reply for an area, after checking the limits against their real size.
 * An "unchanged" tile only moves on to the new edition. Throws an OfflineRefusal if they cannot be stored.
 */
export const storeBatch = async (storage, { areaId, style, edition, tiles }) => {
  const { checksums } = storage;
  const area = storage.area(areaId);
  const fresh = tiles
    .filter(tile => tile.status === "ok")
    .map(({ z, x, y, bytes, crc32 }) => ({ z, x, y, bytes, entry: [bytes.length, crc32, edition] }));
  const addedBytes = fresh.reduce((sum, tile) => sum + tile.entry[0] - (checksums.get(style, tile)?.[0] ?? 0), 0);
  const addedTiles = fresh.filter(tile => !checksums.get(style, tile)).length;

  const limit = brokenLimit({
    addedBytes,
    // A recovered area may stand for several.
    areaBytes: area.isRecovered ? 0 : area.sizeBytes,
    totalBytes: storage.index().totalBytes,
    freeBytes: await storage.files.freeBytes(),
  });
  if (limit) throw new OfflineRefusal(limit);

  for (const tile of tiles) {
    const entry = tile.status === "unchanged" && checksums.get(style, tile);
    if (entry) checksums.set(style, tile, [entry[0], entry[1], edition]);
  }

  const pending = { style, tiles: fresh.map(({ bytes, ...tile }) => tile) };
  try {
    await storage.save(pending);
    for (const tile of fresh) {
      await storage.tileFiles.write(style, tile, tile.bytes);
      checksums.set(style, tile, tile.entry);
    }
  } catch (cause) {
    await storage.settle(pending);
    throw new OfflineRefusal("writeFailed", { cause });
  }

  storage.changeArea(areaId, { sizeBytes: area.sizeBytes + addedBytes, storedTiles: area.storedTiles + addedTiles });
  const { totalBytes, arrived } = storage.index();
  storage.change({
    totalBytes: totalBytes + addedBytes,
    arrived: { ...arrived, [style]: unionRuns(arrived[style], runsOfTiles(fresh)) },
  });
};
