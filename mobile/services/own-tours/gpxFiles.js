import { MAX_GPX_BYTES, MAX_TOURS_PER_FILE, refusal, tooLarge } from "@alpine-tours/core/gpx/format.js";
import { shorten } from "@alpine-tours/core/gpx/labels.js";
import { inSlices } from "@alpine-tours/core/inSlices.js";
import { MAX_TITLE_LENGTH } from "@alpine-tours/core/own-tours/limits.js";
import { getDocumentAsync } from "expo-document-picker";
import { readPickedDocument } from "../../platform/documents";
import { loadGpxReader } from "../../platform/gpxReader";
import { reportError } from "../../storage/errors";
import { saveOwnTour } from "./ownTours";

/** The file that the user picks, or null. Any type is offered, since phones do not know GPX by its ending. */
export const pickGpxFile = async () => (await getDocumentAsync({ base64: false })).assets?.[0] ?? null;

/**
 * Stores the tours in a picked file or archive as private ones. Resolves to those `imported`, as `{ id, source, title }`,
 * and to what was `passedOver`, as `{ name, error }`.
 */
export const importGpxFile = async file => {
  const [imported, passedOver] = [[], []];
  const store = async ({ tours, error }) => {
    if (error) throw error;
    if (imported.length + tours.length > MAX_TOURS_PER_FILE) throw refusal("gpx_too_many", "holds too many tours");
    for (const { isNamed, ...content } of tours) {
      const title = shorten(content.title, MAX_TITLE_LENGTH);
      imported.push({ id: await saveOwnTour({ ...content, title }), source: content.source, title });
    }
  };
  const passOver = name => error => {
    if (!error.isRefusal) reportError(error);
    passedOver.push({ name, error });
  };
  const readAll = async () => {
    if (file.size > MAX_GPX_BYTES) throw tooLarge();
    const [readTourFiles, bytes] = await Promise.all([loadGpxReader(), readPickedDocument(file)]);
    for (const reading of readTourFiles(file.name, bytes, steps => inSlices(steps, setTimeout))) {
      const read = await reading;
      await store(read).catch(passOver(read.name));
    }
  };
  await readAll().catch(passOver(file.name));
  return { imported, passedOver };
};
