import fc from "fast-check";
import proj4 from "proj4";
import { distanceM } from "../distance.js";
import { formatUtm, fromUtm, toUtm, utmZoneAt } from "../utm.js";

const between = (min, max) => fc.double({ min, max, noNaN: true });

test("agrees with proj4 to a centimetre, also 2° beyond a zone, and comes back", () => {
  const check = (lon, lat, beyond) => {
    const { zone, band } = utmZoneAt([lon + beyond, lat]);
    const utm = toUtm([lon, lat], { zone, band });
    const [eastingM, northingM] = proj4(`+proj=utm +zone=${zone} ${band < "N" ? "+south" : ""}`, [lon, lat]);
    expect(Math.hypot(utm.eastingM - eastingM, utm.northingM - northingM)).toBeLessThan(0.01);
    expect(distanceM(fromUtm(utm), [lon, lat])).toBeLessThan(0.01);
  };
  fc.assert(fc.property(between(-170, 170), between(-80, 84), between(-2, 2), check), { seed: 5 });
});

test("names zones and bands", () => {
  expect(formatUtm([9, 0])).toBe("32N 500000 0");
  const zones = [
    [11.99, 47],
    [12, 48],
    [37.3, -3],
  ].map(position => formatUtm(position).split(" ")[0]);
  expect(zones).toEqual(["32T", "33U", "37M"]);
});
