import { decodeGpx, MAX_GPX_BYTES } from "@alpine-tours/core/gpx/decodeGpx.js";
import { tourFromGpx } from "@alpine-tours/core/gpx/tourFromGpx.js";
import { writeGpx } from "@alpine-tours/core/gpx/writeGpx.js";
import { getDocumentAsync } from "expo-document-picker";
import { Platform } from "react-native";
import { offerDocument, readPickedDocument } from "../../platform/documents";
import { failure } from "../../storage/errors";
import { loadOwnTour, saveOwnTour } from "./ownTours";

// A phone has less memory to parse with.
const MAX_BYTES = Platform.OS === "web" ? MAX_GPX_BYTES : 8 * 2 ** 20;

const failingAs = (code, step) => {
  try {
    return step();
  } catch (error) {
    throw failure(code, error.message);
  }
};

/** The file that the user picks, or null. Any type is offered, since phones do not know GPX by its ending. */
export const pickGpxFile = async () => (await getDocumentAsync({ base64: false })).assets?.[0] ?? null;

/** Stores a picked file as a private tour, and resolves to its `{ id, source }`. */
export const importGpxFile = async file => {
  if (file.size > MAX_BYTES) throw failure("gpx_too_large", "The file is too large.");
  const bytes = await readPickedDocument(file);
  const text = failingAs("not_utf8", () => decodeGpx(bytes));
  const content = failingAs("not_gpx", () => tourFromGpx(text, file.name.replace(/(.)\.gpx$/i, "$1")));
  return { id: await saveOwnTour(content), source: content.source };
};

/** Hands one of the member's tours to them as a GPX file. */
export const exportGpxFile = async id => {
  const tour = await loadOwnTour(id);
  const name = tour.title.replace(/[^\p{L}\p{N}]+/gu, "-").replace(/^-|-$/g, "") || "tour";
  await offerDocument(`${name}.gpx`, "application/gpx+xml", writeGpx(tour));
};
