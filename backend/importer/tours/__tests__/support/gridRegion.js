import { linesOf } from "#core/geo/distance.js";
import { isLandmark } from "#core/places/kinds.js";
import { buildTours } from "../../buildTours.js";
import { createNearFinder } from "../../../../places/nearPlaces.js";
import { isTourRelation, isTourWay } from "#core/trails/select.js";

// A grid of 500 m squares. "B2" lies one square east and two north of "A0", and the ground rises 100 m a square north.
const LAT_STEP = 500 / 111_195.08;
const LON_STEP = LAT_STEP / Math.cos((47 * Math.PI) / 180);

const positionOf = spot => [11 + (spot.charCodeAt(0) - 65) * LON_STEP, 47 + Number(spot.slice(1)) * LAT_STEP];
const spotAt = ([lon, lat]) =>
  String.fromCharCode(65 + Math.round((lon - 11) / LON_STEP)) + Number(((lat - 47) / LAT_STEP).toFixed(2));

/** A way through spots such as "A0 A1 B1"; "?" is a node that the data lacks. */
export const way = (id, spots, tags = {}) => ({
  id,
  tags: { highway: "path", ...tags },
  nodeIds: spots.split(" "),
  coordinates: spots.split(" ").map(spot => (spot === "?" ? null : positionOf(spot))),
});

/** A hiking route. Members are ids of ways, or texts such as "r2" and "w3 alternative". */
export const route = (id, members, tags = {}) => ({
  id,
  tags: { type: "route", route: "hiking", name: `Route ${id}`, ...tags },
  members: members.map(member => {
    const [, type, ref, role = ""] = /^([rw]?)(\d+) ?(.+)?$/.exec(member);
    return { type: type === "r" ? "relation" : "way", ref: Number(ref), role };
  }),
});

/** A named place at a spot. */
export const place = (kind, names, spot, altM = null) => {
  const [lon, lat] = positionOf(spot);
  return { id: names[0], kind, name: names[0], names, lon, lat, altM };
};

/** The tours that some ways and routes give, each with its lines as `spots`. */
export const toursOf = ({ ways, relations = [], places = [], ...region }) => {
  const byId = new Map(ways.map(item => [item.id, item]));
  const tours = buildTours({
    relations: new Map(relations.filter(({ tags }) => isTourRelation(tags)).map(item => [item.id, item])),
    ways: { get: id => byId.get(id), tourWayIds: ways.filter(({ tags }) => isTourWay(tags)).map(({ id }) => id) },
    namedNear: createNearFinder(places),
    gates: new Map(),
    covers: () => true,
    altitudeAt: (lon, lat) => 1000 + ((lat - 47) / LAT_STEP) * 100,
    placesNear: createNearFinder(places.filter(isLandmark)),
    isOnGlacier: () => false,
    ...region,
  });
  return [...tours].map(tour => ({ ...tour, spots: linesOf(tour.geometry).map(line => line.map(spotAt).join(" ")) }));
};
