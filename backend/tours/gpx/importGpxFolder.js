import { readdir, readFile, stat } from "node:fs/promises";
import path from "node:path";
import { decodeGpx, MAX_GPX_BYTES } from "#core/gpx/decodeGpx.js";
import { readGpx } from "#core/gpx/readGpx.js";
import { createNearFinder } from "../../places/nearPlaces.js";
import { tourDurationMin } from "#core/tours/duration.js";
import { saveCatalogueTours } from "../saveCatalogueTours.js";
import { gpxTour } from "./gpxTour.js";

const gpxFilesIn = async folder => {
  if (!(await stat(folder).catch(() => null))?.isDirectory()) throw new Error(`${folder} is not a folder.`);
  const files = (await readdir(folder, { recursive: true })).filter(
    file => /\.gpx$/i.test(file) && !path.basename(file).startsWith("._")
  );
  if (files.length === 0) throw new Error(`${folder} holds no .gpx files.`);
  return files.sort();
};

const readXmlText = async file => {
  if ((await stat(file)).size > MAX_GPX_BYTES) throw new Error(`is larger than ${MAX_GPX_BYTES / 2 ** 20} MB`);
  return decodeGpx(await readFile(file));
};

// The sample's invented heights and names must not end up in real tours.
const surroundingsIn = atlas =>
  atlas.regions.some(region => region.sample)
    ? { altitudeAt: () => null, placesNear: () => [] }
    : { altitudeAt: atlas.altitudeAt, placesNear: createNearFinder([...atlas.places()]) };

/**
 * Adds each GPX file in a folder and its subfolders to the catalogue, as one tour.
 * Yields `{ file, outcome, tour }` with "added", "updated" (its sport, or heights and places from a new map) or "known", or `{ file, outcome: "skipped", reason }`.
 */
export async function* importGpxFolder(db, atlas, folder, { sport } = {}) {
  const files = await gpxFilesIn(folder);
  const surroundings = surroundingsIn(atlas);
  for (const file of files) {
    let tour;
    try {
      const track = readGpx(await readXmlText(path.join(folder, file)));
      tour = gpxTour(track, { fileTitle: path.parse(file).name, sport, ...surroundings });
    } catch (error) {
      yield { file, outcome: "skipped", reason: error.code ? `cannot be read (${error.code})` : error.message };
      continue;
    }
    const stored = await db
      .selectFrom("tours")
      .select(["title", "sport", "ascentM", "placeName"])
      .where("id", "=", tour.id)
      .executeTakeFirst();
    if (stored) {
      tour.title = stored.title;
      tour.sport = sport ?? stored.sport;
      tour.durationMin = tourDurationMin({ sport: tour.sport }, tour);
    }
    const hasGained = field => stored[field] === null && tour[field] !== null;
    if (stored?.sport === tour.sport && !hasGained("ascentM") && !hasGained("placeName")) {
      yield { file, outcome: "known", tour };
    } else {
      await saveCatalogueTours(db, [tour]);
      yield { file, outcome: stored ? "updated" : "added", tour };
    }
  }
}
