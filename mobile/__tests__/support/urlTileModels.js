// What react-native-maps 1.29 does with a UrlTile's props on Android, and on iOS with Google, read from its source.
// Where Google's own behaviour is unknown, the models assume the worst. Neither has been compared with a device.
import { existsSync, readFileSync } from "node:fs";
import { fileURLToPath } from "node:url";
import { tileChecksum } from "@alpine-tours/core/offline/batch.js";
import { isWholeImage } from "../../services/offline/engine/storage/wholeFile";
import axios from "axios";

const TILE_ADDRESS = /\/(summer|winter)\/(\d+)\/(\d+)\/(\d+)\.(\w+)/;
const PNG_SIGNATURE = "89504e47";
const REAL_TILE_PX = 512;

const urlFor = (template, tile) => template.replace(/\{([zxy])\}/g, (_, name) => tile[name]);

const load = async (url, network) => {
  if (url.startsWith("file://")) return existsSync(fileURLToPath(url)) ? readFileSync(fileURLToPath(url)) : null;
  if (network !== "up") return null;
  const reply = await axios.get(url, { responseType: "arraybuffer", validateStatus: null });
  return reply.status === 200 ? reply.data : null;
};

// An image is `{ source, style, ground }`, where the ground is its west and north edge and its side, in world widths.
const imageAt = (url, square = { originX: 0, originY: 0, width: REAL_TILE_PX }) => {
  const [, style, z, x, y] = TILE_ADDRESS.exec(url);
  const inPixels = [x * REAL_TILE_PX + square.originX, y * REAL_TILE_PX + square.originY, square.width];
  const stored = square.width === REAL_TILE_PX ? "stored" : "enlarged";
  const ground = inPixels.map(pixels => pixels / REAL_TILE_PX / 2 ** z);
  return { source: url.startsWith("http") ? "backend" : stored, style, ground };
};

const decode = (url, bytes, formats) => {
  if (bytes.toString("hex", 0, 4) === PNG_SIGNATURE) return { source: "grey" };
  if (formats.some(format => isWholeImage(bytes, format))) return imageAt(url);
  if (!url.includes("tile-crops")) return null;
  // What the stand-in for the image manipulator writes.
  const { source, square, crc32 } = JSON.parse(bytes);
  const parent = fileURLToPath(source);
  const isCurrent = existsSync(parent) && tileChecksum(readFileSync(parent)) === crc32;
  return isCurrent ? imageAt(source, square) : { source: "outdated crop" };
};

/** Android's layer. It keeps the tiles that it has drawn, and asks again for those that it missed. */
export const mountOnAndroid = firstProps => {
  let props = firstProps;
  const canEnlarge = "maximumNativeZ" in firstProps;
  const drawn = new Map();

  const produce = async (tile, network) => {
    const { urlTemplate, maximumNativeZ, minimumZ = 0, tileSize = 256 } = props;
    if (!/^\w+:\/\//.test(urlTemplate)) throw new Error("Crash: a template with no scheme");
    if (tile.z < minimumZ && canEnlarge) throw new Error("Crash: a tile below minimumZ");
    if (tile.z < minimumZ) return null;
    const parts = canEnlarge ? 2 ** Math.max(0, tile.z - maximumNativeZ) : 1;
    const source = { z: tile.z - Math.log2(parts), x: Math.floor(tile.x / parts), y: Math.floor(tile.y / parts) };
    const url = urlFor(urlTemplate, source);
    const bytes = await load(url, network);
    const image = bytes && decode(url, bytes, ["webp", "jpg"]);
    if (!bytes || parts === 1) return image;
    if (!image) throw new Error("Crash: enlarging a tile that cannot be decoded");
    const width = tileSize / parts;
    return imageAt(url, { originX: (tile.x % parts) * width, originY: (tile.y % parts) * width, width });
  };

  return {
    isAttached: true,
    zIndex: () => props.zIndex ?? 0,
    update(next) {
      if (next.urlTemplate !== props.urlTemplate) drawn.clear();
      props = next;
    },
    unmount() {
      this.isAttached = false;
    },
    async image(tile, network) {
      const key = urlFor("{z}/{x}/{y}", tile);
      if (!drawn.get(key)) drawn.set(key, await produce(tile, network));
      return drawn.get(key);
    },
  };
};

/** iOS's layer, without our patch to the library. It keeps every answer, also a miss, and decodes no WebP. */
export const mountOnIos = firstProps => {
  const { urlTemplate } = firstProps;
  let props = firstProps;
  // Props arrive in dictionary order, so the first zIndex may go to a layer that does not exist yet.
  let zIndex = 0;
  let isOrphan = false;
  const answers = new Map();

  return {
    isAttached: true,
    zIndex: () => zIndex,
    update(next) {
      // A new template makes a new layer that is never attached, and leaves the old one beyond reach.
      if (next.urlTemplate !== props.urlTemplate) isOrphan = true;
      if (next.zIndex !== props.zIndex && !isOrphan) zIndex = next.zIndex;
      props = next;
    },
    unmount() {
      this.isAttached = isOrphan;
    },
    async image(tile, network) {
      const url = urlFor(urlTemplate, tile);
      if (!answers.has(url)) {
        const bytes = await load(url, network);
        answers.set(url, bytes && decode(url, bytes, ["jpg"]));
      }
      return answers.get(url);
    },
  };
};

const describeImage = ({ source, style, ground }, { z, x, y }) => {
  if (!ground) return source;
  return String(ground) === String([x, y, 1].map(tiles => tiles / 2 ** z)) ? `${source} ${style}` : "wrong ground";
};

/**
 * What a tile shows through some layers: "backend summer", "stored winter", "enlarged summer", "grey" or "blank", or
 * one of the faults "wrong ground", "outdated crop", "undefined order" and "covers the shapes".
 * `network` is "up", or anything else for a server that is down or hangs.
 */
export const shownAt = async (layers, tile, network) => {
  const attached = layers.filter(layer => layer.isAttached);
  const images = await Promise.all(attached.map(layer => layer.image(tile, network)));
  const showing = attached.flatMap((layer, index) =>
    images[index] ? [{ zIndex: layer.zIndex(), text: describeImage(images[index], tile) }] : []
  );
  if (showing.length === 0) return "blank";
  const top = Math.max(...showing.map(({ zIndex }) => zIndex));
  const onTop = new Set(showing.filter(({ zIndex }) => zIndex === top).map(({ text }) => text));
  if (onTop.size > 1) return "undefined order";
  return top >= 0 ? "covers the shapes" : [...onTop][0];
};
