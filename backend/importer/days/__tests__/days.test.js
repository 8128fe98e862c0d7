import { linesOf } from "#core/geo/distance.js";
import { removeRegion } from "../../../region/regionFolder.js";
import { BOX, createOsm, createWorkshop } from "../../__tests__/support/fixtures.js";

const { osmFile, demFile, imported, newFile, open } = createWorkshop();

// A grid of squares of about 300 by 330 m. The ground rises to the east and north.
const at = (column, row) => [Number((11.002 + 0.004 * column).toFixed(4)), Number((47.002 + 0.003 * row).toFixed(4))];
const through = (...spots) => spots.map(spot => at(...spot));
const T2 = { highway: "path", sac_scale: "mountain_hiking" };

const addTrailhead = (osm, spot, name) => {
  osm.way([at(...spot), at(spot[0], spot[1] + 0.1)], { highway: "residential" });
  osm.node(at(...spot), { amenity: "parking" });
  osm.node(at(...spot), { place: "village", name });
};
const addPeak = (osm, spot, name, ele) => osm.node(at(...spot), { natural: "peak", name, ele });
const importOf = async (osm, options) => imported({ osmFiles: [await osmFile(osm.elements(), BOX)], ...options });
const daysOf = atlas => [...atlas.tours()].filter(tour => tour.isComposed);
const titled = (tours, title) => tours.find(tour => tour.title === title);
const passes = ({ geometry }, spot) => linesOf(geometry).some(line => line.join(" ").includes(`${at(...spot)}`));

describe("the ground of a day", () => {
  const LAST_STRETCHES = [
    ["a graded path", T2, true],
    ["a path of T4", { highway: "path", sac_scale: "alpine_hiking" }, true],
    ["a waymarked path", { highway: "path", trailblazed: "yes" }, true],
    ["a track", { highway: "track" }, true],
    ["a bare path", { highway: "path" }, false],
    ["a path of T5", { highway: "path", sac_scale: "demanding_alpine_hiking", trailblazed: "yes" }, false],
    ["a closed path", { ...T2, access: "private" }, false],
    ["an informal path", { ...T2, informal: "yes" }, false],
    ["a faint path", { ...T2, trail_visibility: "bad" }, false],
    ["a ferrata", { ...T2, via_ferrata_scale: "1" }, false],
    ["a one-way path", { ...T2, "oneway:foot": "yes" }, false],
    ["a glacier", T2, false],
  ];
  let days;
  beforeAll(async () => {
    const osm = createOsm();
    LAST_STRETCHES.forEach(([name, tags], index) => {
      const column = 2 * index;
      addTrailhead(osm, [column, 0], `Dorf ${index}`);
      osm.way(through([column, 0], [column, 5]), T2);
      osm.way(through([column, 5], [column, 7]), tags);
      addPeak(osm, [column, 7], name);
    });
    addPeak(osm, [0, 2], "FIXME");
    osm.way(through([21, 5.5], [23, 5.5], [23, 6.5], [21, 6.5], [21, 5.5]), { natural: "glacier" });
    days = daysOf(await importOf(osm));
  });

  test.each(LAST_STRETCHES)("%s to the top", (name, tags, hasDay) => {
    expect(days.some(({ title }) => title === name)).toBe(hasDay);
  });

  test("a summit whose name is still to be found has no day", () => {
    expect(days).toHaveLength(LAST_STRETCHES.filter(([, , hasDay]) => hasDay).length);
  });

  test("a waymarked path without a grade does not pass for graded", () => {
    expect(titled(days, "a waymarked path")).toMatchObject({ grade: "T2", hasUngradedSections: true });
    expect(titled(days, "a path of T4")).toMatchObject({ grade: "T4", hasUngradedSections: false });
  });
});

describe("a mountain", () => {
  const mountain = () => {
    const osm = createOsm();
    addPeak(osm, [8, 8], "Horn", "1400");
    addPeak(osm, [8, 6], "Schulter", "1370");
    addTrailhead(osm, [8, 0], "Unterdorf");
    osm.way(through([8, 0], [8, 3]), { ...T2, "foot:conditional": "no @ (Dec-Apr)" });
    osm.way(through([8, 3], [8, 4], [8, 6], [8, 8]), T2);
    osm.way(through([8, 0], [10, 4], [8, 8]), { ...T2, "foot:conditional": "no @ (Dec-Apr)" });
    osm.node(at(10, 4), { natural: "saddle", name: "Joch" });
    addTrailhead(osm, [0, 14], "Hintertal");
    osm.way(through([0, 14], [4, 11], [8, 8]), T2);
    osm.way(through([8, 8], [8, 9]), { highway: "track" });
    osm.node(at(8, 9), { amenity: "parking" });

    addTrailhead(osm, [20, 0], "Wandfuss");
    osm.way(through([20, 0], [20, 3], [22, 4], [20, 5]), T2);
    osm.way(through([20, 3], [20, 5]), { highway: "via_ferrata", via_ferrata_scale: "3", name: "Eisenweg" });
    osm.way(through([22, 4], [23, 6]), { highway: "via_ferrata", via_ferrata_scale: "2", name: "Turmsteig" });
    osm.way(through([20, 12], [20, 14]), { highway: "via_ferrata", via_ferrata_scale: "2", name: "Fernsteig" });

    osm.node(at(14, 10), { tourism: "alpine_hut", name: "Hütte" });
    osm.node(at(14, 0), { highway: "bus_stop", name: "Post" });
    osm.way(through([14, 0], [14, 5], [14, 9], [14, 10]), T2);
    osm.way(through([15, 0], [14, 5]), { aerialway: "gondola" });
    osm.node(at(14, 5), { place: "locality", name: "Bergstation" });
    osm.way(through([15, 7], [14, 9]), { aerialway: "chair_lift" });
    return osm;
  };
  let tours;
  beforeAll(async () => (tours = [...(await importOf(mountain())).tours()]));

  test("has a normal way from a car park by a road, a loop and another valley, and its shoulder has none", () => {
    const days = tours.filter(({ title }) => /Horn|Schulter/.test(title));
    expect(days.map(({ id, title, placeName, shape }) => [id, title, placeName, shape])).toEqual([
      ["d4", "Horn", "Unterdorf", "there_and_back"],
      ["d4-loop", "Horn (Joch)", "Unterdorf", "loop"],
      ["d4-b", "Horn (Hintertal)", "Hintertal", "there_and_back"],
    ]);
    for (const day of days) {
      expect(day).toMatchObject({ sport: "hike", goalAltM: 1400, isPartial: false });
      expect(day.geometry.coordinates.at(-1)).toEqual([day.startLon, day.startLat]);
      expect(passes(day, [8, 8])).toBe(true);
    }
  });

  test("a hut has its day from a bus stop and from a cable car, but none from a chair lift", () => {
    const starts = tours.filter(({ title }) => /Hütte/.test(title)).map(day => [day.title, day.placeName]);
    expect(starts).toEqual([
      ["Hütte", "Post"],
      ["Hütte (Bergstation)", "Bergstation"],
    ]);
  });

  test("a day tells of the seasonal closures on its way", () => {
    expect(titled(tours, "Horn")).toMatchObject({ isSeasonal: true, closedWhen: [expect.stringContaining("Dec")] });
    expect(titled(tours, "Horn (Hintertal)")).toMatchObject({ isSeasonal: false, closedWhen: [] });
  });

  test("a ferrata keeps its id and grade, and gets its approach and descent with the times apart", () => {
    const [day, ...copies] = tours.filter(({ title }) => title === "Eisenweg");
    const { approachMin, climbMin, descentMin } = day.times;
    expect(copies).toEqual([]);
    expect(day).toMatchObject({ sport: "via_ferrata", grade: "C", shape: "loop", isClimbOnly: false });
    expect(day.id).toMatch(/^w\d+$/);
    expect(Math.min(approachMin, climbMin, descentMin)).toBeGreaterThan(10);
    expect(day.durationMin).toBe(approachMin + climbMin + descentMin);
    expect([day.geometry.coordinates[0], day.geometry.coordinates.at(-1)]).toEqual(through([20, 0], [20, 0]));
    expect(passes(day, [22, 4])).toBe(true);
  });

  test("a ferrata gets no way that the map lacks", () => {
    const withoutDescent = titled(tours, "Turmsteig");
    expect(withoutDescent).toMatchObject({ shape: "one_way", placeName: "Wandfuss", times: { descentMin: null } });
    expect(withoutDescent.geometry.coordinates.at(-1)).toEqual(at(23, 6));
    expect(titled(tours, "Fernsteig")).toMatchObject({ isClimbOnly: true });
  });
});

describe("two regions", () => {
  const HALVES = { west: [11, 47, 11.05, 47.05], east: [11.05, 47, 11.1, 47.05] };
  const osm = createOsm();
  addPeak(osm, [16, 4], "Grenzhorn", "1700");
  addTrailhead(osm, [9, 4], "Westdorf");
  osm.way(through([9, 4], [11, 4], [13, 4], [16, 4]), T2);
  addTrailhead(osm, [23, 15], "Ostdorf");
  osm.way(through([23, 15], [23, 1], [16, 4]), T2);

  const importHalves = async (dataDir, names) => {
    for (const name of names)
      await importOf(osm, { dataDir, name, bbox: HALVES[name], demFiles: [await demFile(HALVES[name])] });
    return daysOf(open(dataDir));
  };

  test.each([
    ["west", "east"],
    ["east", "west"],
  ])("%s and then %s give the day of the whole map", async (...names) => {
    const [whole] = daysOf(await importOf(osm));
    const { id, geometry, lengthM } = whole;
    expect(whole.placeName).toBe("Westdorf");
    expect(await importHalves(newFile("-data"), names)).toMatchObject([{ id, geometry, lengthM, isPartial: false }]);
  });

  test("a day leaves with the region that it starts in", async () => {
    const dataDir = newFile("-data");
    await importHalves(dataDir, ["east", "west"]);
    removeRegion(dataDir, "west");
    expect(daysOf(open(dataDir))).toMatchObject([{ title: "Grenzhorn", placeName: "Ostdorf" }]);
  });
});
