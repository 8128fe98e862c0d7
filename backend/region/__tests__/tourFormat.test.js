import fc from "fast-check";
import { storedShape } from "../../tours/storedShape.js";
import { decodeTour, decodeTourFacts, encodeTour, withTourFacts } from "../tourFormat.js";

const within = limit => fc.integer({ min: -limit * 1e7, max: limit * 1e7 }).map(units => units / 1e7);
const lines = fc.array(fc.array(fc.tuple(within(180), within(90)), { minLength: 2 }), { minLength: 1, maxLength: 3 });
const sample = fc.record({
  distanceM: fc.nat(5e6),
  lon: within(180),
  lat: within(90),
  altM: fc.option(within(200).map(altM => 45 * altM)),
  segment: fc.nat(3),
});

test("a tour comes back as the very JSON that it was, unknown heights included", () => {
  const property = fc.property(fc.string({ unit: "grapheme" }), lines, fc.array(sample), (title, ...shape) => {
    const tour = { id: "r1", title, grade: null, ...storedShape(...shape), searchNames: [title] };
    expect(JSON.stringify(decodeTour(encodeTour(tour)))).toBe(JSON.stringify(tour));
    const renamed = withTourFacts(encodeTour(tour), { ...decodeTourFacts(encodeTour(tour)), title: `${title} (Steg)` });
    expect(JSON.stringify(decodeTour(renamed))).toBe(JSON.stringify({ ...tour, title: `${title} (Steg)` }));
  });
  fc.assert(property, { seed: 3 });
});
