// Labels, most important first: a label gives way to those above it. Sizes are in points at zoom 14.
// `repeat` is the least distance between two labels that say the same, or between two without a name.

const GROWTH = [0.82, 0.82, 0.83, 0.84, 0.85, 0.86, 0.88, 0.93, 0.98, 1.02, 1.08, 1.12];
// Room kept free around names, so that an overview shows the land too.
const AIR = [7, 7, 7, 7, 6, 6, 5, 3, 1, 0, 0, 0];

/** The label rules of a style, and how text grows with the zoom. */
export const labelStyles = (c, isWinter) => {
  const text = (font, size, color = c.ink, more) => ({ font, size, color, ...more });
  const point = (kind, style, more) => ({ kind, icon: kind, text: style, ...more });
  const name = (kind, style, more) => ({ kind, text: style, ...more });
  const along = (kind, style, more) => ({ kind, text: style, along: "beside", repeat: 140, ...more });
  const small = color => text("regular", 10, color, { fromZoom: 15 });
  const heightText = text("regular", 10.5, c.ink, { fromZoom: 14, namesFromZoom: 16 });
  const pathText = fromZoom => text("italic", 10, c.ink, { fromZoom, spacing: 0.02 });
  const liftText = text("italic", 10, c.lift, { fromZoom: isWinter ? 13 : 14 });
  return {
    growth: GROWTH,
    air: AIR,
    halo: { color: c.halo, width: 1.3 },
    notice: text("regular", 9, c.softInk),
    rules: [
      name("city", text("bold", 17), { icon: "town", iconToZoom: 10, aloneFromZoom: 11 }),
      name("town", text("bold", 14.5), { icon: "town", iconToZoom: 10, aloneFromZoom: 11 }),
      point("hut", text("bold", 11.5, c.hut, { fromZoom: 12 })),
      point("bivouac", text("semibold", 11, c.hut, { fromZoom: 13 })),
      point("peak", text("semibold", 12), { aloneFromZoom: 13 }),
      point("pass", text("italic", 11), { aloneFromZoom: 13 }),
      name("village", text("semibold", 13.5)),
      name("glacierName", text("italic", 12, c.waterText, { spacing: 0.06 })),
      name("lakeName", text("italic", 11.5, c.waterText)),
      point("ferrata", text("semibold", 10.5, c.ferrata, { fromZoom: 13 }), {
        repeat: 250,
        when: { isClosed: undefined },
      }),
      point("emergencyPhone"),
      point("rescuePoint", text("semibold", 10.5, c.rescue, { fromZoom: 15 })),
      point("ladder"),
      along("seasonalClosure", text("semibold", 9.5, c.ink, { fromZoom: 15 }), { along: "winding", repeat: 200 }),
      name("hamlet", text("regular", 12)),
      point("station"),
      point("castle", small(c.ink)),
      point("inn", text("regular", 10, c.innText)),
      point("shelter"),
      point("spring", text("italic", 10, c.waterText, { fromZoom: 15 })),
      point("parking", undefined, { repeat: 30 }),
      point("busStop", text("regular", 9.5, c.softInk, { fromZoom: 17 }), { repeat: 24 }),
      point("hospital"),
      point("church"),
      along("cableCar", liftText),
      along("chairLift", liftText),
      along("dragLift", liftText),
      along("river", text("italic", 12, c.waterText, { fromZoom: 11, spacing: 0.08 })),
      point("ruin", small(c.ink)),
      point("waterfall", text("italic", 10, c.waterText, { fromZoom: 15 })),
      point("cave", small(c.ink)),
      point("crag", small(c.softInk)),
      point("campsite"),
      along("trail", pathText(14), { along: "winding", repeat: 220 }),
      point("guidepost", heightText, { repeat: 36, aloneFromZoom: 15 }),
      name("farm", text("regular", 10.5)),
      along("stream", text("italic", 10.5, c.waterText, { fromZoom: 14, spacing: 0.03 })),
      along("landName", text("italic", 11.5, c.softInk, { spacing: 0.2 }), { repeat: 230 }),
      along("arete", text("italic", 10.5, c.ink, { fromZoom: 14, spacing: 0.08 })),
      name("locality", text("italic", 10.5, c.softInk, { spacing: 0.04 })),
      ...(isWinter
        ? []
        : [along("hikingRoute", text("semibold", 8.5, c.hut, { fromZoom: 14 }), { along: "badge", repeat: 160 })]),
      point("spotHeight", heightText, { repeat: 56, aloneFromZoom: Infinity }),
      along("track", pathText(16), { along: "winding", repeat: 220 }),
      point("chapel"),
      point("drinkingWater"),
      point("viewpoint"),
      point("tower"),
      point("cross"),
    ],
  };
};
