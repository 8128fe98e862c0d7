// Roads, rails and trails, as line symbols.
import { line } from "./lines.js";

const ROAD_GROWTH = [0.22, 0.25, 0.28, 0.33, 0.4, 0.47, 0.56, 0.66, 0.8, 1, 1.4, 2];

const crossbars = (color, every, reach, width) => ({ color, every, strokes: [[0, -reach, 0, reach, width]] });

const roads = c => {
  const road = (id, kind, color, width, overview) => [
    line(
      id,
      kind,
      [
        { color: c.roadCasing, width: width + 1.3 },
        { color, width },
      ],
      { growth: ROAD_GROWTH, fromZoom: 12 }
    ),
    line(
      null,
      kind,
      [
        { color: `${c.roadCasing}99`, width: width + 1.8 },
        { color: overview ?? color, width },
      ],
      { growth: ROAD_GROWTH }
    ),
  ];
  return [
    ...road(null, "lane", c.minorRoad, 1.5),
    line(null, "street", [{ color: `${c.roadCasing}b3`, width: 0.9 }], { toZoom: 12 }),
    line(
      null,
      "street",
      [
        { color: `${c.roadCasing}b3`, width: 2.5 },
        { color: c.minorRoad, width: 1.3 },
      ],
      { toZoom: 13 }
    ),
    ...road("street", "street", c.minorRoad, 2.3),
    ...road(null, "minorRoad", c.minorRoad, 3.1),
    ...road("linkRoad", "linkRoad", c.linkRoad, 3.5),
    ...road("mainRoad", "mainRoad", c.mainRoad, 4.2),
    ...road("motorway", "motorway", c.motorway, 5),
  ];
};

const TRAILS = [
  // [id, grade, width, dash, dash where the path is hard to see]
  ["t1", 1, 1.5, undefined, [12, 5]],
  ["t2", 2, 1.5, [7, 2], [7, 6]],
  ["t3", 3, 1.6, [3.4, 1.8], [3.4, 5]],
  ["t4", 4, 1.6, [6, 1.7, 1.6, 1.7], [6, 4, 1.6, 4]],
  ["t5", 5, 1.7, [5, 1.5, 1.6, 1.5, 1.6, 1.5], [5, 4, 1.6, 1.5, 1.6, 4]],
  ["t6", 6, 1.9, [1.8, 1.7], [1.8, 4.2]],
  ["ungraded", undefined, 1.4, [4.6, 2.2], [4, 5.5]],
];

const trails = (c, isWinter) =>
  TRAILS.flatMap(([id, grade, fullWidth, dash, faintDash]) => {
    const width = fullWidth * (isWinter ? 0.85 : 1);
    const strokes = pattern => [
      { color: c.trailCasing, width: width + 1.7 },
      { color: c[id], width, dash: pattern },
    ];
    return [
      line(id === "t3" ? "faintTrail" : null, "trail", strokes(faintDash), { when: { grade, isFaint: true } }),
      line(id, "trail", strokes(dash), { when: { grade } }),
    ];
  });

const closedWays = c => {
  const marks = {
    color: c.closedMark,
    every: 15,
    strokes: [
      [-1.8, -1.8, 1.8, 1.8, 0.8],
      [-1.8, 1.8, 1.8, -1.8, 0.8],
    ],
  };
  const closed = (id, kind, stroke) =>
    line(id, kind, [{ color: c.closed, ...stroke }], { when: { isClosed: true }, marks });
  return [
    closed("closedWay", "trail", { width: 1, dash: [2.6, 2] }),
    closed(null, "ferrata", { width: 1, dash: [2.6, 2] }),
    closed(null, "footway", { width: 0.7 }),
    closed(null, "track", { width: 1 }),
    closed(null, "lane", { width: 1.6 }),
    ...["street", "minorRoad", "linkRoad", "mainRoad"].map(kind => closed(null, kind, { width: 2.2 })),
  ];
};

/** Roads, rails and trails. All first strokes are drawn before the second ones, so that junctions merge. */
export const wayLines = (c, isWinter) => [
  ...closedWays(c),
  line("footway", "footway", [{ color: c.softInk, width: 0.6 }]),
  line("roughTrack", "track", [{ color: c.track, width: 1, dash: [8, 2] }], { when: { isRough: true } }),
  line("track", "track", [{ color: c.track, width: 1.1 }]),
  ...trails(c, isWinter),
  ...roads(c),
  line(
    "ferrata",
    "ferrata",
    [
      { color: c.halo, width: 5.5 },
      { color: c.ferrata, width: 1.2 },
    ],
    {
      marks: crossbars(c.ferrata, 3.2, 2, 1),
    }
  ),
  line(null, "siding", [{ color: c.softInk, width: 0.7 }]),
  line(null, "rail", [{ color: c.softInk, width: 1.3 }], { toZoom: 11 }),
  line("rail", "rail", [
    { color: c.ink, width: 2.6 },
    { color: c.white, width: 1.3, dash: [6, 6] },
  ]),
];

/** Marks on a way that is aided, or closed at times. An hourglass is the cross of a closed way, with its ends joined. */
export const warningLines = c => {
  const rung = along => [along, -2.8, along, 2.8, 1];
  const hourglass = [
    [-3, -2.6, 3, 2.6, 1],
    [-3, 2.6, 3, -2.6, 1],
    [-3, -2.6, -3, 2.6, 1],
    [3, -2.6, 3, 2.6, 1],
  ];
  const marked = (id, every, strokes) => line(id, id, [], { marks: { color: c.closedMark, every, strokes } });
  return [marked("aidedTrail", 18, [-2.2, 0, 2.2].map(rung)), marked("seasonalClosure", 27, hourglass)];
};

/** A way's symbol in a tunnel: broken and pale. */
export const inTunnel = (symbol, c) => {
  const [outer, inner] = symbol.strokes;
  const isRoad = symbol.growth === ROAD_GROWTH;
  const strokes = isRoad
    ? [
        { color: `${c.roadCasing}cc`, width: outer.width, dash: [3, 2.5] },
        { color: `${c.ground}a6`, width: inner.width },
      ]
    : [
        {
          color: `${(symbol.kind === "trail" && inner ? inner : outer).color.slice(0, 7)}99`,
          width: 1.1,
          dash: [1.5, 2.5],
        },
      ];
  return { ...symbol, strokes };
};

/** A way's symbol on a bridge: between two dark parapets. */
export const onBridge = (symbol, c) => {
  const [outer, ...inner] = symbol.strokes;
  const isRoad = symbol.growth === ROAD_GROWTH;
  const deck = isRoad ? inner[0].width : Math.max(2.6, outer.width);
  const parapets = { color: c.ink, width: deck + (isRoad ? 2.4 : 1.4) };
  const strokes = isRoad ? [parapets, ...inner] : [parapets, { color: c.white, width: deck }, ...symbol.strokes];
  return { ...symbol, strokes, cap: "butt" };
};
