import { readdirSync, readFileSync } from "node:fs";
import fc from "fast-check";
import { highestLevel, ratingsInForce } from "#core/avalanche/danger.js";
import { avalancheSchema } from "#core/avalanche/schemas.js";
import { regionsAlong, shapesAt } from "#core/avalanche/shapes.js";
import { tourDanger, tourExposure } from "#core/avalanche/tourDanger.js";
import { regionsAt, validityAt } from "#core/avalanche/validity.js";
import { describeWithRealData, realData } from "../../__tests__/support/realData.js";
import { sampleCaaml } from "../sampleBulletin.js";
import { listRegions } from "../listRegions.js";
import { parseCaaml } from "../parseCaaml.js";
import { readFeed } from "../readFeed.js";
import { parseRegionShapes, shapesOn } from "../regionShapes.js";
import { boxRegion, bulletin, rating, ringOf } from "../../../scripts/stand-ins/avalancheDocuments.js";

const NOON = Date.parse("2026-01-12T11:00:00Z");
const parseOne = (...made) => parseCaaml({ bulletins: [bulletin(...made)] })[0];

describe("the CAAML parser", () => {
  test("turns markup into plain text, and keeps a special warning", () => {
    const highlights =
      "<b>Stay</b> on slopes < 30°.<br/> <br/><script>x()</script>L&ouml;sung &amp; <a href='/x'>more</a>";
    expect(parseOne([], { highlights }).warning).toBe("Stay on slopes < 30°.\n\nLösung & more");
  });

  test("reads other spellings, and counts a rating with unreadable bounds at all heights", () => {
    const { ratings } = parseOne([
      rating("Very High", { lowerBound: 2400 }, "LATER"),
      rating("low", { upperBound: "2400 m" }),
      rating("high", { lowerBound: "2.400" }),
      rating("high", { lowerBound: "3000", upperBound: "1000" }),
    ]);
    expect(ratings).toMatchObject([
      { level: 5, above: 2400, period: "later" },
      { level: 1, below: 2400 },
      { level: 4, above: null, below: null },
      { level: 4, above: null, below: null },
    ]);
  });

  test("leaves out a bulletin without a clear validity, and refuses a file of only such", () => {
    const vague = bulletin([rating("low")], {
      validTime: { startTime: "2026-01-11T17:00:00", endTime: "2026-01-12T17:00:00" },
    });
    expect(parseCaaml({ bulletins: [vague, {}, null, bulletin([])] })).toHaveLength(1);
    expect(() => parseCaaml({ bulletins: [vague] })).toThrow("validTime");
    expect(() => parseCaaml({ error: "maintenance" })).toThrow("not CAAML");
  });

  test("any value in any place gives a valid reply or a clear refusal, and only the ratings change the level", () => {
    const [whole] = sampleCaaml(NOON).bulletins;
    Object.assign(whole, { highlights: "x", source: { provider: { name: "y" } } });
    const pathsIn = value =>
      typeof value === "object"
        ? Object.keys(value).flatMap(key => [[key], ...pathsIn(value[key]).map(rest => [key, ...rest])])
        : [];
    const odd = fc.oneof(
      fc.jsonValue({ maxDepth: 2 }),
      fc.constantFrom(undefined, "", "treeline", "__proto__", "0000-01-01T00:00:00+14:00", "<div>".repeat(4000), 1e308)
    );
    fc.assert(
      fc.property(
        fc.array(fc.tuple(fc.constantFrom(...pathsIn(whole)), odd), { minLength: 1, maxLength: 3 }),
        changes => {
          const changed = JSON.parse(JSON.stringify(whole));
          for (const [path, value] of changes) {
            const parent = path.slice(0, -1).reduce((node, key) => node?.[key], changed);
            if (parent && typeof parent === "object") parent[path.at(-1)] = structuredClone(value);
          }
          const touches = name => changes.some(([[field]]) => field === name);
          const bulletins = readFeed({ bulletins: [bulletin([]), changed] }, [], NOON);
          avalancheSchema.pick({ items: true, bulletins: true }).parse(listRegions(bulletins, { now: NOON }));
          if (!touches("dangerRatings") && !touches("validTime")) expect(highestLevel(bulletins[1].ratings)).toBe(3);
        }
      ),
      { seed: 8, numRuns: 1000 }
    );
    fc.assert(
      fc.property(fc.jsonValue(), value => {
        expect(() => parseCaaml({ bulletins: [value] })).toThrow("None of its bulletins");
        expect(() => parseRegionShapes({ features: [value] })).toThrow("not GeoJSON");
      }),
      { seed: 8 }
    );
  });

  test("hiding outranked ratings never lowers the level of a height or a time of day", () => {
    const bound = fc.constantFrom(undefined, "1500", "2000", "2500", "treeline");
    const ratings = fc.array(
      fc.tuple(
        fc.constantFrom("low", "moderate", "high", "no_snow"),
        fc.record({ lowerBound: bound, upperBound: bound }),
        fc.constantFrom("all_day", "earlier", "later")
      ),
      { maxLength: 6 }
    );
    fc.assert(
      fc.property(
        ratings,
        fc.constantFrom(1000, 1700, 2200, 3000),
        fc.constantFrom("earlier", "later"),
        (made, altM, other) => {
          const all = parseOne(made.map(fields => rating(...fields))).ratings;
          const levelOf = list =>
            highestLevel(
              list.filter(({ period }) => period !== other),
              [altM, altM]
            );
          expect(levelOf(ratingsInForce(all))).toBe(levelOf(all));
        }
      ),
      { seed: 8, numRuns: 1000 }
    );
  });

  test.each([
    ["2026-01-12T15:59:59Z", "2026-01-11T16:00:00.000Z", "2026-01-12T16:00:00.000Z"],
    ["2026-01-12T16:00:00Z", "2026-01-12T16:00:00.000Z", "2026-01-13T16:00:00.000Z"],
    ["2026-03-28T23:30:00Z", "2026-03-28T16:00:00.000Z", "2026-03-29T15:00:00.000Z"],
  ])("the sample's bulletin is valid at %s, from 17:00 to 17:00", (time, validFrom, validUntil) => {
    const [sample] = parseCaaml(sampleCaaml(Date.parse(time)));
    expect(sample).toMatchObject({ validFrom, validUntil });
    expect(validityAt(sample, Date.parse(time))).toBe("current");
  });
});

describe("regions", () => {
  const west = boxRegion("AT-07-01", [11, 47, 11.1, 47.1]);
  const strip = boxRegion("AT-07-02", [11.1, 47, 11.101, 47.1]);
  const east = boxRegion("AT-07-03", [11.101, 47, 11.2, 47.1]);
  east.geometry.coordinates.push(ringOf([11.18, 47.08, 11.19, 47.09]));
  const shapes = parseRegionShapes({ features: [west, strip, east] });

  const dangerOf = (coordinates, heights, more) => {
    const bulletins = [
      bulletin([rating("low")], { ids: ["AT-07-01", "AT-07-03"] }),
      bulletin([rating("moderate"), rating("high", { lowerBound: "2500" })], { ids: ["AT-07-02"] }),
    ];
    const regions = regionsAt(listRegions(readFeed({ bulletins }), { now: NOON }), NOON);
    const tour = { geometry: { type: "LineString", coordinates }, profile: heights.map(altM => ({ altM })), ...more };
    const { regions: passed, isComplete } = tourDanger(tourExposure(tour, shapes), regions);
    return [passed[0].regionId, passed[0].level, isComplete];
  };
  const across = [
    [11.05, 47.05],
    [11.15, 47.05],
  ];

  test("a tour gets the worst region on its line, even one between two of its points", () => {
    expect(dangerOf(across, [1500, 2000])).toEqual(["AT-07-02", 2, true]);
    expect(dangerOf(across, [1500, 2400], { maxAltM: 2510 })).toEqual(["AT-07-02", 4, true]);
  });

  test("with heights unknown all heights count, and ground outside the regions is reported", () => {
    expect(dangerOf(across, [1500, null])).toEqual(["AT-07-02", 4, true]);
    expect(dangerOf(across, [1500, 1600], { isPartial: true })).toEqual(["AT-07-02", 4, true]);
    expect(
      dangerOf(
        [
          [11.15, 47.05],
          [11.185, 47.085],
        ],
        [1500]
      )
    ).toEqual(["AT-07-03", 1, false]);
    expect(dangerOf([], [], { geometry: undefined, startLon: 11.05, startLat: 47.05 })).toEqual(["AT-07-01", 1, false]);
  });

  test("an outline applies from its start date until the day before its end date", () => {
    const dated = parseRegionShapes({
      features: [
        boxRegion("AT-07-14", [11, 47, 12, 48], { start_date: null, end_date: "2025-10-01" }),
        boxRegion("AT-07-14-01", [11, 47, 12, 48], { start_date: "2025-10-01" }),
      ],
    });
    const idsOn = day => shapesOn(dated, day).map(({ regionId }) => regionId);
    expect([idsOn("2025-09-30"), idsOn("2025-10-01")]).toEqual([["AT-07-14"], ["AT-07-14-01"]]);
  });
});

describeWithRealData("the real regions", () => {
  const json = file => JSON.parse(readFileSync(realData(`avalanche/${file}`)));
  let expected, shapes;
  beforeAll(() => {
    expected = json("expected-points.json");
    const names = readdirSync(realData("avalanche/regions")).filter(name => name.includes("micro-regions"));
    shapes = shapesOn(
      names.flatMap(name => parseRegionShapes(json(`regions/${name}`))),
      expected.onDate
    );
  });

  test("172 apply, and hold the expected places", () => {
    expect(shapes).toHaveLength(172);
    for (const { name, lon, lat, regionIDs } of expected.points) {
      expect([name, shapesAt(shapes, lon, lat).map(({ regionId }) => regionId)]).toEqual([name, regionIDs]);
    }
  });

  test("a straight line meets every region that a point on it lies in", () => {
    const place = fc.constantFrom(...expected.points);
    fc.assert(
      fc.property(place, place, (from, to) => {
        const at = share => [from.lon + (to.lon - from.lon) * share, from.lat + (to.lat - from.lat) * share];
        const dense = Array.from({ length: 301 }, (_, step) => at(step / 300));
        const ids = [...new Set(dense.flatMap(point => shapesAt(shapes, ...point).map(({ regionId }) => regionId)))];
        const { regionIds } = regionsAlong(shapes, [[at(0), at(1)]]);
        expect(regionIds).toEqual(expect.arrayContaining(ids));
        expect(regionsAlong(shapes, [dense]).regionIds.sort()).toEqual(regionIds.sort());
      }),
      { seed: 8, numRuns: 25 }
    );
  });
});
