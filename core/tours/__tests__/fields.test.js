import { BLANK_TOUR } from "../fields.js";
import { tourDetailsSchema } from "../schemas.js";
import { equipmentFor, isWinterTour, sportTraits } from "../sports.js";

const bareTour = {
  ...{ id: "r1", title: "Eisfall", sport: "hike", lengthM: 900, startLon: 11, startLat: 47, ownerId: null },
  ...{ source: "catalog", visibility: "public", updatedAt: "2027-01-05T10:00:00.000Z", photos: [], stages: [] },
  ...{ geometry: { type: "LineString", coordinates: [] }, profile: [] },
};

test("a batch is read whole though a tour has a later release's sport and field, and another lacks fields", () => {
  const later = { ...bareTour, sport: "ice_climbing", isWinter: true, iceM: 80 };
  expect(tourDetailsSchema.parse({ items: [later, bareTour] }).items).toEqual([
    { ...BLANK_TOUR, ...bareTour, sport: "ice_climbing", isWinter: true },
    { ...BLANK_TOUR, ...bareTour },
  ]);
  expect(sportTraits(later.sport)).toBe(sportTraits("other"));
});

test.each([
  [{ sport: "ski_tour" }, true],
  [{ sport: "other", isWinter: true }, true],
  [{ sport: "ice_climbing", isWinter: true }, true],
  [{ sport: "hike", isWinter: false }, false],
])("%j is a winter tour with avalanche kit: %s", (tour, isWinter) =>
  expect([isWinterTour(tour), equipmentFor(tour).includes("beacon")]).toEqual([isWinter, isWinter])
);
