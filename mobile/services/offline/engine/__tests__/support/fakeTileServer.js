import { isCellKind } from "@alpine-tours/core/offline/tilesets.js";
import { sealed } from "@alpine-tours/core/terrain/checksum.js";
import { BAND_ENDS_AT, PART_FORMAT } from "@alpine-tours/core/terrain/partFormat.js";
import { encodeTrailCell } from "@alpine-tours/core/trails/cellFormat.js";
import { isCovered } from "@alpine-tours/core/tiles/coverage.js";
import { tileBbox } from "@alpine-tours/core/tiles/grid.js";
import { countRuns } from "@alpine-tours/core/tiles/tileRuns.js";
import { decodeBatch, encodeBatch, tileChecksum } from "@alpine-tours/core/offline/batch.js";

const CORNER = { x: 17_408, y: 11_520 };
const PORTAL_PAGE = Buffer.from("<!doctype html><title>Welcome to the hotel</title>");

/** A box of whole zoom-15 tiles, counted from a corner in Tyrol. */
export const boxOfTiles = (column, row, width, height) => {
  const [west, , , north] = tileBbox({ z: 15, x: CORNER.x + column, y: CORNER.y + row });
  const [, south, east] = tileBbox({ z: 15, x: CORNER.x + column + width - 1, y: CORNER.y + row + height - 1 });
  return [west, south, east, north];
};

export const keyOf = (style, { z, x, y }) => `${style}/${z}/${x}/${y}`;

const fakeCell = (kind, { x, y }, revision) => {
  if (kind === "trails") return encodeTrailCell({ lengthsM: [x, y, revision] });
  const body = new Uint8Array(BAND_ENDS_AT + revision + ((x + y) % 7));
  body[0] = PART_FORMAT;
  return sealed(body);
};

/** A tile framed like a WebP, or like a cell. From one version to the next, a third of the tiles change. */
export const fakeTile = (style, tile, version, paddingBytes = 0) => {
  const revision = (tile.x + tile.y) % 3 === 0 ? version : 1;
  if (isCellKind(style)) return fakeCell(style, tile, revision);
  const text = `RIFF....WEBP ${keyOf(style, tile)} ${"+".repeat(revision)}`;
  const bytes = Buffer.alloc(text.length + paddingBytes);
  bytes.write(text);
  bytes.writeUInt32LE(bytes.length - 8, 4);
  return new Uint8Array(bytes);
};

/** What can go wrong with one request. Each gets the reply's body and answers what arrives. */
export const FAULTS = {
  none: body => body,
  cutOff: body => body.subarray(0, body.length - 5),
  garbled: body => body.map((byte, index) => (index === body.length - 1 ? byte ^ 1 : byte)),
  portal: () => PORTAL_PAGE,
  serverError: () => Promise.reject(Object.assign(new Error("Server error"), { status: 500 })),
  busy: () => Promise.reject(Object.assign(new Error("Busy"), { status: 503, retryAfterS: 1 })),
  timeout: () => Promise.reject(new Error("Timed out")),
};

/** The server's side of a download, speaking the real batch format. Its fields are switches for tests. */
export const createFakeTileServer = () => {
  const server = {
    version: 1,
    regions: [{ bbox: boxOfTiles(0, 0, 20, 20), sample: false }],
    paddingBytes: 0,
    estimatedTileBytes: 40,
    isDown: false,
    tilesUntilDown: Infinity,
    faults: [],
    failing: new Set(),
    hanging: new Set(),
    sent: [],
    onDown: () => {},
    mapInfo: () => ({ version: `v${server.version}`, regions: server.regions }),
  };

  const assertUp = () => {
    if (server.tilesUntilDown <= 0) Object.assign(server, { isDown: true, tilesUntilDown: Infinity }).onDown();
    if (server.isDown) throw new Error("Network error");
  };

  const answer = (style, tile) => {
    if (!isCovered(server.regions, tile)) return { ...tile, status: "outside" };
    if (server.failing.has(keyOf(style, tile))) return { ...tile, status: "failed" };
    const bytes = fakeTile(style, tile, server.version, server.paddingBytes);
    const crc32 = tileChecksum(bytes);
    if (crc32 === tile.crc32) return { ...tile, status: "unchanged" };
    server.sent.push(keyOf(style, tile));
    return { ...tile, status: "ok", crc32, bytes };
  };

  return Object.assign(server, {
    async fetchMapInfo() {
      assertUp();
      return server.mapInfo();
    },
    estimateBytes: async (style, runs) => countRuns(runs) * (isCellKind(style) ? 40 : server.estimatedTileBytes),
    async fetchTiles(style, tiles) {
      assertUp();
      if (tiles.some(tile => server.hanging.has(keyOf(style, tile)))) return FAULTS.timeout();
      const answers = tiles.slice(0, server.tilesUntilDown).map(tile => answer(style, tile));
      server.tilesUntilDown -= answers.length;
      const body = encodeBatch({ version: server.mapInfo().version, tiles: answers });
      return decodeBatch(await FAULTS[server.faults.shift() ?? "none"](body));
    },
  });
};
