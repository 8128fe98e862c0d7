import { circle, filled, plate, stroked } from "./shapes.js";

const HOUSE = "m-4.4 4.4v-4.6h-1.6l6 -5.4l6 5.4h-1.6v4.6z";

/** The map's icons: paths in points around the spot that they mark, and how far they reach from it. */
export const icons = c => {
  const icon = (radius, ...paths) => ({ radius, paths });
  const sign = (color, ...paths) => icon(4.8, filled(plate(9), color), ...paths);
  const outlined = (d, color, width = 1.1) => ({ d, fill: c.white, stroke: color, strokeWidth: width });
  return {
    peak: icon(3.6, filled("m0 -3.8l3.7 6.2h-7.4z", c.ink)),
    pass: icon(4, stroked("m-3.6 -3.2q3.6 3.2 7.2 0m-7.2 6.4q3.6 -3.2 7.2 0", c.ink, 1.2)),
    hut: icon(6, filled(HOUSE, c.hut), filled("m-1.1 4.4v-3.6h2.2v3.6z", c.white)),
    bivouac: icon(
      5.5,
      outlined("m-4.4 3.6v-3.4l2.4 -3.6h4l2.4 3.6v3.4z", c.hut, 1.4),
      filled("m-1.1 3.6v-3.4h2.2v3.4z", c.hut)
    ),
    shelter: icon(4.5, stroked("m-4.2 -0.4l4.2 -3.4l4.2 3.4m-7 -0.8v4.8m5.6 -4.8v4.8", c.ink, 1.1)),
    inn: icon(5, outlined("m-3.4 3.6v-3.8h-1.2l4.6 -4l4.6 4h-1.2v3.8z", c.hut), filled(circle(1.2, 0, 0.7), c.hut)),
    spring: icon(
      3.6,
      filled(circle(2.1, -1, -0.6), c.waterInk),
      stroked("m0 0q2.4 -0.4 2 1.4t1.8 1.6", c.waterInk, 0.9)
    ),
    drinkingWater: icon(
      3.4,
      filled("m0 -3.8c1 2 2.6 3.2 2.6 4.8a2.6 2.6 0 0 1 -5.2 0c0 -1.6 1.6 -2.8 2.6 -4.8z", c.waterInk)
    ),
    waterfall: icon(3.8, stroked("m-3.4 -2.8h6.8m-5.8 0v5.6m2.4 -5.6v6.2m2.4 -6.2v5.6", c.waterInk, 1)),
    cave: icon(4, filled("m-4 3v-1.2h1v-1.6a3 3.4 0 0 1 6 0v1.6h1v1.2z", c.ink)),
    crag: sign(c.softInk, stroked("m-1.7 -1.2a1.7 1.7 0 0 1 3.4 0v2.8a1.3 1.3 0 0 1 -2.6 0.2z", c.white, 0.9)),
    ferrata: sign(
      c.ferrata,
      stroked("m-1.7 -3.2v6.4m3.4 -6.4v6.4m-3.4 -5.1h3.4m-3.4 1.9h3.4m-3.4 1.9h3.4", c.white, 0.8)
    ),
    parking: sign(c.transport, stroked("m-1.5 2.8v-5.5h1.8a1.6 1.6 0 0 1 0 3.2h-1.8", c.white, 1.2)),
    busStop: icon(
      4.2,
      { d: circle(3.6), fill: c.linkRoad, stroke: c.wildlife, strokeWidth: 0.9 },
      stroked("m-1.3 -1.9v3.8m2.6 -3.8v3.8m-2.6 -1.9h2.6", c.wildlife, 0.9)
    ),
    station: sign(
      c.hut,
      filled("m-2.4 1.8v-3.8q0 -1 1 -1h2.8q1 0 1 1v3.8z", c.white),
      filled("m-1.6 -2h3.2v1.7h-3.2z", c.hut),
      stroked("m-1.2 1.8l-1 1.4m3.4 -1.4l1 1.4", c.white, 0.7)
    ),
    hospital: sign(c.hut, stroked("m0 -2.4v4.8m-2.4 -2.4h4.8", c.white, 1.6)),
    emergencyPhone: sign(
      c.rescue,
      stroked("m-2 -2q0.2 3.8 4 4", c.white, 1.1),
      stroked("m-2 -2.1l0.8 0.5m3.3 3.6l-0.5 -0.8", c.white, 1.9)
    ),
    rescuePoint: sign(c.rescue, stroked("m0 -2.4v4.8m-2.4 -2.4h4.8", c.white, 1.6)),
    ladder: icon(4.4, stroked("m-1.9 -4.2v8.4m3.8 -8.4v8.4m-3.8 -6.6h3.8m-3.8 2.4h3.8m-3.8 2.4h3.8", c.ink, 0.9)),
    guidepost: icon(3.4, { d: "m0 -3l2.6 3l-2.6 3l-2.6 -3z", fill: c.linkRoad, stroke: c.ink, strokeWidth: 0.7 }),
    spotHeight: icon(1.8, filled(circle(1.3), c.ink)),
    campsite: icon(4.6, outlined("m0 -3.6l4.2 6.8h-8.4z", c.wildlife), filled("m0 -0.4l1.8 3.6h-3.6z", c.wildlife)),
    church: icon(5, outlined(circle(2.4, 0, 1.6), c.ink), stroked("m0 -0.8v-4.4m-1.8 1.7h3.6", c.ink, 1.1)),
    chapel: icon(4, filled(circle(1.7, 0, 1.6), c.ink), stroked("m0 0v-4m-1.5 1.5h3", c.ink, 0.9)),
    cross: icon(3.2, stroked("m0 3v-6m-1.9 2h3.8", c.ink, 0.9)),
    castle: icon(4.6, filled("m-3.8 4v-8h1.8v1.6h1.1v-1.6h1.8v1.6h1.1v-1.6h1.8v8h-2.7v-2.8h-2.2v2.8z", c.ink)),
    ruin: icon(4.4, filled("m-3.8 3.6v-7.2h1.8v1.6l1.6 0.6l0.6 2.2l2 0.4l1.6 -1v3.4z", c.softInk)),
    tower: icon(4, stroked("m-2.2 3.6l2.2 -6.6l2.2 6.6m-3.6 -2.2h2.8", c.ink, 0.8), filled(circle(1, 0, -3), c.ink)),
    viewpoint: icon(
      4,
      filled(circle(1.2, 0, 1.6), c.contourText),
      stroked("m-2.2 1l-2 -0.6m3.2 -0.8l-1.4 -2.2m3.4 2.2l1.4 -2.2m-0.2 3.6l2 -0.6", c.contourText, 0.9)
    ),
    town: icon(3, outlined(circle(2.2), c.ink)),
  };
};
