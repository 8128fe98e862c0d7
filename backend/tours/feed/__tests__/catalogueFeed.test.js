import { readFileSync } from "node:fs";
import { gunzipSync } from "node:zlib";
import fc from "fast-check";
import { anyServerCriteria, anyTours, selectedIds, tourId } from "#core/catalogue/__tests__/support/tours.js";
import { applyChanges } from "#core/catalogue/applyChanges.js";
import { encodeChanges } from "#core/catalogue/encodeChanges.js";
import { inOneGo } from "#core/inSlices.js";
import { openCatalogue } from "#core/catalogue/openCatalogue.js";
import { describeWithRealData, realData } from "../../../__tests__/support/realData.js";
import { startTestServer } from "../../../__tests__/support/testServer.js";
import { makeTour } from "../../__tests__/support/makeTour.js";
import { catalogueChanges, MAX_CHANGED_TOURS } from "../../catalogueChanges.js";
import { removeCatalogueTours, saveCatalogueTours } from "../../saveCatalogueTours.js";

let server;

const serving = region => {
  beforeAll(async () => (server = await startTestServer({ region })));
  afterAll(() => server.stop());
};

const get = (url, query, headers) => {
  const given = Object.entries(query).filter(([, value]) => value !== undefined);
  return server.app.inject({ url: `${url}?${new URLSearchParams(given)}`, headers });
};
const changesFor = copy => get("/api/catalogue", { epoch: copy?.epoch, since: copy?.revision });
const wholeCopy = async () => openCatalogue((await changesFor()).rawPayload);
const add = tours => saveCatalogueTours(server.app.db, tours.map(makeTour));

const serverIds = async ({ sports, ...criteria }) => {
  const ids = [];
  for (let cursor; cursor !== null;) {
    const page = (await get("/api/tours", { ...criteria, sport: sports, limit: 500, cursor })).json();
    ids.push(...page.items.map(({ id }) => id));
    cursor = page.nextCursor;
  }
  return ids;
};

describe("GET /api/catalogue", () => {
  serving("sample");

  it("gives every tour as the server lists it, and then nothing while nothing changes", async () => {
    const copy = await wholeCopy();
    const { items } = (await get("/api/tours", { limit: 500 })).json();
    expect(copy.count).toBeGreaterThan(10);
    const details = await server.app.inject({
      method: "POST",
      url: "/api/tours/details",
      payload: { ids: items.slice(0, 50).map(({ id }) => id) },
    });
    expect(copy.count).toBe(items.length);
    expect(details.json().items).toMatchObject(Array.from(copy.select(), copy.row).slice(0, 50));
    expect((await changesFor(copy)).statusCode).toBe(204);
  });

  it("compresses for clients that accept it", async () => {
    const reply = await get("/api/catalogue", {}, { "accept-encoding": "gzip, br" });
    expect(reply.headers["content-encoding"]).toBe("gzip");
    expect(gunzipSync(reply.rawPayload).equals((await wholeCopy()).bytes)).toBe(true);
  });

  it("sends only what changed", async () => {
    const copy = await wholeCopy();
    await add([{ id: "new", title: "Neuer Weg" }]);
    expect(selectedIds(openCatalogue((await changesFor(copy)).rawPayload))).toEqual(["new"]);
  });

  it("replaces a copy of another database, or of a revision that it never had", async () => {
    const copy = await wholeCopy();
    for (const stranger of [
      { epoch: "other", revision: 1 },
      { epoch: copy.epoch, revision: copy.revision + 1 },
    ]) {
      expect(openCatalogue((await changesFor(stranger)).rawPayload)).toMatchObject({ since: 0, count: copy.count });
    }
  });

  it.each(["-1", "1.5", "soon"])("refuses the revision %s", async since =>
    expect((await get("/api/catalogue", { since })).statusCode).toBe(400)
  );

  it("keeps a copy equal to a fresh one, and its order and matches equal to the server's", async () => {
    let copy = await wholeCopy();
    const queries = fc.array(anyServerCriteria, { minLength: 12, maxLength: 12 });
    await fc.assert(
      fc.asyncProperty(anyTours, fc.uniqueArray(tourId), queries, async (tours, removedIds, criteriaList) => {
        await add(tours);
        await removeCatalogueTours(server.app.db, removedIds);
        const reply = await changesFor(copy);
        if (reply.statusCode === 200) copy = openCatalogue(inOneGo(applyChanges(copy.bytes, reply.rawPayload)));
        const fresh = encodeChanges(await catalogueChanges(server.app.db));
        expect(Buffer.compare(copy.bytes, fresh)).toBe(0);
        expect(Buffer.compare((await wholeCopy()).bytes, fresh)).toBe(0);
        for (const criteria of criteriaList) expect(selectedIds(copy, criteria)).toEqual(await serverIds(criteria));
      }),
      { seed: 5, numRuns: 25, endOnFailure: true }
    );
  });

  it("sends the whole copy after a change of very many tours", async () => {
    const copy = await wholeCopy();
    await add(Array.from({ length: MAX_CHANGED_TOURS + 1 }, (_, index) => ({ id: `many${index}` })));
    const next = openCatalogue((await changesFor(copy)).rawPayload);
    expect([next.since, next.count]).toEqual([0, copy.count + MAX_CHANGED_TOURS + 1]);
  });

  it("answers other requests while it writes a whole copy, which takes in what changes meanwhile", async () => {
    const ids = Array.from({ length: MAX_CHANGED_TOURS + 1 }, (_, index) => `many${index}`);
    await add(ids.map(id => ({ id, title: `Weg ${id}` })));
    let turns = 0;
    let isWritten = false;
    const writing = wholeCopy().finally(() => (isWritten = true));
    for (; !isWritten && turns < 4; turns++) {
      // One tour moves from the part that is read to the part that is not, and one the other way.
      await add([
        { id: ids[turns], title: "Zuletzt" },
        { id: ids.at(-1 - turns), title: "Am Anfang" },
      ]);
      await removeCatalogueTours(server.app.db, [ids[100 + turns]]);
      expect((await get("/api/health", {})).statusCode).toBe(200);
    }
    expect([turns, isWritten]).toEqual([4, false]);
    await writing;
    expect(Buffer.compare((await wholeCopy()).bytes, encodeChanges(await catalogueChanges(server.app.db)))).toBe(0);
  });
});

describeWithRealData("Liechtenstein's routes and Italy's huts", () => {
  serving("liechtenstein");
  const titlesFor = (copy, q) => Array.from(copy.select({ q }), index => copy.row(index).title);

  it("are found however the hut is spelled", async () => {
    const copy = await wholeCopy();
    const titles = titlesFor(copy, "Pfälzerhütte");
    expect(titles).toEqual(expect.arrayContaining(["Augstenberg – Pfälzerhütte", "Bergstation Sareis - Pfälzerhütte"]));
    for (const typed of ["pfälzer hütte", "PFAELZERHUETTE", "hutte pfalzer"])
      expect(titlesFor(copy, typed)).toEqual(titles);
  });

  it("are each found by their name, in the same order on both sides", async () => {
    const lines = readFileSync(realData("names/huts-italian-alps.csv"), "utf8").trim().split(/\r?\n/).slice(1);
    const names = lines.map(line => line.split(",").slice(0, -5).join(",").replace(/^"|"$/g, "").replaceAll('""', '"'));
    await add(names.map((title, index) => ({ id: `hut${index}`, title })));
    const copy = await wholeCopy();
    expect(names.filter(name => !titlesFor(copy, name).includes(name))).toEqual([]);
    for (const q of [undefined, "hütte", "dell'", "ü", "rif. s"])
      expect(selectedIds(copy, { q })).toEqual(await serverIds({ q }));
  });
});
