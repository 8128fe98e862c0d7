import { regionsAlong } from "@alpine-tours/core/avalanche/shapes.js";
import { bboxAround } from "@alpine-tours/core/geo/bbox.js";
import { METRES_PER_LAT, metresPerLon } from "@alpine-tours/core/geo/plane.js";
import { DEFAULT_RESCUE_NUMBER } from "../settings/schema";
import STATES from "./austrianStates.json";

const EUROPE = { id: "europe", number: DEFAULT_RESCUE_NUMBER };
// In Germany and Italy, 112 is the mountain rescue's number too.
const REGIONAL = [
  { id: "austria", number: "140" },
  { id: "vorarlberg", number: "144" },
];
// The outlines are coarse, and on a border ridge either side's rescue may come.
const BORDER_M = 2500;

const SHAPES = Object.entries(STATES).map(([name, outlines]) => {
  const rings = outlines.map(outline => outline.split(" ").map(position => position.split(",").map(Number)));
  return {
    regionId: name === "Vorarlberg" ? "vorarlberg" : "austria",
    bbox: bboxAround(rings.flat()),
    polygons: rings.map(ring => [ring]),
  };
});

const numbersAround = ({ lon, lat }) => {
  const [east, north] = [BORDER_M / metresPerLon(lat), BORDER_M / METRES_PER_LAT];
  const corner = (x, y) => [lon + x * east, lat + y * north];
  const { regionIds } = regionsAlong(SHAPES, [
    [corner(0, 1), corner(1, 0), corner(0, -1), corner(-1, 0), corner(0, 1)],
  ]);
  return REGIONAL.filter(({ id }) => regionIds.includes(id));
};

/** The `{ id, number }` choices below the main number at a `fix`. Without one, all are offered by name. */
export const otherRescueNumbers = (mainNumber, fix) =>
  [EUROPE, ...(fix ? numbersAround(fix) : REGIONAL)].filter(({ number }) => number !== mainNumber);
