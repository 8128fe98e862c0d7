import { readdirSync, readFileSync } from "node:fs";
import fc from "fast-check";
import { gzipSync, zipSync } from "fflate";
import { describeWithRealData, realData } from "../../../backend/__tests__/support/realData.js";
import { measureContent } from "../../own-tours/describeTour.js";
import { tourContentSchema } from "../../own-tours/schemas.js";
import { inOneGo } from "../../inSlices.js";
import { readTourFiles } from "../readTourFiles.js";
import { gpx, point, toursIn, track } from "./support/files.js";

const NAMED = track("<name>Höll – „Süd“</name>");
const figuresOf = content => measureContent(tourContentSchema.parse(content));
const titlesIn = body => toursIn(gpx(body)).map(({ title }) => title);
const changed = (indexes, from, to) =>
  gpx(
    track("<name>Höll – „Süd“</name>", { change: (text, at) => (indexes.includes(at) ? text.replace(from, to) : text) })
  );
const inWindows1252 = text =>
  Buffer.from(text.replace("–", "\x96").replace("„", "\x84").replace("“", "\x93"), "latin1");

test.each([
  ["nothing odd", gpx(NAMED)],
  ["a byte order mark", `\ufeff${gpx(NAMED)}`],
  ["blank lines first", `\n\n${gpx(NAMED)}`],
  ["UTF-16", Buffer.from(`\ufeff${gpx(NAMED, "UTF-16")}`, "utf16le")],
  ["Windows' encoding", inWindows1252(gpx(NAMED, "windows-1252"))],
  ["gzip", gzipSync(Buffer.from(gpx(NAMED)))],
  ["a zip", zipSync({ "tours/a.gpx": Buffer.from(gpx(NAMED)) })],
  ["HTML's entities", gpx(track("<name>H&ouml;ll&nbsp;&#8211; „Süd“</name>"))],
  ["a bare ampersand", gpx(NAMED.replace("<trkseg>", '<link href="/?a=1&b=2"><text>A & B</text></link><trkseg>'))],
  ["prefixes", gpx(NAMED).replace(/<(\/?)(?=\w)/g, "<$1g:")],
  ["an undeclared prefix", changed([3], "</trkpt>", "<extensions><x:ele>5</x:ele></extensions></trkpt>")],
  ["decimal commas", changed([3], /\.(?=\d+")/, ",")],
  ["pause marks and lost fixes", changed([3], /$/, `${point(100)}${point("undefined")}<trkpt lat="0" lon="0"/>`)],
  ["zeros for its first heights", changed([0, 1], /<ele>\d+/, "<ele>0")],
  ["empty and impossible heights", changed([4, 9], /<ele>\d+/, "<ele>").replace("1150", "-32768")],
  ["a stray fix", changed([9], 'lon="11"', 'lon="11.2"')],
  ["a time in 1970", changed([9], "2026", "1970")],
  ["its track twice", gpx(NAMED + NAMED)],
  ["a route beside the track", gpx(`<rte>${point(46, "", "rtept")}${point(46.1, "", "rtept")}</rte>${NAMED}`)],
])("a file with %s gives its tour", (_, content) => {
  const [tour, ...others] = toursIn(content);
  const { lengthM, ascentM, durationMin } = figuresOf(tour);
  expect([tour.title, others, lengthM, durationMin]).toEqual(["Höll – „Süd“", [], 1112, 20]);
  expect(Math.abs(ascentM - 200)).toBeLessThanOrEqual(4);
});

test.each(["ACTIVE LOG #2", "Track 001", "2019-05-01 06:31:11 Tag", "03-OCT-10", "2026-07-01T06:00:00Z", ""])(
  "the name %j gives way to the metadata's, then the file's",
  name => {
    const body = track(`<name>${name}</name>`);
    const metadata = "<metadata><name>Grat</name><author><name>Club</name></author></metadata>";
    expect([titlesIn(metadata + body), titlesIn(body)]).toEqual([["Grat"], ["File"]]);
  }
);

test("tracks that continue each other are one tour, and others are their own", () => {
  const up = track("<name>Up</name>");
  expect(titlesIn(up + track("<name>On</name>", { lat: 47.01, hour: 7 }))).toEqual(["Up"]);
  expect(titlesIn(up + track("<name>Ridge</name>", { lat: 47.2, hour: 7 }))).toEqual(["Up", "Ridge"]);
  expect(titlesIn(track() + track("<name>ACTIVE LOG 2</name>", { lat: 47.03, hour: 7 }))).toEqual(["File"]);
  expect(titlesIn(track() + track("", { lat: 47.2, hour: 30 }))).toEqual(["File (1)", "File (2)"]);
  const loop = (name, lat) =>
    `<trk><name>${name}</name><trkseg>${[47, lat, 47].map(at => point(at)).join("")}</trkseg></trk>`;
  expect(titlesIn(loop("North", 47.1) + loop("South", 46.9))).toEqual(["North", "South"]);
});

test("each named waypoint goes to the nearest tour", () => {
  const waypoints = point(47.2, "<ele>2000</ele><name>Depot</name>", "wpt") + point(47, "", "wpt");
  const tours = toursIn(gpx(waypoints + track() + track("", { lat: 47.2 })));
  expect(tours.map(({ landmarks }) => landmarks)).toEqual([[], [{ name: "Depot", lon: 11, lat: 47.2, altM: 2000 }]]);
});

test("a description is plain text", () => {
  const described = text => toursIn(gpx(track(`<desc>${text}</desc>`)))[0].description;
  const written = [
    "<![CDATA[<p>Schön<br>steil &amp; lang</p>]]>",
    "&lt;b&gt;Steil&lt;/b&gt;",
    "a &lt; b",
    "Eins<br>zwei",
  ];
  expect(written.map(described)).toEqual(["Schön\nsteil & lang", "Steil", "a < b", "Eins\nzwei"]);
});

test("a route is a plan with its own heights, along Garmin's shape points", () => {
  const shape = '<extensions><x:R><x:rpt lat="47" lon="11.01"/><x:rpt lat="47.01" lon="11.01"/></x:R></extensions>';
  const route = first =>
    toursIn(gpx(`<rte>${point(47, first, "rtept")}${point(47.01, "<ele>900</ele>", "rtept")}</rte>`))[0];
  expect(figuresOf(route("<ele>500</ele>"))).toMatchObject({ lengthM: 1112, ascentM: 400 });
  expect(figuresOf(route(shape))).toMatchObject({ lengthM: 2629, ascentM: null });
  expect(route(shape).waypoints[1]).toMatchObject({ segmentMode: "routed", geometryIndex: 3 });
});

test.each(
  [
    ["a.gpx", "<kml></kml>", /is a KML file/],
    ["a.fit", ".FIT", /is a FIT file/],
    ["a.kmz", zipSync({ "doc.kml": Buffer.from("<kml/>") }), /is a KMZ file/],
    ["a.gpx", "", /is empty/],
    ["a.gpx", gpx('<wpt lat="47" lon="11"/>'), /no track or route/],
    ["a.gpx", gpx(`<trk><trkseg>${point(47)}${point(47)}</trkseg></trk>`), /two different points/],
    ["a.gpx", inWindows1252(gpx(NAMED)), /save it as UTF-8/],
    ["a.gpx", gpx("<a>".repeat(200)), /nests more than 100/],
    ["a.gpx.gz", gzipSync(Buffer.alloc(21 * 2 ** 20), { level: 1 }), /larger than 20 MB/],
    ["a.gpx.gz", gzipSync(Buffer.from(gpx(NAMED))).subarray(0, 100), /cut off/],
    ["a.zip", zipSync({ "a.gpx": Buffer.from(gpx(NAMED)) }).subarray(0, 100), /cut off/],
  ].map(([name, content, message]) => ({ name, content, message }))
)("$name is refused with $message", ({ name, content, message }) =>
  expect(() => toursIn(content, name)).toThrow(message)
);

test("all that a zip holds is read or named", () => {
  const files = { "a.gpx": gpx(NAMED), "b.tcx": "<x/>", "c.gpx": "<gpx", "__MACOSX/._a.gpx": "x", "d.jpg": "x" };
  const zip = zipSync(Object.fromEntries(Object.entries(files).map(([name, text]) => [name, Buffer.from(text)])));
  expect([...readTourFiles("all.zip", zip)].map(({ name, error }) => [name, error?.code])).toEqual([
    ["all.zip/a.gpx", undefined],
    ["all.zip/b.tcx", "other_format"],
    ["all.zip/c.gpx", "not_gpx"],
    ["all.zip/d.jpg", "not_gpx"],
  ]);
});

test("a long file is read in many steps, whose seams cut no text", () => {
  const file = gpx(track(`<desc>${"Stein &amp; Eis\r\n".repeat(1000)}</desc>`) + "<x/>".repeat(50_000));
  let pauses = 0;
  const [{ tours }] = readTourFiles("a.gpx", Buffer.from(file), steps => inOneGo(steps, () => pauses++));
  expect(tours[0].description).toBe("Stein & Eis\n".repeat(1000).trim());
  expect(pauses).toBeGreaterThan(10);
});

test("a file cut off anywhere is refused, and a damaged one gives a refusal or a tour that can be saved", () => {
  const whole = gpx(`${point(47, "<name>Hut</name>", "wpt")}${NAMED}`);
  const check = (at, length) => {
    expect(() => toursIn(whole.slice(0, at))).toThrow(/cut off|empty/);
    const [{ tours = [] }] = readTourFiles("a.gpx", Buffer.from(whole.slice(0, at) + whole.slice(at + length)));
    tours.forEach(tour => figuresOf({ ...tour, title: "Tour" }));
  };
  fc.assert(fc.property(fc.nat(whole.length - 2), fc.nat(300), check), { seed: 1, numRuns: 300 });
});

describeWithRealData("other programs' files", () => {
  const read = file => toursIn(readFileSync(realData(file)), file);

  test("give the clean file's figures within 2 %, whatever is awkward in them", () => {
    const names = readdirSync(realData("awkward")).filter(name => /\.gpx/.test(name) && name !== "garmin-route.gpx");
    for (const name of names) {
      const tours = read(`awkward/${name}`);
      expect(tours.map(({ title }) => title).join()).toMatch(/^(Über den Grat( – „Süd“)?|Normalweg,Ostgrat)$/);
      for (const { lengthM, ascentM, durationMin } of tours.map(figuresOf)) {
        const worst = Math.max(...[lengthM / 2780, ascentM / 500, durationMin / 60].map(share => Math.abs(share - 1)));
        expect([name, tours.length, worst <= 0.02]).toEqual([name, name === "two-tours.gpx" ? 2 : 1, true]);
      }
    }
    expect(figuresOf(read("awkward/garmin-route.gpx")[0]).lengthM).toBe(4294);
  });

  test("keep the ascent of sparse points and of a route", () => {
    expect(figuresOf(read("gpx/outdooractive-kilimanjaro.gpx")[0]).ascentM).toBeCloseTo(4040, -1);
    expect(figuresOf(read("gpx/route-only-ecrins.gpx")[0])).toMatchObject({ lengthM: 5025, maxAltM: 2295 });
  });
});
