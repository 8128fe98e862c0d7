// Each offline area keeps the last forecasts for a few of its tours' starts, as `{ bbox, forecasts: [{ place, forecast }] }`.
import { bboxContains } from "@alpine-tours/core/geo/bbox.js";
import { distanceM } from "@alpine-tours/core/geo/distance.js";
import { getWeather } from "../../api/weather";
import { list, remove } from "../../platform/files";
import { reportAndUse } from "../../storage/errors";
import { createTurns } from "../../storage/turns";
import { readVersioned, writeVersioned } from "../../storage/versionedFile";
import { currentCatalogue } from "../catalogue/copy";
import { readKeptTour } from "../catalogue/keptTours";

const FOLDER = "forecasts";
const MAX_FETCHED_PER_AREA = 24;
// A forecast stands in for a place this close and this similar in height. It is shown with its own height.
const NEAR_M = 3000;
const NEAR_IN_HEIGHT_M = 200;

const inTurn = createTurns();

const fileOf = areaId => `${FOLDER}/${encodeURIComponent(areaId)}.json`;

const standsFor = (a, b) =>
  distanceM([a.lon, a.lat], [b.lon, b.lat]) <= NEAR_M && Math.abs((a.altM ?? 0) - (b.altM ?? 0)) <= NEAR_IN_HEIGHT_M;

const withForecast = (kept, place, forecast) => ({
  ...kept,
  forecasts: [
    ...kept.forecasts.filter(other => other.place.lon !== place.lon || other.place.lat !== place.lat),
    { place, forecast },
  ],
});

const readAll = async () => {
  const files = (await list(FOLDER)).map(name => `${FOLDER}/${name}`);
  const contents = await Promise.all(files.map(file => readVersioned(file).catch(reportAndUse(null))));
  return contents.flatMap((kept, index) => (kept ? [{ file: files[index], kept }] : []));
};

/** The place that a tour's forecast is for. */
export const forecastPlaceOf = ({ startLat, startLon, profile }) => ({
  lat: startLat,
  lon: startLon,
  altM: profile[0]?.altM ?? undefined,
});

const placesIn = async (bbox, firstTour) => {
  const catalogue = await currentCatalogue();
  const places = firstTour ? [forecastPlaceOf(firstTour)] : [];
  for (const index of catalogue?.select({ bbox }) ?? []) {
    if (places.length === MAX_FETCHED_PER_AREA) break;
    const tour = await readKeptTour(catalogue.row(index).id);
    const place = tour && forecastPlaceOf(tour);
    if (place && !places.some(other => standsFor(other, place))) places.push(place);
  }
  return places;
};

/** Fetches forecasts for an area's `tour`, if it has one, and for the kept tours that start in it. */
export const keepForecastsFor = async ({ id, bbox }, tour) => {
  const change = edit =>
    inTurn(async () => writeVersioned(fileOf(id), edit({ forecasts: [], ...(await readVersioned(fileOf(id))), bbox })));
  await change(kept => kept);
  for (const place of await placesIn(bbox, tour)) {
    const forecast = await getWeather(place);
    if (!forecast) return;
    await change(kept => withForecast(kept, place, forecast));
  }
};

/** Puts a forecast that a screen has fetched in place of the one that the areas around its place hold. */
export const rememberForecast = (place, forecast) =>
  inTurn(async () => {
    for (const { file, kept } of await readAll()) {
      if (bboxContains(kept.bbox, place.lon, place.lat))
        await writeVersioned(file, withForecast(kept, place, forecast));
    }
  });

/** The newest kept forecast for `{ lat, lon, altM }` or a place close by, or null. */
export const readKeptForecast = async place =>
  (await readAll())
    .flatMap(({ kept }) => kept.forecasts)
    .filter(other => standsFor(other.place, place))
    .map(({ forecast }) => forecast)
    .sort((a, b) => Date.parse(b.fetchedAt) - Date.parse(a.fetchedAt))[0] ?? null;

/** Forgets an area's forecasts. */
export const dropForecastsFor = areaId => inTurn(() => remove(fileOf(areaId)));
