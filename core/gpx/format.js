/** The namespace of this app's own elements within `<extensions>`. */
export const OWN_NAMESPACE = "urn:alpine-tours:gpx:1";
export const GPX_TYPE = "application/gpx+xml";

/** Of one file, packed or unpacked. */
export const MAX_GPX_BYTES = 20 * 2 ** 20;
export const MAX_TOURS_PER_FILE = 200;

/** Why a file is not read. Its message goes on from the file's name; `format` names what it is instead of GPX. */
export const refusal = (code, message, format) => Object.assign(new Error(message), { code, format, isRefusal: true });

/** The refusal of a file in another format. */
export const otherFormat = format => refusal("other_format", `is a ${format} file; export it as GPX`, format);

/** The refusal of a file, or of what it unpacks to, past a size. */
export const tooLarge = (maxBytes = MAX_GPX_BYTES) =>
  refusal("gpx_too_large", `is larger than ${maxBytes / 2 ** 20} MB`);
