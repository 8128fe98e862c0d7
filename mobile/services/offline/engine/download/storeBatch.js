import { runsOfTiles, unionRuns } from "@alpine-tours/core/tiles/tileRuns.js";
import { brokenLimit, OfflineRefusal } from "../limits.js";

/**
 * Writes the tiles of one reply for an area, after checking the limits against their real size.
 * An "unchanged" tile only moves on to the new edition. Throws an OfflineRefusal if they cannot be stored.
 */
export const storeBatch = async (storage, { areaId, tileset, edition, tiles }) => {
  const { checksums } = storage;
  const area = storage.area(areaId);
  const fresh = tiles
    .filter(tile => tile.status === "ok")
    .map(({ z, x, y, bytes, crc32 }) => ({ z, x, y, bytes, entry: [bytes.length, crc32, edition] }));
  const addedBytes = fresh.reduce((sum, tile) => sum + tile.entry[0] - (checksums.get(tileset, tile)?.[0] ?? 0), 0);
  const addedTiles = fresh.filter(tile => !checksums.get(tileset, tile)).length;

  const limit = brokenLimit({
    addedBytes,
    // A recovered area may stand for several.
    areaBytes: area.isRecovered ? 0 : area.sizeBytes,
    totalBytes: storage.index().totalBytes,
    freeBytes: await storage.files.freeBytes(),
  });
  if (limit) throw new OfflineRefusal(limit);

  for (const tile of tiles) {
    const entry = tile.status === "unchanged" && checksums.get(tileset, tile);
    if (entry) checksums.set(tileset, tile, [entry[0], entry[1], edition]);
  }

  const pending = { tileset, tiles: fresh.map(({ bytes, ...tile }) => tile) };
  try {
    await storage.save(pending);
    for (const tile of fresh) {
      await storage.tileFiles.write(tileset, tile, tile.bytes);
      checksums.set(tileset, tile, tile.entry);
    }
  } catch (cause) {
    await storage.settle(pending);
    throw new OfflineRefusal("writeFailed", { cause });
  }

  storage.changeArea(areaId, { sizeBytes: area.sizeBytes + addedBytes, storedTiles: area.storedTiles + addedTiles });
  const { totalBytes, arrived } = storage.index();
  storage.change({
    totalBytes: totalBytes + addedBytes,
    arrived: { ...arrived, [tileset]: unionRuns(arrived[tileset], runsOfTiles(fresh)) },
  });
};
