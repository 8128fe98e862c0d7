import { seasonAt, styleAt } from "../season.js";

const at = text => new Date(text);
const chosen = (style, text) => ({ style, seasonId: seasonAt(at(text)).id });

test.each([
  ["2026-11-30T23:59", "summer"],
  ["2026-12-01T00:00", "winter"],
  ["2027-04-30T23:59", "winter"],
  ["2027-05-01T00:00", "summer"],
])("on %s the map starts in %s", (date, style) => expect(styleAt(at(date), null)).toBe(style));

test("a choice lasts through its season, across New Year", () => {
  expect(styleAt(at("2027-04-20T12:00"), chosen("summer", "2026-12-05T12:00"))).toBe("summer");
});

test("a choice ends with its season, and does not return a year later", () => {
  expect(styleAt(at("2026-12-01T08:00"), chosen("summer", "2026-10-05T12:00"))).toBe("winter");
  expect(styleAt(at("2028-01-10T08:00"), chosen("summer", "2027-01-10T12:00"))).toBe("winter");
});
