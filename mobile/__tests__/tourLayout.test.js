import { act, renderHook } from "@testing-library/react-native";
import { array, assert, integer, property } from "fast-check";
import { useListWindow } from "../components/tour-list-ui/useListWindow";
import i18n from "../locales";
import { fullGradeName, marksOf } from "../utils/describeTour";
import { formatDateTime } from "../utils/format";
import { listGeometry } from "../utils/listGeometry";
import { profileChart } from "../utils/profileChart";

test("the list's geometry equals that of its rows and headers laid end to end", () =>
  assert(
    property(array(integer({ min: 1, max: 5 }), { minLength: 1 }), sizes => {
      const letters = sizes.map((_, section) => ({
        start: sizes.slice(0, section).reduce((sum, size) => sum + size, 0),
      }));
      const count = letters.at(-1).start + sizes.at(-1);
      const geometry = listGeometry({ count, letters, rowHeight: 100, headerHeight: 30 });
      let top = 0;
      letters.forEach(({ start }, section) => {
        expect([geometry.headerTop(section), geometry.sectionAt(top), geometry.placeAt(top)]).toEqual([
          top,
          section,
          start,
        ]);
        top += 30;
        for (let place = start; place < start + sizes[section]; place++, top += 100) {
          expect([geometry.rowTop(place), geometry.sectionAt(top + 99), geometry.placeAt(top + 99)]).toEqual([
            top,
            section,
            place,
          ]);
        }
      });
      expect(geometry.height).toBe(top);
    }),
    { seed: 5, numRuns: 40 }
  ));

test("a late scroll event, or a hidden screen's, does not undo a jump, but the user's own scrolling counts", () => {
  const list = {
    rows: { selection: new Uint32Array(300) },
    letters: [0, 100, 200].map(start => ({ start })),
    metrics: { rowHeight: 100, headerHeight: 30 },
  };
  const { result } = renderHook(() => useListWindow(list));
  const scrollTo = (y, height = 600) =>
    result.current.onScroll({ nativeEvent: { contentOffset: { y }, layoutMeasurement: { height } } });
  act(() => result.current.jumpTo(1));
  act(() => {
    result.current.jumpTo(2);
    scrollTo(10_030);
  });
  expect(result.current.section).toBe(2);
  act(() => scrollTo(0, 0));
  expect(result.current.section).toBe(2);
  act(() => scrollTo(50));
  expect(result.current).toMatchObject({ section: 0, first: 0 });
});

describe("the profile", () => {
  const BOX = { left: 0, top: 0, right: 400, bottom: 100 };
  const samples = (...rows) => rows.map(([distanceM, altM, segment = 0]) => ({ distanceM, altM, segment }));

  test("draws no ground across a gap or an unknown altitude", () => {
    const chart = profileChart(
      samples([0, 1000], [100, 1100], [100, 1200, 1], [200, 1200, 1], [250, null, 1], [300, 1000, 1], [400, 1000, 1]),
      BOX
    );
    const lineOf = (fromM, toM) => chart.pathsOf([{ fromM, toM }]).line;
    expect(lineOf(0, 400)).toBe("M0.0 100.0L100.0 50.0M100.0 0.0L200.0 0.0M300.0 100.0L400.0 100.0");
    expect(lineOf(50, 150)).toBe("M50.0 75.0L100.0 50.0M100.0 0.0L150.0 0.0");
    expect(chart.breaksM).toEqual([100]);
    expect(chart.sampleAt(255).altM).toBeNull();
    expect([chart.sampleAt(-9).distanceM, chart.sampleAt(999).distanceM]).toEqual([0, 400]);
  });

  test("keeps a level walk level", () => {
    const chart = profileChart(samples([0, 450], [4000, 455]), BOX);
    expect(chart.y(450) - chart.y(455)).toBeLessThan(3);
  });

  test("has round ticks in feet and miles too", () => {
    const chart = profileChart(samples([0, 1000], [8100, 1500]), BOX, "imperial");
    expect(chart.altitudeTicks.map(altM => Math.round(altM / 0.3048))).toEqual([3000, 3500, 4000, 4500, 5000]);
    expect(chart.distanceTicks.map(distanceM => Math.round(distanceM / 160.9344))).toEqual([0, 10, 20, 30, 40, 50]);
  });

  test("is not drawn without altitudes", () => {
    expect(profileChart(samples([0, null], [100, null]), BOX)).toBeNull();
    expect(profileChart([], BOX)).toBeNull();
  });
});

test.each([
  [{ grade: "T4", difficulty: 4, hasUngradedSections: false }, "T4"],
  [{ grade: "T1", difficulty: 1, hasUngradedSections: true }, "T1, parts ungraded"],
  [{ grade: "advanced", difficulty: 4, hasUngradedSections: false }, "Advanced"],
  [{ grade: null, difficulty: null, hasUngradedSections: true }, "Not graded"],
])("%j reads %s", (tour, name) => expect(fullGradeName(tour)).toBe(name));

test.each([
  [{ source: "catalog" }, []],
  [{ source: "recorded", isPartial: true }, ["Incomplete", "By a member"]],
  [{ source: "planned", ownerId: "the reader" }, []],
])("%j is marked %j", (tour, marks) => expect(marksOf(tour)).toEqual(marks));

test.each([
  ["de", "Mo. 12. Jan., 17:00"],
  ["it", "lun 12 gen, 17:00"],
  ["en", "Mon 12 Jan, 17:00"],
])("a time in %s reads %s", async (language, text) => {
  await i18n.changeLanguage(language);
  const time = new Date(2026, 0, 12, 17);
  expect(formatDateTime(time, time).replaceAll("\u00A0", " ")).toBe(text);
});
