// A stand-in for expo-image-manipulator. It decodes nothing: its result is a JSON file that names
// the source file's bytes by checksum and the square cut out, which the UrlTile models read.
import { randomUUID } from "node:crypto";
import { tileChecksum } from "@alpine-tours/core/offline/batch.js";
import { isWholeImage } from "../../services/offline/engine/storage/wholeFile";
import { File, Paths } from "expo-file-system";

export const SaveFormat = { JPEG: "jpeg", PNG: "png", WEBP: "webp" };

const manipulate = source => {
  const recipe = { source };
  const context = {
    crop: square => Object.assign(recipe, { square }) && context,
    resize: size => Object.assign(recipe, { size }) && context,
    release() {},
    async renderAsync() {
      const bytes = await new File(source).bytes();
      if (!isWholeImage(bytes, "jpg")) throw new Error(`Could not load the image: ${source}`);
      const saveAsync = async () => {
        const file = new File(Paths.cache, `${randomUUID()}.jpg`);
        file.write(JSON.stringify({ ...recipe, crc32: tileChecksum(bytes) }));
        return { uri: file.uri };
      };
      return { saveAsync, release() {} };
    },
  };
  return context;
};

export const ImageManipulator = { manipulate };
