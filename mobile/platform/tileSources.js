import { OFFLINE_FOLDER, tilePath } from "../storage/offlinePaths";
import { MAX_OFFLINE_ZOOM, TILE_PX } from "@alpine-tours/core/tiles/grid.js";
import { cropSource } from "../utils/map-view/stackCrops";
import { Directory, File, Paths } from "expo-file-system";
import { ImageManipulator, SaveFormat } from "expo-image-manipulator";
import { Platform } from "react-native";
import { readBytes, writeAtomically } from "./files";

const IS_IOS = Platform.OS === "ios";
const PLACEHOLDERS = { z: "{z}", x: "{x}", y: "{y}" };
const CROPS_FOLDER = "tile-crops";
const CROP_QUALITY = 0.85;

/** Nothing confirms that Google's iOS map view decodes WebP. */
export const TILE_FORMAT = IS_IOS ? "jpg" : "webp";

// Joined as text, since a File would escape the braces of a template.
const uriIn = (folder, path) => `${folder.uri.replace(/\/$/, "")}/${path}`;

/** The fields that make a layer show the downloaded tiles of a style. */
export const storedTileSource = style => ({
  urlTemplate: uriIn(Paths.document, tilePath(style, PLACEHOLDERS, TILE_FORMAT)),
  ...(IS_IOS ? {} : { maximumNativeZ: MAX_OFFLINE_ZOOM }),
});

/** An address that an Image can show a downloaded tile from. */
export const storedTileUri = async (style, tile) => uriIn(Paths.document, tilePath(style, tile, TILE_FORMAT));

/** An address that the map view can load a PNG from with no network. A bundled image has none on Android. */
export const fixedTileUrl = async (name, base64) => {
  const path = `${OFFLINE_FOLDER}/${name}.png`;
  const bytes = Uint8Array.from(atob(base64), letter => letter.charCodeAt(0));
  if (String(await readBytes(path)) !== String(bytes)) await writeAtomically(path, bytes);
  return uriIn(Paths.document, path);
};

const cropPath = (set, { z, x, y }) => `${CROPS_FOLDER}/${set}/${z}-${x}-${y}.jpg`;

const deleteIfPresent = entry => entry.exists && entry.delete();

const cropper = {
  urlTemplate: set => uriIn(Paths.cache, cropPath(set, PLACEHOLDERS)),

  async make(set, style, tile) {
    const { parent, square } = cropSource(tile);
    const context = ImageManipulator.manipulate(await storedTileUri(style, parent));
    let image;
    try {
      image = await context.crop(square).resize({ width: TILE_PX, height: TILE_PX }).renderAsync();
      const { uri } = await image.saveAsync({ format: SaveFormat.JPEG, compress: CROP_QUALITY });
      const target = new File(Paths.cache, cropPath(set, tile));
      target.parentDirectory.create({ intermediates: true, idempotent: true });
      await new File(uri).move(target, { overwrite: true });
    } finally {
      image?.release();
      context.release();
    }
  },

  remove: (set, tile) => deleteIfPresent(new File(Paths.cache, cropPath(set, tile))),

  removeSet: set => deleteIfPresent(new Directory(Paths.cache, CROPS_FOLDER, set)),

  removeAll: () => deleteIfPresent(new Directory(Paths.cache, CROPS_FOLDER)),
};

/** Cuts deep tiles out of stored ones, into named sets in the cache folder. Null where the map view enlarges tiles. */
export const tileCropper = IS_IOS ? cropper : null;
