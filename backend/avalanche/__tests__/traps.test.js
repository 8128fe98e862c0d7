// The twelve ways in which a reader of CAAML shows a wrong level, each on a small file and on real ones.
import { readdirSync, readFileSync } from "node:fs";
import { highestLevel, ratingsInForce } from "#core/avalanche/danger.js";
import { avalancheSchema } from "#core/avalanche/schemas.js";
import { tourDanger } from "#core/avalanche/tourDanger.js";
import { regionsAt } from "#core/avalanche/validity.js";
import { describeWithRealData, realData } from "../../__tests__/support/realData.js";
import { listRegions } from "../listRegions.js";
import { readFeed } from "../readFeed.js";
import { bulletin, rating } from "../../../scripts/stand-ins/avalancheDocuments.js";

const NOON = Date.parse("2026-01-12T11:00:00Z");
const EVENING = Date.parse("2026-01-12T16:30:00Z");

const feed = (...bulletins) => readFeed({ bulletins }, [], NOON);

// A region as the API lists it and as the app then sees it.
const look = (bulletins, id = "AT-07-20", now = NOON) => {
  const list = listRegions(bulletins, { now });
  const regions = regionsAt(list, now);
  const region = regions.find(({ regionId }) => regionId === id);
  const tour = (...heightsM) => tourDanger({ regionIds: [id], leavesRegions: false, heightsM }, regions);
  return {
    list,
    tour,
    ...region,
    item: list.items.find(({ regionId }) => regionId === id),
    levelAt: (...heightsM) => tour(...heightsM).regions[0].level,
    lines: ratingsInForce(region?.bulletin.ratings ?? []).map(({ level, above, below, period }) => [
      level,
      above,
      below,
      period,
    ]),
  };
};
const rated = (...ratings) => look(feed(bulletin(ratings)));

describe("on small files", () => {
  test("1: the headline is the highest rating, not the first", () => {
    const { item } = rated(rating("moderate", { upperBound: "2000" }), rating("high", { lowerBound: "2000" }));
    expect(item).toMatchObject({ dangerLevel: 4, dangerAbove: 4, elevationBandM: 2000 });
  });

  test("2: a stray low at the end changes nothing, but one that covers other heights is shown", () => {
    const upper = rating("considerable", { lowerBound: "2500" });
    const region = rated(rating("high", { upperBound: "2500" }), upper, rating("low"));
    expect(region.lines.map(([level]) => level)).toEqual([4, 3]);
    expect(region.levelAt(3000, 3100)).toBe(3);
    expect(rated(upper, rating("low")).lines.map(([level]) => level)).toEqual([3, 1]);
  });

  test("3: danger below the line counts for a tour that starts there", () => {
    const region = rated(rating("high", { upperBound: "2500" }), rating("moderate", { lowerBound: "2500" }));
    expect([region.levelAt(2400, 3400), region.levelAt(2500, 3400), region.levelAt(2600, 3400)]).toEqual([4, 4, 2]);
    expect(region.item).toMatchObject({ dangerLevel: 4, dangerAbove: 2 });
  });

  test("4: lowerBound is above, upperBound below, both a band, and {} all heights", () => {
    const region = rated(
      rating("moderate", { upperBound: "1000" }),
      rating("high", { lowerBound: "1800", upperBound: "2200" }),
      rating("considerable", { lowerBound: "3000" }),
      rating("low", {})
    );
    expect([500, 1400, 2000, 2600, 3200].map(altM => region.levelAt(altM, altM))).toEqual([2, 1, 4, 1, 3]);
    expect(region.levelAt(1400, 2600)).toBe(4);
  });

  test("5: bounds compare as numbers, and both sides of the treeline count", () => {
    expect(rated(rating("low"), rating("high", { lowerBound: "900" })).levelAt(1000, 1100)).toBe(4);
    const region = rated(rating("low", { upperBound: "treeline" }), rating("high", { lowerBound: "treeline" }));
    expect(region.levelAt(600, 700)).toBe(4);
    expect(region.lines[0]).toEqual([4, "treeline", null, "all_day"]);
    expect(region.item).toMatchObject({ dangerAbove: 4, elevationBandM: null });
  });

  test("6: morning and afternoon are both shown, and the worse counts at any hour", () => {
    const bulletins = feed(bulletin([rating("considerable", {}, "later"), rating("low", {}, "earlier")]));
    const atDawn = look(bulletins, "AT-07-20", Date.parse("2026-01-12T05:00:00Z"));
    expect(atDawn.level).toBe(3);
    expect(atDawn.lines).toEqual([
      [1, null, null, "earlier"],
      [3, null, null, "later"],
    ]);
  });

  test("7: no snow, no rating, an unknown word and no entry are not level 1", () => {
    for (const ratings of [[rating("no_snow")], [rating("no_rating")], [rating("extreme")], []]) {
      const region = rated(...ratings);
      expect([region.item.dangerLevel, region.levelAt(0, 4000), region.tour(0, 4000).isComplete]).toEqual([
        null,
        null,
        false,
      ]);
    }
    expect(look(feed(bulletin([rating("low")])), "AT-07-21").tour(0, 4000)).toEqual({
      regions: [],
      levelAround: null,
      isComplete: false,
    });
  });

  test("7: a tour that climbs out of the rated heights is only partly rated", () => {
    const valley = rating("low", { upperBound: "2000" });
    const summits = word => rating(word, { lowerBound: "2000" });
    const isComplete = (ratings, highM) => rated(...ratings).tour(1000, highM).isComplete;
    expect(isComplete([valley], 1900)).toBe(true);
    expect(isComplete([valley], 2500)).toBe(false);
    expect(isComplete([valley, summits("no_rating")], 2500)).toBe(false);
    expect(isComplete([valley, rating("high", { lowerBound: "2400" })], 2500)).toBe(false);
    expect(isComplete([summits("high")], 2500)).toBe(false);
    expect(isComplete([rating("no_snow", { upperBound: "2000" }), summits("high")], 2500)).toBe(true);
  });

  test("8: a file that is months old is served with its dates, as expired; a 404 adds nothing", () => {
    const july = Date.parse("2026-07-01");
    const bulletins = readFeed({ bulletins: [bulletin([rating("low")])] }, [], july);
    const region = look(bulletins, "AT-07-20", july);
    expect(region).toMatchObject({ validity: "expired", item: { validUntil: "2026-01-12T16:00:00.000Z" } });
    expect(region.tour(0, 4000).isComplete).toBe(false);
    expect(readFeed(undefined, undefined, july)).toEqual([]);
    expect(readFeed(undefined, bulletins, july + 1000)).toEqual(bulletins);
  });

  test("9: validity ends at 17:00 local time, and of two valid bulletins the newer counts", () => {
    const today = bulletin([rating("high")]);
    const end = Date.parse("2026-01-12T16:00:00Z");
    expect([end - 1, end].map(now => look(feed(today), "AT-07-20", now).validity)).toEqual(["current", "expired"]);
    const newer = bulletin([rating("moderate")], { publicationTime: "2026-01-12T07:00:00Z" });
    expect([look(feed(today, newer)).level, look(feed(newer, today)).level]).toEqual([2, 2]);
  });

  test("9: today's bulletin stays while the feed holds tomorrow's, and a kept reply moves on by itself", () => {
    const validTime = { startTime: "2026-01-12T16:00:00Z", endTime: "2026-01-13T16:00:00Z" };
    const tomorrow = bulletin([rating("low")], { publicationTime: "2026-01-12T10:00:00Z", validTime });
    const once = readFeed({ bulletins: [tomorrow] }, feed(bulletin([rating("high")])), NOON);
    const region = look(readFeed({ bulletins: [tomorrow] }, once, NOON));
    expect(region).toMatchObject({ level: 4, validity: "current" });
    expect(regionsAt(region.list, EVENING)).toMatchObject([{ level: 1, validity: "current" }]);
    expect(look(feed(tomorrow)).validity).toBe("upcoming");
  });

  test("10: a morning update with the same id and dates replaces the day's bulletin", () => {
    const update = (from, to) =>
      look(readFeed({ bulletins: [bulletin([rating(to)])] }, feed(bulletin([rating(from)])), NOON));
    expect([update("moderate", "high").level, update("high", "moderate").level]).toEqual([4, 2]);
  });

  test("10: a feed that falls back to an older file does not undo the morning update", () => {
    const updated = feed(bulletin([rating("high")], { publicationTime: "2026-01-12T07:00:00Z" }));
    const validTime = { startTime: "2026-01-10T16:00:00Z", endTime: "2026-01-11T16:00:00Z" };
    for (const older of [bulletin([rating("low")]), bulletin([rating("low")], { validTime })]) {
      expect(look(readFeed({ bulletins: [older] }, updated, NOON)).level).toBe(4);
    }
  });

  test("11: regions match by their exact id, once, and only in the three countries", () => {
    const shared = bulletin([rating("high")], { ids: ["AT-07-14", "IT-32-BZ-01", "IT-32-TN-01", "AT-070-1"] });
    const bulletins = feed(shared, shared, bulletin([rating("low")], { ids: ["AT-07-14-02"] }));
    expect(
      look(bulletins).list.items.map(({ regionId, country, dangerLevel }) => [regionId, country, dangerLevel])
    ).toEqual([
      ["AT-07-14", "AT", 4],
      ["AT-07-14-02", "AT", 1],
      ["IT-32-BZ-01", "IT_BZ", 4],
    ]);
  });

  test("12: neither the tendency nor a problem's heights touch the level", () => {
    const problem = { problemType: "wind_drifted_snow", elevation: { lowerBound: "2600" }, dangerRatingValue: "high" };
    const fields = { tendency: [{ tendencyType: "increasing" }], avalancheProblems: [problem] };
    const region = look(feed(bulletin([rating("moderate")], fields)));
    expect([region.levelAt(1000, 1200), region.levelAt(2800, 3000)]).toEqual([2, 2]);
    expect(region.item).toMatchObject({ elevationBandM: null, problems: ["wind_slab"] });
    expect(region.bulletin).toMatchObject({ tendency: "increasing", problems: [{ above: 2600 }] });
  });
});

describeWithRealData("on real files", () => {
  const folder = realData("avalanche/bulletins");
  const documentOf = day =>
    JSON.parse(readFileSync(`${folder}/${readdirSync(folder).find(name => name.includes(day))}`));
  const noon = day => Date.parse(`${day}T11:00:00Z`);
  const real = (day, id, now = noon(day)) => look(readFeed(documentOf(day), [], now), id, now);

  test("1: Lechtal Alps West is 4, although its first rating is 2", () => {
    expect(real("2026-01-12", "AT-07-07").item.dangerLevel).toBe(4);
  });

  test("2: AT-07-20 is 4 despite a closing low", () => {
    const region = real("2026-04-13", "AT-07-20");
    expect([region.level, ...region.lines.map(([level]) => level)]).toEqual([4, 4, 3]);
  });

  test("3: there, 4 lies below 2,500 m and 3 above", () => {
    const region = real("2026-04-13", "AT-07-20");
    expect([region.levelAt(1900, 3770), region.levelAt(2800, 3770)]).toEqual([4, 3]);
  });

  test("4: bounds point the right way, and none means all heights", () => {
    const region = real("2026-01-12", "AT-02-03-02");
    expect([region.levelAt(1000, 2100), region.levelAt(2300, 2400)]).toEqual([1, 3]);
    expect(real("2026-01-12", "AT-02-14").lines).toEqual([[1, null, null, "all_day"]]);
  });

  test("5: the treeline stays a word, and both sides count", () => {
    const region = real("2026-01-12", "AT-07-07");
    expect(region.lines).toEqual([
      [4, "treeline", null, "all_day"],
      [2, null, "treeline", "all_day"],
    ]);
    expect(region.levelAt(900, 1000)).toBe(4);
  });

  test("6: morning and afternoon each have their own line", () => {
    const region = real("2026-01-25", "AT-07-25");
    expect(region.lines).toEqual([
      [2, 2400, null, "earlier"],
      [1, null, 2400, "earlier"],
      [3, 2000, null, "later"],
      [1, null, 2000, "later"],
    ]);
    expect(region.levelAt(1500, 2100)).toBe(3);
  });

  test("7: a region that the file does not list has no level", () => {
    expect(real("2024-05-05", "AT-07-20").tour(0, 4000)).toEqual({ regions: [], levelAround: null, isComplete: false });
  });

  test("8: May's last bulletin is expired in October", () => {
    const region = real("2026-05-03", "AT-07-05", noon("2026-10-15"));
    expect(region).toMatchObject({
      validity: "expired",
      item: { dangerLevel: 1, validUntil: "2026-05-03T15:00:00.000Z" },
    });
  });

  test("9: 17:00 is 16:00 UTC in winter and 15:00 in April, and an evening's file may not be valid yet", () => {
    const validity = (day, time) => real(day, "AT-07-05", Date.parse(time)).validity;
    expect(validity("2026-01-12", "2026-01-12T15:30:00Z")).toBe("current");
    expect(validity("2026-04-13", "2026-04-13T15:30:00Z")).toBe("expired");
    expect(validity("2023-11-27", "2023-11-26T19:00:00Z")).toBe("upcoming");
  });

  test("10: the morning update of 12 January replaces an evening issue with its ids", () => {
    const update = documentOf("2026-01-12");
    const evening = update.bulletins.map(issue => ({ ...issue, dangerRatings: [rating("very_high")] }));
    expect(look(readFeed(update, feed(...evening), NOON), "AT-07-07").level).toBe(4);
  });

  test("11: Tyrol's file also rates Carinthia and South Tyrol, each region once, and Trentino is left out", () => {
    const { bulletins } = documentOf("2026-01-12");
    const ids = look(feed(...bulletins, ...bulletins)).list.items.map(({ regionId }) => regionId);
    expect(ids).toEqual(
      [...new Set(bulletins.flatMap(({ regions }) => regions.map(({ regionID }) => regionID)))].sort()
    );
    expect(ids).toContain("AT-02-14");
    expect(real("2026-01-25", "IT-32-TN-09").item).toBeUndefined();
  });

  test("12: in every file, each level is the highest of the ratings alone", () => {
    const words = ["low", "moderate", "considerable", "high", "very_high"];
    for (const name of readdirSync(folder)) {
      const document = documentOf(name);
      const bulletins = readFeed(document);
      expect(bulletins.map(({ ratings }) => highestLevel(ratings))).toEqual(
        document.bulletins.map(({ dangerRatings }) =>
          Math.max(...dangerRatings.map(({ mainValue }) => words.indexOf(mainValue) + 1))
        )
      );
      expect(JSON.stringify(bulletins)).not.toContain("<br");
      avalancheSchema.pick({ items: true, bulletins: true }).parse(look(bulletins).list);
    }
    const { problems, tendency } = real("2026-01-12", "AT-07-07").bulletin;
    expect([problems[1], tendency]).toMatchObject([{ type: "new_snow", above: null, below: "treeline" }, "steady"]);
  });
});
