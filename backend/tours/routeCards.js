// A card is made when it is asked for, so that it follows the map, and an import has nothing more to do or store.
import { LRUCache } from "lru-cache";
import { inOneGo } from "#core/inSlices.js";
import { makeRouteCard } from "#core/route-card/makeRouteCard.js";
import { MAX_CARD_LENGTH_M } from "#core/route-card/schemas.js";
import { cardMapOf } from "../routing/atlasRouter.js";

const CACHED_CHARACTERS = 2_000_000;
// A longer tour's card would hold up its save, and comes when the tour is next read.
const MAX_SAVED_LENGTH_M = 50_000;

const cards = new LRUCache({ maxSize: CACHED_CHARACTERS, sizeCalculation: card => JSON.stringify(card).length });

/** A tour in full, with its `routeCard`. */
export const withRouteCard = (tour, atlas) => {
  if (tour.lengthM > MAX_CARD_LENGTH_M) return tour;
  const key = `${atlas.version} ${tour.id} ${tour.updatedAt}`;
  const routeCard = cards.get(key) ?? inOneGo(makeRouteCard(tour, cardMapOf(atlas))).reply;
  cards.set(key, routeCard);
  return { ...tour, routeCard };
};

/** The same for the reply to a save. */
export const withQuickRouteCard = (tour, atlas) =>
  tour.lengthM > MAX_SAVED_LENGTH_M ? tour : withRouteCard(tour, atlas);
