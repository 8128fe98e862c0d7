import sharp from "sharp";
import { MAX_PHOTO_SIDE_PX } from "#core/own-tours/limits.js";
import { ApiError } from "../../apiError.js";

const PHOTO_FORMATS = ["jpeg", "png", "webp"];
const MAX_PIXELS = 110_000_000;

/** An upload encoded afresh as an upright JPEG, which leaves behind its metadata and anything else that it carried. */
export const cleanImage = async bytes => {
  try {
    const image = sharp(bytes, { limitInputPixels: MAX_PIXELS, failOn: "truncated" });
    const { format } = await image.metadata();
    if (!PHOTO_FORMATS.includes(format)) throw new Error(`${format} is not a photo's format`);
    return await image
      .autoOrient()
      .resize(MAX_PHOTO_SIDE_PX, MAX_PHOTO_SIDE_PX, { fit: "inside", withoutEnlargement: true })
      .flatten({ background: "white" })
      .jpeg({ quality: 85 })
      .toBuffer();
  } catch {
    const limit = `${MAX_PIXELS / 1e6} megapixels`;
    throw new ApiError(415, "not_an_image", `The file is not a whole JPEG, PNG or WebP image of at most ${limit}.`);
  }
};
