import { readdirSync, readFileSync } from "node:fs";
import fc from "fast-check";
import { describeWithRealData, realData } from "../../../backend/__tests__/support/realData.js";
import { describeTour, measureContent } from "../../own-tours/describeTour.js";
import { tourContentSchema } from "../../own-tours/schemas.js";
import { SPORTS } from "../../tours/sports.js";
import { writeGpx } from "../writeGpx.js";
import { toursIn } from "./support/files.js";

const read = text => tourContentSchema.parse(toursIn(text)[0]);
const detailOf = content => describeTour(content, measureContent(content));
const write = content => writeGpx({ ...content, ...detailOf(content), isDurationEdited: content.durationMin !== null });
const between = (min, max) => fc.double({ min, max, noNaN: true });
const words = fc.array(fc.constantFrom("Höhe", "<b>", "&amp;", "]]>", '"', "'", "⛰️", "a"), { minLength: 1 });
const time = fc.date({ min: new Date(1e12), max: new Date(4e12), noInvalidDate: true }).map(date => date.toISOString());
const place = { lon: between(11, 11.01), altM: fc.option(between(1, 4800)) };
const northwards = points => points.map((point, index) => ({ ...point, lat: 46 + index / 700 }));

const details = fc.record({
  title: words.map(parts => parts.join(" ")),
  description: fc.option(words.map(parts => parts.join("\r\n"))),
  sport: fc.constantFrom(...SPORTS),
  durationMin: fc.option(fc.nat(5000)),
  difficulty: fc.option(fc.integer({ min: 1, max: 6 })),
  grade: fc.option(fc.constant("C/D")),
  landmarks: fc.array(fc.record({ ...place, lat: between(46, 47), name: fc.constantFrom("Hütte & Co", "001") })),
});

const trackPoint = fc.record({ ...place, accuracyM: fc.option(between(1, 50)), t: fc.option(time) });
const stretches = fc.tuple(...[2, 1, 1].map(minLength => fc.array(trackPoint, { minLength })));
const recorded = fc.record({
  track: fc.record({
    startedAt: time,
    endedAt: time,
    points: stretches.map(all =>
      northwards(all.flatMap((points, segment) => points.map(point => ({ ...point, segment }))))
    ),
  }),
});

const waypoint = fc.record({ ...place, segmentMode: fc.constantFrom("routed", "straight"), geometryIndex: fc.nat(9) });
const planned = fc.record({
  waypoints: fc.array(waypoint, { minLength: 2 }).map(northwards),
  geometry: fc
    .array(fc.record(place), { minLength: 2 })
    .map(points => ({ type: "LineString", coordinates: northwards(points).map(({ lon, lat }) => [lon, lat]) })),
});

test.each([
  ["recorded", recorded],
  ["planned", planned],
])("a %s tour comes back from its GPX as it was", (_, line) => {
  const check = (...parts) => {
    const content = tourContentSchema.parse(Object.assign({}, ...parts));
    expect(read(write(content))).toEqual(content);
  };
  fc.assert(fc.property(details, line, check), { seed: 7, numRuns: 100 });
});

test("anyone's copy of a tour has its ground's heights, also along a straight line, and no times", () => {
  const points = [900, 1400, 1000].map((altM, at) => ({ lon: 11, lat: 47 + at / 100, altM, t: null }));
  const detail = { ...detailOf({ title: "Ridge", sport: "hike", track: { points } }), credit: '© "Mappers"' };
  const text = writeGpx({
    ...detail,
    geometry: {
      type: "LineString",
      coordinates: [
        [11, 47],
        [11, 47.02],
      ],
    },
  });
  const { lengthM, ascentM, descentM } = detail;
  expect(measureContent(read(text))).toMatchObject({ lengthM, ascentM, descentM });
  expect(text).toContain('<copyright author="© &#34;Mappers&#34;"/>');
});

test("a point without a time does not shift the others', and a time without a zone is UTC", () => {
  const times = ["2026-07-01T08:00:00+0200", "", "2026-07-01 06:10:00", "soon"];
  const points = times.map((t, at) => `<trkpt lat="47.${at}" lon="11"><time>${t}</time></trkpt>`).join("");
  const { title, track } = read(`<gpx><trk><trkseg>${points}</trkseg></trk></gpx>`);
  expect(title).toBe("File");
  expect(track.points.map(({ t }) => t)).toEqual(["2026-07-01T06:00:00.000Z", null, "2026-07-01T06:10:00.000Z", null]);
});

describeWithRealData("other programs' files", () => {
  test("are the same tour after an export and another import", () => {
    const names = readdirSync(realData("gpx")).filter(
      name => name.endsWith(".gpx") && !/^(waypoint-only|osmtracker-empty|osmand-)/.test(name)
    );
    expect(names.length).toBeGreaterThan(10);
    for (const name of names) {
      const content = read(readFileSync(realData(`gpx/${name}`)));
      expect(JSON.stringify(read(write(content))) === JSON.stringify(content) || name).toBe(true);
    }
  }, 60_000);
});
