import { wayTo } from "@alpine-tours/core/geo/plane.js";
import i18n from "../locales";
import { formatHeight, formatLength } from "./format";

const AT_THE_PLACE_M = 30;
// Finer figures would change with every fix, and claim more than a receiver knows.
const STEP_M = 10;

const stepped = metres => STEP_M * Math.round(metres / STEP_M);

/** Where a place lies from a spot `{ lon, lat, altM }`: "Pfälzerhütte: 350 m to the north-east (42°), 120 m higher". */
export const describeWhereabouts = (spot, place) => {
  const t = (key, values) => i18n.t(`whereabouts.${key}`, { ns: "map", name: place.name, ...values });
  const { distanceM, bearingDeg, direction } = wayTo([spot.lon, spot.lat], [place.lon, place.lat]);
  if (distanceM <= AT_THE_PLACE_M) return t("at");
  const placeAltM = place.altM ?? place.groundAltM ?? null;
  const riseM = placeAltM === null || spot.altM === null ? null : stepped(placeAltM - spot.altM);
  const way = t("way", {
    distance: formatLength(stepped(distanceM)),
    direction: i18n.t(`directions.${direction}`, { ns: "navigate" }),
    bearing: bearingDeg,
  });
  if (riseM === null) return way;
  return `${way}, ${t(riseM === 0 ? "level" : riseM > 0 ? "higher" : "lower", { height: formatHeight(Math.abs(riseM)) })}`;
};
