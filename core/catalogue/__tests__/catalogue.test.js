import fc from "fast-check";
import { distanceM } from "../../geo/distance.js";
import { BLANK_ROW } from "../../tours/fields.js";
import { applyChanges } from "../applyChanges.js";
import { encodeChanges } from "../encodeChanges.js";
import { packFile, unpackFile } from "../file.js";
import { inOneGo } from "../../inSlices.js";
import { openCatalogue } from "../openCatalogue.js";
import { distancesFrom } from "../orders.js";
import { anyCriteria, anyTour, anyTours, plainlySelected, selectedIds, tourId } from "./support/tours.js";

const SEED = { seed: 5, numRuns: 150 };
const wholeCopy = (upserts, revision = 1) => encodeChanges({ epoch: "e", since: 0, revision, upserts, deletedIds: [] });
const [someTour] = fc.sample(anyTour, { seed: 5, numRuns: 1 });
const titled = (...titles) => titles.map((title, index) => ({ ...someTour, id: `t${index}`, title }));

describe("a catalogue file", () => {
  it("gives back every tour, with unknown values as null", () =>
    fc.assert(
      fc.property(anyTours, tours => {
        const catalogue = openCatalogue(wholeCopy(tours));
        expect(catalogue.count).toBe(tours.length);
        expect(catalogue.indexOf("absent")).toBe(-1);
        for (const { searchNames, ...row } of tours) {
          const index = catalogue.indexOf(row.id);
          expect(catalogue.row(index)).toEqual({ ...BLANK_ROW, ...row });
          expect([catalogue.startLons[index], catalogue.startLats[index]]).toEqual([row.startLon, row.startLat]);
        }
      }),
      SEED
    ));

  it("selects what plain filtering and sorting selects, query after query", () =>
    fc.assert(
      fc.property(anyTours, fc.array(anyCriteria, { minLength: 15, maxLength: 15 }), (tours, queries) => {
        const catalogue = openCatalogue(wholeCopy(tours));
        for (const criteria of queries)
          expect(selectedIds(catalogue, criteria)).toEqual(plainlySelected(tours, criteria));
      }),
      SEED
    ));

  it("measures distances as the server does, anywhere on earth", () => {
    const units = limit => fc.integer({ min: -limit * 1e6, max: limit * 1e6 });
    fc.assert(
      fc.property(units(180), units(80), units(180), units(80), (lon, lat, toLon, toLat) => {
        const [measured] = distancesFrom(lon / 1e6, lat / 1e6, { lonsE6: [toLon], latsE6: [toLat] });
        expect(measured).toBe(Math.round(distanceM([lon / 1e6, lat / 1e6], [toLon / 1e6, toLat / 1e6])));
      }),
      { seed: 5, numRuns: 1000 }
    );
  });

  it("says where each letter starts", () => {
    const catalogue = openCatalogue(wholeCopy(titled("Zugspitze", "Ötztal", "3 Zinnen", "Ortler", "„Alm“")));
    expect(catalogue.letters(catalogue.select())).toEqual([
      { letter: "#", start: 0, count: 1 },
      { letter: "A", start: 1, count: 1 },
      { letter: "O", start: 2, count: 2 },
      { letter: "Z", start: 4, count: 1 },
    ]);
  });

  it("opens from the middle of a larger buffer", () => {
    const bytes = Uint8Array.from([0, ...wholeCopy(titled("Ortler"))]).subarray(1);
    expect(openCatalogue(bytes).row(0).title).toBe("Ortler");
  });

  it("shows a tour whose sport and fields only a later release knows", () => {
    const { header, columns } = unpackFile(wholeCopy([{ ...someTour, sport: "hike", title: "Eisfall" }]));
    const renamed = (names, from, to) => names.map(name => (name === from ? to : name));
    const layout = {
      sports: renamed(header.layout.sports, "hike", "ice_climbing"),
      record: renamed(header.layout.record, "maxAltM", "iceM"),
    };
    const later = packFile({ ...header, layout }, columns);
    const catalogue = openCatalogue(later);
    expect(catalogue.row(0)).toMatchObject({ title: "Eisfall", sport: "ice_climbing", maxAltM: null });
    expect([["other"], ["hike"]].map(sports => catalogue.select({ sports }).length)).toEqual([1, 0]);
    const changes = encodeChanges({ epoch: "e", since: 1, revision: 2, upserts: [], deletedIds: [] });
    expect(() => inOneGo(applyChanges(later, changes))).toThrow(expect.objectContaining({ code: "mismatch" }));
  });

  it("puts the easiest first by the grade shown", () => {
    const inOrder = [
      [2, "T2"],
      [2, "T2", true],
      [3, "IV-"],
      [3, "IV+"],
      [4, "C/D"],
      [4, "D"],
      [6, "6b"],
      [6, "7a"],
      [null, null],
    ];
    const tours = inOrder.map(([difficulty, grade, hasUngradedSections = false], index) => ({
      ...someTour,
      id: `t${index}`,
      title: `${20 - index}`,
      difficulty,
      grade,
      hasUngradedSections,
    }));
    expect(selectedIds(openCatalogue(wholeCopy(tours)), { sort: "difficulty" })).toEqual(tours.map(({ id }) => id));
  });

  it("is refused when cut off, foreign or of a later format", () => {
    const bytes = wholeCopy(titled("Ortler", "Zugspitze"));
    const refusal = code => expect.objectContaining({ code });
    for (let length = 0; length < bytes.length; length++) {
      expect(() => openCatalogue(bytes.slice(0, length))).toThrow(refusal("damaged"));
    }
    expect(() => openCatalogue(new TextEncoder().encode("<html>Hut Wi-Fi</html>"))).toThrow(refusal("damaged"));
    expect(() => openCatalogue(bytes.with(4, 3))).toThrow(refusal("newer"));
  });
});

describe("a search", () => {
  const bare = { ...someTour, placeName: null, searchNames: [] };
  const catalogue = openCatalogue(
    wholeCopy([
      { ...bare, id: "a", title: "Gaflei - Planken", searchNames: ["Fürstensteig", "Drei Schwestern", "Kuhgrat"] },
      { ...bare, id: "b", title: "Pfälzerhütte - Naafkopf", placeName: "Bettlerjoch", searchNames: ["Naafkopfweg"] },
      { ...bare, id: "c", title: "Nafkopfalm" },
    ])
  );
  const found = q => {
    const { query, isGuess } = catalogue.readQuery(q);
    const reasons = index => catalogue.reasons(index, catalogue.row(index), query);
    return [isGuess, ...Array.from(catalogue.select({ q }), index => [catalogue.row(index).id, ...reasons(index)])];
  };

  it.each([
    ["fuerstensteig", [false, ["a", "Fürstensteig"]]],
    ["planken schwestern drei", [false, ["a", "Drei Schwestern"]]],
    ["kuhgrat fürsten", [false, ["a", "Kuhgrat", "Fürstensteig"]]],
    ["naafkopf bettler", [false, ["b"]]],
  ])("for %s names what the row would not show", (q, expected) => expect(found(q)).toEqual(expected));

  it.each([
    ["Pfälzerhüte", [true, ["b"]]],
    ["Pfaelzerhuete Naafkofp", [true, ["b"]]],
    ["Planeken", [true, ["a"]]],
    ["Khugrat", [true, ["a", "Kuhgrat"]]],
    ["Vürstensteig", [true, ["a", "Fürstensteig"]]],
    ["Nafkopf", [false, ["c"]]],
    ["Plenkan", [true]],
    ["Kuhx", [true]],
  ])("for %s forgives one slip in a longer word, if nothing matches", (q, expected) =>
    expect(found(q)).toEqual(expected)
  );
});

describe("changes", () => {
  const anyEdit = fc.record({ upserts: anyTours, deletedIds: fc.array(tourId) });

  it("give, applied one after another, the very bytes of a whole copy", () =>
    fc.assert(
      fc.property(anyTours, fc.array(anyEdit, { maxLength: 3 }), (initial, edits) => {
        const tours = new Map(initial.map(tour => [tour.id, tour]));
        let copy = wholeCopy(initial);
        edits.forEach((edit, index) => {
          edit.deletedIds.forEach(id => tours.delete(id));
          edit.upserts.forEach(tour => tours.set(tour.id, tour));
          copy = inOneGo(
            applyChanges(copy, encodeChanges({ ...edit, epoch: "e", since: index + 1, revision: index + 2 }))
          );
          expect(Buffer.compare(copy, wholeCopy([...tours.values()], index + 2))).toBe(0);
        });
      }),
      SEED
    ));

  it.each([
    { epoch: "other", since: 1 },
    { epoch: "e", since: 2 },
  ])("are refused when they belong to another copy: %j", origin => {
    const changes = encodeChanges({ ...origin, revision: 3, upserts: [], deletedIds: [] });
    expect(() => inOneGo(applyChanges(wholeCopy([]), changes))).toThrow(expect.objectContaining({ code: "mismatch" }));
  });
});
