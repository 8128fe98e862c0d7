// What an area holds besides tiles.
import { bboxOfRuns } from "@alpine-tours/core/tiles/tileRuns.js";
import { reportError } from "../../storage/errors";
import { keepAvalanche } from "../avalanche/copy";
import { readKeptTour } from "../catalogue/keptTours";
import { dropToursFor, keepToursFor } from "../catalogue/tourDetails";
import { toursOf } from "../own-tours/member";
import { dropPlacesFor, keepPlacesFor } from "../places/offlinePlaces";
import { dropForecastsFor, keepForecastsFor } from "../weather/keptForecasts";
import { groundOf } from "./engine/area";

const tourOf = async ({ tourId, ownerId }) =>
  ownerId ? (await toursOf(ownerId).load(tourId))?.detail : readKeptTour(tourId);

/** Stores an area's tours, place names and bulletins, rejecting unless all are stored, and then its forecasts. */
export const keep = async area => {
  // The outline follows whole tiles, and so reaches beyond the box that was chosen.
  const ground = groundOf(area);
  const outlined = { id: area.id, bbox: ground.length > 0 ? bboxOfRuns(ground) : area.bbox };
  const results = await Promise.allSettled([keepToursFor(area), keepPlacesFor(outlined), keepAvalanche()]);
  const failed = results.find(({ status }) => status === "rejected");
  if (failed) throw failed.reason;
  // Forecasts come from a third party, whose silence must not hold up a map.
  await tourOf(area)
    .then(tour => keepForecastsFor(outlined, tour))
    .catch(reportError);
};

/** Removes what only this area kept. */
export const drop = id => Promise.all([dropPlacesFor(id), dropToursFor(id), dropForecastsFor(id)]);
