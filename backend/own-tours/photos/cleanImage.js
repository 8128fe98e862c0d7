import sharp from "sharp";
import { MAX_PHOTO_SIDE_PX } from "#core/own-tours/limits.js";
import { ApiError } from "../../apiError.js";

const PHOTO_FORMATS = ["jpeg", "png", "webp"];
const MAX_PIXELS = 110_000_000;
const MAX_DECODED_BYTES = 350e6;

// No photo comes twice, and the cache would keep the last ones decoded.
sharp.cache(false);

// Others are read in strips. A progressive image is held whole, a JPEG at two bytes a sample.
const decodedBytesOf = ({ isProgressive, format, width, height, channels, depth, chromaSubsampling }) => {
  const samples = width * height * (chromaSubsampling === "4:2:0" ? 1.5 : channels);
  return isProgressive ? samples * (format === "jpeg" || depth === "ushort" ? 2 : 1) : 0;
};

const notAnImage = () => {
  const limit = `${MAX_PIXELS / 1e6} megapixels`;
  throw new ApiError(415, "not_an_image", `The file is not a whole JPEG, PNG or WebP image of at most ${limit}.`);
};

/** An upload encoded afresh as an upright JPEG, which leaves behind its metadata and anything else that it carried. */
export const cleanImage = async bytes => {
  if (bytes.length === 0) notAnImage();
  const image = sharp(bytes, { limitInputPixels: MAX_PIXELS, failOn: "truncated" });
  const metadata = await image.metadata().catch(notAnImage);
  if (!PHOTO_FORMATS.includes(metadata.format)) notAnImage();
  if (decodedBytesOf(metadata) > MAX_DECODED_BYTES) {
    throw new ApiError(
      413,
      "too_large",
      "The image is too large for a progressive or interlaced one. Make it smaller."
    );
  }
  return image
    .autoOrient()
    .resize(MAX_PHOTO_SIDE_PX, MAX_PHOTO_SIDE_PX, { fit: "inside", withoutEnlargement: true })
    .flatten({ background: "white" })
    .jpeg({ quality: 85 })
    .toBuffer()
    .catch(notAnImage);
};
