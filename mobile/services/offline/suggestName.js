import { getNotablePlaceIn } from "../../api/places";
import i18n from "../../locales";
import { reportAndUse } from "../../storage/errors";

/** A name for a box that holds no named place. */
const nameByPosition = ([west, south, east, north]) =>
  i18n.t("picker.unnamed", {
    ns: "offline",
    lat: ((south + north) / 2).toFixed(2),
    lon: ((west + east) / 2).toFixed(2),
  });

/** The name of the most notable place in a box, else its position. */
export const suggestName = async (bbox, signal) =>
  (await getNotablePlaceIn(bbox, signal).catch(reportAndUse(null)))?.name ?? nameByPosition(bbox);
