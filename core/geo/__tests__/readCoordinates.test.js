import fc from "fast-check";
import { formatDecimalDegrees, formatDms } from "../coordinates.js";
import { distanceM } from "../distance.js";
import { readCoordinates } from "../readCoordinates.js";
import { formatUtm } from "../utm.js";

const MALBUN = [9.6083, 47.1027];
const metresOff = (text, position) =>
  readCoordinates(text).map(read => Math.round(distanceM(read, position) / 10) * 10);

test.each([
  "47.10270, 9.60830",
  "47.1027 9.6083",
  "47,1027 9,6083",
  "47,1027; 9,6083",
  "47,1027,9,6083",
  "9.6083, 47.1027",
  "(47.1027°, 9.6083°)",
  "lat: 47.1027 lon: 9.6083",
  "N 47.1027 E 9.6083",
  "9,6083° O 47,1027° N",
  "N47°06.162' E009°36.498'",
  "47 06,162 9 36,498",
  "47°06′09.7″ N, 9°36′29.9″ E",
  "47°6'9,7''N 9°36'29,9''O",
  "47 6 9.7 9 36 29.9",
  "geo:47.1027,9.6083?z=15",
  "Letzte bekannte Position, vor 1 Stunde 29 Minuten Breite, Länge (WGS 84): 47.10270, 9.60830\nHöhe: 1.605 m",
  `UTM ${formatUtm(MALBUN).toLowerCase()}`,
])("%s is Malbun", text => expect(metresOff(text, MALBUN)).toEqual([0]));

test("UTM without its zone, and numbers that part in two ways, have two readings", () => {
  expect(metresOff(formatUtm(MALBUN).slice(4), MALBUN)).toEqual([0, expect.any(Number)]);
  expect(readCoordinates("47 6 9 9 36")).toHaveLength(2);
});

test.each([
  "",
  "Etappe 2",
  "47 9",
  "47.1",
  "Naafkopf 2570",
  "47°61′ N 9°36′ E",
  "47.1 N 9.6 N",
  "247.1 209.6",
  "1,5 h",
])("%j is no position", text => expect(readCoordinates(text)).toEqual([]));

test("whatever the app writes, it reads back", () => {
  const degrees = (min, max) => fc.double({ min, max, noNaN: true });
  const property = fc.property(fc.tuple(degrees(5, 16.5), degrees(44, 48.5)), position => {
    for (const format of [formatDecimalDegrees, formatDms, formatUtm]) {
      expect(metresOff(format(position), position)).toEqual([0]);
    }
  });
  fc.assert(property, { seed: 5 });
});

test("no text makes it fail", () => {
  const text = fc.string({ unit: fc.constantFrom(..."0123456789 .,;°'\"NEOW-T"), maxLength: 40 });
  const property = fc.property(text, typed => readCoordinates(typed).flat().every(Number.isFinite));
  fc.assert(property, { seed: 5, numRuns: 500 });
});
