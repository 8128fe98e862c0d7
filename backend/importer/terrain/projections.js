import { createRequire } from "node:module";

// Loaded on demand, since most terrain needs no projection and every thread would pay for it.
const loadProj4 = () => createRequire(import.meta.url)("proj4");

const GEOGRAPHIC = new Set([4326, 4258]);
const ETRS89 = "+ellps=GRS80 +towgs84=0,0,0";
const MGI = "+ellps=bessel +towgs84=577.326,90.129,463.919,5.137,1.474,5.297,2.4232";
const AUSTRIA_LAMBERT = "+proj=lcc +lat_0=47.5 +lon_0=13.3333333333333 +lat_1=49 +lat_2=46 +x_0=400000 +y_0=400000";

const SWISS = "+proj=somerc +lat_0=46.9524055555556 +lon_0=7.43958333333333 +k_0=1 +ellps=bessel";
const CH1903 = "+towgs84=674.374,15.056,405.346";

export const MERCATOR_EPSG = 3857;
/** Web Mercator's units round the equator. */
export const MERCATOR_SPAN = 2 * Math.PI * 6_378_137;

const zones = (from, to, base) => Array.from({ length: to - from + 1 }, (_, at) => [base + from + at, from + at]);
const utm = zone => `+proj=utm +zone=${zone} ${ETRS89}`;
const austriaGaussKrueger = (strip, eastingM) =>
  `+proj=tmerc +lat_0=0 +lon_0=${10 + 1 / 3 + 3 * strip} +k=1 +x_0=${eastingM} +y_0=-5000000 ${MGI}`;

const PROJECTED = {
  2056: `${SWISS} +x_0=2600000 +y_0=1200000 ${CH1903}`,
  3035: `+proj=laea +lat_0=52 +lon_0=10 +x_0=4321000 +y_0=3210000 ${ETRS89}`,
  3044: utm(32),
  3045: utm(33),
  3416: `${AUSTRIA_LAMBERT} ${ETRS89}`,
  3794: `+proj=tmerc +lat_0=0 +lon_0=15 +k=0.9999 +x_0=500000 +y_0=-5000000 ${ETRS89}`,
  [MERCATOR_EPSG]: "EPSG:3857",
  6707: utm(32),
  6708: utm(33),
  7791: utm(32),
  7792: utm(33),
  21781: `${SWISS} +x_0=600000 +y_0=200000 ${CH1903}`,
  31254: austriaGaussKrueger(0, 0),
  31255: austriaGaussKrueger(1, 0),
  31256: austriaGaussKrueger(2, 0),
  31257: austriaGaussKrueger(0, 150_000),
  31258: austriaGaussKrueger(1, 450_000),
  31259: austriaGaussKrueger(2, 750_000),
  31287: `${AUSTRIA_LAMBERT} ${MGI}`,
  ...Object.fromEntries(zones(28, 38, 25800).map(([epsg, zone]) => [epsg, utm(zone)])),
  ...Object.fromEntries(zones(1, 60, 32600).map(([epsg, zone]) => [epsg, `+proj=utm +zone=${zone} +datum=WGS84`])),
};

/** Whether an EPSG code means longitude and latitude that agree with WGS 84 to within a metre. */
export const isGeographic = epsg => GEOGRAPHIC.has(epsg);

/** Whether terrain in this EPSG system can be read. */
export const isSupported = epsg => isGeographic(epsg) || epsg in PROJECTED;

/** `{ forward, inverse }` between `[lon, lat]` and a supported system. */
export const projectionOf = epsg =>
  isGeographic(epsg) ? { forward: position => position, inverse: position => position } : loadProj4()(PROJECTED[epsg]);

const PROBES = [
  [8, 46],
  [15, 48],
];
const WGS84_RADIUS_M = 6_378_137;

// Without the shift between datums, which Esri's .prj files leave out.
const probe = system =>
  PROBES.flatMap(([lon, lat]) => {
    const { x, y } = system.forward({ x: (lon * Math.PI) / 180, y: (lat * Math.PI) / 180 }) ?? {};
    return [x, y];
  });

/** The supported system that a .prj file describes, told by where it puts two places, or undefined. */
export const epsgOfWkt = wkt => {
  const { Proj } = loadProj4();
  let system;
  try {
    system = new Proj(wkt);
  } catch {
    return undefined;
  }
  if (system.from_greenwich) return undefined;
  if (system.projName === "longlat") return system.a === WGS84_RADIUS_M ? 4326 : undefined;
  if ((system.to_meter ?? 1) !== 1) return undefined;
  const places = probe(system);
  const isSame = definition => probe(new Proj(definition)).every((metres, at) => Math.abs(metres - places[at]) < 0.5);
  return Object.keys(PROJECTED)
    .map(Number)
    .find(epsg => isSame(PROJECTED[epsg]));
};
