// The legend, derived from the style tables. Symbols are in points, for a swatch of 40 by 24.
import { circle, filled, stroked } from "./shapes.js";
import { STYLES } from "./style.js";

const WIDTH = 40;
const HEIGHT = 24;
const ICON_IDS = {
  huts: ["hut", "bivouac", "inn", "shelter", "campsite", "hospital", "emergencyPhone", "rescuePoint"],
  trails: ["ladder", "guidepost"],
  land: ["peak", "pass", "spotHeight", "cave", "crag", "viewpoint"],
  water: ["spring", "drinkingWater", "waterfall"],
  transport: ["station", "busStop", "parking"],
  built: ["church", "chapel", "cross", "castle", "ruin", "tower"],
};
const TRAIL_IDS = ["t1", "t2", "t3", "t4", "t5", "t6", "ungraded", "faintTrail", "ferrata", "closedWay"];
const SNOW_IDS = ["skiTour", "pisteEasy", "pisteIntermediate", "pisteAdvanced", "pisteFreeride", "pisteUngraded"];

const placed = (paths, x = WIDTH / 2, y = HEIGHT / 2) => paths.map(path => ({ ...path, d: `M${x} ${y}${path.d}` }));
const steps = (length, every) => Array.from({ length: Math.round(length / every) }, (_, at) => (at + 0.5) * every);

// One path for all repeats of each of the shape's paths.
const repeated = (paths, spots) =>
  paths.map(path => ({ ...path, d: spots.map(([x, y]) => `M${x} ${y}${path.d}`).join("") }));
const everywhere = (paths, size) =>
  repeated(
    paths,
    steps(WIDTH, size).flatMap(x => steps(HEIGHT, size).map(y => [x, y]))
  );

const markPath =
  color =>
  ([x0, y0, x1, y1, width, endWidth = width]) => {
    const [dx, dy] = [x1 - x0, y1 - y0];
    if (dx === 0 && dy === 0) return filled(circle(width / 2, x0, y0), color);
    if (endWidth === width) return stroked(`m${x0} ${y0}l${dx} ${dy}`, color, width);
    // A stroke that narrows is drawn as a wedge.
    const [acrossX, acrossY] = [-dy, dx].map(part => (part * width) / 2 / Math.hypot(dx, dy));
    return filled(
      `m${x0 + acrossX} ${y0 + acrossY}l${dx - acrossX} ${dy - acrossY}l${-dx - acrossX} ${-dy - acrossY}z`,
      color
    );
  };

const lineSymbol = ({ strokes, marks }) => ({
  strokes,
  ...(marks && {
    paths: repeated(
      marks.strokes.map(markPath(marks.color)),
      steps(WIDTH, marks.every).map(x => [x, HEIGHT / 2])
    ),
  }),
});

const areaSymbol = ({ fill, pattern, edge }) => {
  const inset = edge?.width / 2;
  const outline =
    edge && stroked(`M${inset} ${inset}H${WIDTH - inset}V${HEIGHT - inset}H${inset}z`, edge.color, edge.width);
  return {
    ...(fill && { fill }),
    paths: [...(pattern ? everywhere(pattern.paths, pattern.size) : []), ...(edge ? [outline] : [])],
  };
};

const terrainEntries = ({ terrain: { contours, rock }, colors }) => {
  const contour = (id, color, { width }, fill) => ({
    id,
    symbol: { ...(fill && { fill }), strokes: [{ color, width }] },
  });
  const hachures = [
    stroked("m0 -6l-1.2 5l1 7m0.2 -12l5 4.5l-0.8 7", rock.ink, 0.8),
    stroked("m1.4 -3.6l-0.4 8.4m2 -7l-0.2 6.4m-6.4 -6l-0.6 5.4", rock.ink, 0.45),
  ];
  const stones = [filled(circle(0.4, -1, -1.5), rock.ink), filled(circle(0.6, 1, 1), rock.ink)];
  return [
    contour("contour", contours.colors.soil, contours.minor),
    contour("indexContour", contours.colors.soil, contours.index),
    contour("rockContour", contours.colors.rock, contours.minor, colors.rock),
    contour("iceContour", contours.colors.ice, contours.minor, colors.glacier),
    { id: "rock", symbol: { fill: colors.rock, paths: everywhere(hachures, 12) } },
    { id: "scree", symbol: { fill: colors.scree, paths: everywhere(stones, 5) } },
  ];
};

const trailNumber = ({ colors }) => ({
  id: "trailNumber",
  symbol: {
    paths: placed([
      {
        d: "m-3 -5.5h6a5.5 5.5 0 0 1 0 11h-6a5.5 5.5 0 0 1 0 -11z",
        fill: colors.white,
        stroke: colors.hut,
        strokeWidth: 0.6,
      },
      stroked("m-4 -1.8l1.6 -1.2v6m2.6 -6h3.8l-2.4 6", colors.hut, 1),
    ]),
  },
});

/** The groups of a style's legend, `[{ id, entries: [{ id, symbol: { fill, fillOpacity, strokes, paths } }] }]`. */
export const legendFor = styleName => {
  const style = STYLES[styleName];
  const pick =
    (symbols, toSymbol) =>
    (...ids) =>
      ids.flatMap(id => symbols.filter(symbol => symbol.id === id).map(symbol => ({ id, symbol: toSymbol(symbol) })));
  const lines = pick(
    style.layers
      .filter(({ id }) => !["overviewWays", "tunnels", "bridges"].includes(id))
      .flatMap(layer => layer.lines ?? []),
    lineSymbol
  );
  const areas = pick(Object.values(style.areas).flat(), areaSymbol);
  const icons = group => ICON_IDS[group].map(id => ({ id, symbol: { paths: placed(style.icons[id].paths) } }));
  const street = (id, layerId) => ({
    id,
    symbol: lineSymbol(style.layers.find(layer => layer.id === layerId).lines.find(symbol => symbol.id === "street")),
  });
  const onPath = id => ({ id, symbol: { ...lines(id)[0].symbol, strokes: lines("t2")[0].symbol.strokes } });
  const { slope } = style.terrain;
  const routes = lines("hikingRoute");
  const groups = {
    slope: slope?.classes.map(({ id, color }) => ({ id, symbol: { fill: color, fillOpacity: slope.opacity } })) ?? [],
    snow: lines(...SNOW_IDS, "nordic", "sled", "winterWalk"),
    trails: [
      ...lines(...TRAIL_IDS),
      onPath("seasonalClosure"),
      onPath("aidedTrail"),
      ...icons("trails"),
      ...routes,
      ...(routes.length > 0 ? [trailNumber(style)] : []),
    ],
    huts: icons("huts"),
    terrain: [...terrainEntries(style), ...lines("cliff", "arete", "crevasse"), ...icons("land")],
    cover: areas("forest", "scrub", "meadow", "orchard", "vineyard", "wetland", "glacier"),
    water: [...areas("lake"), ...lines("river", "stream", "seasonalStream"), ...icons("water")],
    transport: [
      ...lines("motorway", "mainRoad", "linkRoad", "street", "track", "roughTrack", "footway"),
      street("bridge", "bridges"),
      street("tunnel", "tunnels"),
      ...lines("rail", "cableCar", "chairLift", "dragLift", "goodsLift"),
      ...icons("transport"),
    ],
    built: [...areas("building", "settlement"), ...icons("built"), ...lines("powerLine", "barrier")],
    borders: [...areas("wildlifeZone", "reserve"), ...lines("countryBorder", "stateBorder")],
    gaps: areas("unmapped", "noTerrain", "noMap"),
  };
  return Object.entries(groups).flatMap(([id, entries]) => (entries.length > 0 ? [{ id, entries }] : []));
};
