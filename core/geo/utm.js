// UTM on WGS 84, by Krüger's series to the third order, which is true to a millimetre.

const RADIANS = Math.PI / 180;
const FLATTENING = 1 / 298.257223563;
const N = FLATTENING / (2 - FLATTENING);
const ECCENTRICITY = (2 * Math.sqrt(N)) / (1 + N);
const GRID_RADIUS_M = ((0.9996 * 6_378_137) / (1 + N)) * (1 + N ** 2 / 4 + N ** 4 / 64);
const TO_GRID = [
  N / 2 - (2 * N ** 2) / 3 + (5 * N ** 3) / 16,
  (13 * N ** 2) / 48 - (3 * N ** 3) / 5,
  (61 * N ** 3) / 240,
];
const FROM_GRID = [-N / 2 + (2 * N ** 2) / 3 - (37 * N ** 3) / 96, -(N ** 2) / 48 - N ** 3 / 15, (-17 * N ** 3) / 480];
const TO_LATITUDE = [2 * N - (2 * N ** 2) / 3 - 2 * N ** 3, (7 * N ** 2) / 3 - (8 * N ** 3) / 5, (56 * N ** 3) / 15];
const FALSE_EASTING_M = 500_000;
const SOUTHERN_NORTHING_M = 10_000_000;
const BANDS = "CDEFGHJKLMNPQRSTUVWX";

const meridianOf = number => 6 * number - 183;
const falseNorthingM = band => (band < "N" ? SOUTHERN_NORTHING_M : 0);

const corrected = (north, east, terms) =>
  terms.reduce(
    ([y, x], term, index) => {
      const order = 2 * (index + 1);
      return [
        y + term * Math.sin(order * north) * Math.cosh(order * east),
        x + term * Math.cos(order * north) * Math.sinh(order * east),
      ];
    },
    [north, east]
  );

/** The `{ zone, band }` of a position, such as 32 and "T". Norway's and Svalbard's wider zones are not heeded. */
export const utmZoneAt = ([lon, lat]) => ({
  zone: (Math.floor(lon / 6 + 30) % 60) + 1,
  band: BANDS[Math.max(0, Math.min(BANDS.length - 1, Math.floor(lat / 8 + 10)))],
});

/** A position as `{ zone, band, eastingM, northingM }`, in its own zone unless another is given. */
export const toUtm = (position, { zone, band } = utmZoneAt(position)) => {
  const [lon, sinLat] = [(position[0] - meridianOf(zone)) * RADIANS, Math.sin(position[1] * RADIANS)];
  const tangent = Math.sinh(Math.atanh(sinLat) - ECCENTRICITY * Math.atanh(ECCENTRICITY * sinLat));
  const [north, east] = corrected(
    Math.atan2(tangent, Math.cos(lon)),
    Math.atanh(Math.sin(lon) / Math.hypot(1, tangent)),
    TO_GRID
  );
  return {
    zone,
    band,
    eastingM: FALSE_EASTING_M + GRID_RADIUS_M * east,
    northingM: falseNorthingM(band) + GRID_RADIUS_M * north,
  };
};

/** The `[lon, lat]` of a UTM coordinate. Its capital `band` only tells the hemisphere: "N" and later are north. */
export const fromUtm = ({ zone, band, eastingM, northingM }) => {
  const [north, east] = corrected(
    (northingM - falseNorthingM(band)) / GRID_RADIUS_M,
    (eastingM - FALSE_EASTING_M) / GRID_RADIUS_M,
    FROM_GRID
  );
  const conformal = Math.asin(Math.sin(north) / Math.cosh(east));
  const lat = TO_LATITUDE.reduce((sum, term, index) => sum + term * Math.sin(2 * (index + 1) * conformal), conformal);
  return [meridianOf(zone) + Math.atan2(Math.sinh(east), Math.cos(north)) / RADIANS, lat / RADIANS];
};

/** A position as "32T 681234 5215678". */
export const formatUtm = position => {
  const { zone, band, eastingM, northingM } = toUtm(position);
  return `${zone}${band} ${Math.round(eastingM)} ${Math.round(northingM)}`;
};
