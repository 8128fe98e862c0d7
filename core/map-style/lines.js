// A line symbol applies to the features of its `kind` whose props equal `when`; the first match wins.
// `strokes` are drawn in turn. `marks` repeat along the line: each of their `strokes` is
// [along, across, along, across, width, end width], with across to the right. All in points at zoom 15.

const LINE_GROWTH = [0.5, 0.5, 0.5, 0.55, 0.6, 0.62, 0.66, 0.76, 0.88, 1, 1.15, 1.3];

/** A line symbol; an `id` puts it in the legend. */
export const line = (id, kind, strokes, more) => ({ id, kind, strokes, growth: LINE_GROWTH, ...more });

/** Streams and rivers, which lakes cover. */
export const waterLines = c => [
  line("river", "river", [{ color: c.waterInk, width: 2 }]),
  line("seasonalStream", "stream", [{ color: c.waterInk, width: 0.75, dash: [5, 2] }], { when: { isSeasonal: true } }),
  line("stream", "stream", [{ color: c.waterInk, width: 0.9 }]),
  line(null, "ditch", [{ color: c.waterInk, width: 0.55 }]),
];

/** Landforms and other lines on the ground, beneath the ways. */
export const groundLines = c => [
  line("cliff", "cliff", [{ color: c.rockInk, width: 0.8 }], {
    marks: { color: c.rockInk, every: 3, strokes: [[0, 0, 0, 3.2, 1.3, 0.2]] },
  }),
  line("arete", "arete", [{ color: c.rockInk, width: 0.8 }], {
    marks: {
      color: c.rockInk,
      every: 4,
      strokes: [
        [0, 0, 0, 2.6, 1.2, 0.2],
        [2, 0, 2, -2.6, 1.2, 0.2],
      ],
    },
  }),
  line("crevasse", "crevasse", [{ color: c.waterText, width: 0.8 }], {
    marks: {
      color: c.waterText,
      every: 9,
      strokes: [
        [0, 0, 4, 0, 2.8, 0.6],
        [0, 0, -4, 0, 2.8, 0.6],
      ],
    },
  }),
  line(null, "treeRow", [], { marks: { color: c.scrubMark, every: 4, strokes: [[0, 0, 0, 0, 2]] } }),
  line("barrier", "barrier", [{ color: c.powerLine, width: 0.6 }], {
    marks: { color: c.powerLine, every: 3.5, strokes: [[0, 0, 0, 0, 1.7]] },
  }),
  // Borders follow ridges, where any dashed line would be taken for a path.
  line("countryBorder", "countryBorder", [
    { color: c.border, width: 9 },
    { color: c.border, width: 4 },
  ]),
  line("stateBorder", "stateBorder", [{ color: c.border, width: 4 }]),
];

/** The band beneath waymarked routes. It says nothing of their difficulty. */
export const routeLines = c => [line("hikingRoute", "hikingRoute", [{ color: c.route, width: 6.5 }], { fromZoom: 13 })];

/** Pistes and ski tours. */
export const snowLines = c => {
  const cased = (color, width, dash) => [
    { color: c.halo, width: width + 1.6 },
    { color, width, dash },
  ];
  const piste = (id, grade, dash) => line(id, "piste", cased(c[id], 2, dash), { when: { grade } });
  return [
    line("winterWalk", "winterWalk", cased(c.sled, 1.4, [1.5, 2])),
    line("sled", "sled", cased(c.sled, 1.4)),
    line("nordic", "nordic", cased(c.nordic, 1.3)),
    piste("pisteEasy", "easy"),
    piste("pisteIntermediate", "intermediate"),
    piste("pisteAdvanced", "advanced"),
    piste("pisteFreeride", "freeride", [5, 2.5]),
    piste("pisteUngraded", undefined, [2.5, 2]),
    line("skiTour", "skiTour", cased(c.skiTour, 2.2, [9, 2.5])),
  ];
};

/** Lines in the air. */
export const cableLines = (c, isWinter) => {
  const width = isWinter ? 1.1 : 0.8;
  const lift = (id, every, strokes) =>
    line(id, id, [{ color: c.lift, width }], { marks: { color: c.lift, every, strokes } });
  return [
    line("powerLine", "powerLine", [{ color: c.powerLine, width: 0.5 }], {
      marks: {
        color: c.powerLine,
        every: 40,
        strokes: [
          [-1.5, -1.8, 1, 0, 0.6],
          [-1.5, 1.8, 1, 0, 0.6],
        ],
      },
    }),
    line("goodsLift", "goodsLift", [{ color: c.lift, width: 0.55, dash: [9, 2, 1, 2] }]),
    lift("dragLift", 16, [[0, 0, 0, 2.8, 0.9]]),
    lift("chairLift", 16, [[0, -2.6, 0, 2.6, 1]]),
    lift("cableCar", 20, [[0, 0, 0, 0, 4.2]]),
  ];
};
