import { randomUUID } from "node:crypto";
import sharp from "sharp";
import { ownTourSchema } from "#core/own-tours/schemas.js";
import { registerMember, startTestServer } from "../../__tests__/support/testServer.js";
import { catalogueChanges, catalogueState } from "../../tours/catalogueChanges.js";
import { deleteMember } from "../../accounts/deleteMember.js";
import { callsOf } from "./support/api.js";
import { picture, plannedTour, recordedTour, trackPoints } from "./support/tours.js";

let server, owner, other, visitor, jpeg;

beforeAll(async () => {
  server = await startTestServer();
  owner = callsOf(server.app, (await registerMember(server.app)).headers);
  other = callsOf(server.app, (await registerMember(server.app)).headers);
  visitor = callsOf(server.app);
  jpeg = await picture().jpeg().toBuffer();
}, 120_000);

afterAll(() => server.stop());

const store = async (body, caller = owner) => ownTourSchema.parse((await caller.put(randomUUID(), body)).json());
const refusalOf = reply => [reply.statusCode, reply.json().error.code];

describe("saving", () => {
  test("measures a planned tour on the terrain, whatever totals it claims", async () => {
    const tour = await store(plannedTour({ lengthM: 5, ascentM: 0, quality: 6, ownerId: "someone" }));
    expect(tour).toMatchObject({ lengthM: 1000, quality: null, visibility: "private", placeName: "St. Orlen" });
    expect(tour.isSample).toBe(true);
    expect(tour.profile).toHaveLength(41);
    expect(tour.ascentM + tour.descentM).toBeGreaterThan(0);
    expect(tour.waypoints[0].altM).toBeCloseTo(tour.profile[0].altM, -0.5);
    expect(await store(plannedTour({ durationMin: 90 }))).toMatchObject({ durationMin: 90, isDurationEdited: true });
  });

  test("leaves the heights of a tour beyond the map unknown", async () => {
    const waypoints = [10, 10.01].map(lon => ({ lon, lat: 50 }));
    expect(await store(plannedTour({ waypoints }))).toMatchObject({
      ascentM: null,
      durationMin: null,
      isSample: false,
    });
  });

  test("gives a track back point for point, and counts nothing across a pause", async () => {
    const points = trackPoints(301)
      .map((point, index) => ({ ...point, segment: index > 100 ? 1 : 0 }))
      .filter((_, index) => index <= 100 || index >= 200);
    const { id } = await store(recordedTour({}, points));
    const tour = (await owner.get(id)).json();
    expect(tour.track.points).toEqual(points);
    expect(tour).toMatchObject({ lengthM: 1000, ascentM: 200, durationMin: 20, geometry: { type: "MultiLineString" } });
  });

  test("takes the same body again as a replay", async () => {
    const tour = await store(plannedTour());
    expect((await owner.put(tour.id, plannedTour())).json()).toEqual(tour);
    expect((await owner.put(tour.id, tour)).json()).toEqual(tour);
  });

  test.each([
    ["none", () => null],
    ["an older one", version => new Date(Date.parse(version) - 1).toISOString()],
    ["a clock's that is a day ahead", () => new Date(Date.now() + 86_400_000).toISOString()],
  ])("answers an edit whose version is %s with the server's copy", async (_, versionFor) => {
    const tour = await store(plannedTour());
    const reply = await owner.put(tour.id, plannedTour({ title: "Other", updatedAt: versionFor(tour.updatedAt) }));
    expect(refusalOf(reply)).toEqual([409, "conflict"]);
    expect(reply.json().tour).toEqual(tour);
  });

  test("lets only one of several edits of a version through", async () => {
    const { id, updatedAt } = await store(plannedTour());
    const replies = await Promise.all(["A", "B", "C"].map(title => owner.put(id, plannedTour({ title, updatedAt }))));
    expect(replies.map(reply => reply.statusCode).sort()).toEqual([200, 409, 409]);
  });

  test("never brings a deleted tour back", async () => {
    const { id, updatedAt } = await store(plannedTour());
    expect((await owner.remove(id)).statusCode).toBe(204);
    expect((await owner.remove(id)).statusCode).toBe(204);
    for (const base of [null, updatedAt]) {
      expect(refusalOf(await owner.put(id, plannedTour({ updatedAt: base })))).toEqual([409, "deleted"]);
    }
    expect((await owner.get(id)).statusCode).toBe(404);
  });

  const at = (lon, lat) => ({ lon, lat });
  test.each([
    ["an oversized body", { description: "x".repeat(21e6) }, 413, /too large/],
    ["a million empty landmarks", { landmarks: Array(1e6).fill({}) }, 413, /too large/],
    ["10,000 waypoints", { waypoints: Array(10_000).fill(at(11, 47)) }, 400, /^waypoints: has more than 1000/],
    ["latitude 100", { waypoints: [at(11, 47), at(11, 100)] }, 400, /^waypoints\.1\.lat: .*90/],
    ["one waypoint", { waypoints: [at(11, 47)] }, 400, /Add at least two points/],
    ["one track point", recordedTour({ waypoints: null }, trackPoints(1)), 400, /Add at least two points/],
    ["a blank title", { title: "  " }, 400, /^title/],
    ["a title of 81 characters", { title: "x".repeat(81) }, 400, /^title/],
    ["a line around the world", { waypoints: [at(11, 47), at(-170, -40)] }, 400, /longer than 5000 km/],
  ])("refuses %s clearly", async (_, changes, status, message) => {
    const id = randomUUID();
    const reply = await owner.put(id, plannedTour(changes));
    expect([reply.statusCode, reply.json().error.message]).toEqual([status, expect.stringMatching(message)]);
    expect((await owner.get(id)).statusCode).toBe(404);
  });
});

describe("who may do what", () => {
  test("another's private tour and its photo can be neither read, changed nor deleted", async () => {
    const { id, updatedAt } = await store(recordedTour({ title: "Hidden spring" }));
    const { remoteUrl } = (await owner.postPhoto(id, jpeg)).json();
    for (const caller of [other, visitor]) {
      const replies = [
        await caller.get(id),
        await caller.call("GET", remoteUrl),
        await caller.put(id, recordedTour({ title: "Hidden spring" })),
        await caller.put(id, recordedTour({ updatedAt })),
        await caller.remove(id),
        await caller.postPhoto(id, jpeg),
        await caller.call("DELETE", remoteUrl),
        await caller.call("PUT", `/api/favourites/${id}`),
      ];
      expect(replies.map(reply => reply.statusCode)).toEqual(
        caller === other ? [404, 404, 403, 403, 404, 404, 404, 404] : [404, 404, 401, 401, 401, 401, 401, 401]
      );
      expect((await caller.call("POST", "/api/tours/details", { payload: { ids: [id] } })).json().items).toEqual([]);
      expect((await caller.list({ q: "Hidden spring" })).items).toEqual([]);
    }
    expect((await other.call("GET", "/api/me/tours")).json().items).toEqual([]);
    expect((await catalogueChanges(server.app.db)).upserts.map(tour => tour.id)).not.toContain(id);
    expect((await owner.get(id)).json()).toMatchObject({ updatedAt, photos: [{ remoteUrl }] });
    expect((await owner.call("GET", remoteUrl)).headers["cache-control"]).toBe("no-store");
  });

  test("a catalogue tour is read-only, and its kind of id is not to be had", async () => {
    const [{ id, updatedAt }] = (await visitor.list()).items;
    const replies = [
      await owner.put(id, plannedTour({ updatedAt })),
      await owner.remove(id),
      await owner.postPhoto(id, jpeg),
      await owner.put("r999999999", plannedTour()),
    ];
    expect(replies.map(refusalOf)).toEqual(Array(4).fill([403, "forbidden"]));
  });

  test("a public tour joins the catalogue without its times, and leaves it when private again", async () => {
    const { revision } = await catalogueState(server.app.db);
    const tour = await store(recordedTour({ title: "Shared ridge", visibility: "public" }));
    const { remoteUrl } = (await owner.postPhoto(tour.id, jpeg)).json();
    const seen = async () => [
      (await other.get(tour.id)).statusCode,
      (await visitor.call("GET", remoteUrl)).statusCode,
      (await visitor.list({ q: "Shared ridge" })).items.length,
    ];
    expect(await seen()).toEqual([200, 200, 1]);
    expect((await other.get(tour.id)).json()).not.toHaveProperty("track");
    expect(refusalOf(await other.remove(tour.id))).toEqual([403, "forbidden"]);
    expect(await catalogueChanges(server.app.db, revision)).toMatchObject({
      upserts: [{ id: tour.id }],
      deletedIds: [],
    });

    await owner.put(tour.id, { ...tour, visibility: "private" });
    expect(await seen()).toEqual([404, 404, 0]);
    expect(await catalogueChanges(server.app.db, revision)).toMatchObject({ upserts: [], deletedIds: [tour.id] });
  });

  test.each(["name", "length", "distance"])(
    "pages by %s hold the catalogue and the caller's tours, once each",
    async sort => {
      const query = { sort, lat: 47.05, lon: 11.4 };
      await store(plannedTour());
      const { items: whole } = await owner.list({ ...query, limit: 500 });
      const { items: catalogue } = await visitor.list({ ...query, limit: 500 });
      const { items: versions } = (await owner.call("GET", "/api/me/tours")).json();
      expect(whole.filter(tour => tour.visibility === "public")).toEqual(catalogue);
      expect(whole.filter(tour => tour.ownerId)).toHaveLength(versions.filter(entry => !entry.isDeleted).length);
      const paged = [];
      for (let cursor = ""; cursor !== null;) {
        const page = await owner.list({ ...query, limit: 7, cursor });
        paged.push(...page.items);
        cursor = page.nextCursor;
      }
      expect(paged).toEqual(whole);
    }
  );

  test("removing a member's data leaves no tour or photo, and tells the phones' catalogues", async () => {
    const { db } = server.app;
    const member = await registerMember(server.app);
    const caller = callsOf(server.app, member.headers);
    const ids = [
      (await store(plannedTour({ visibility: "public" }), caller)).id,
      (await store(plannedTour(), caller)).id,
    ];
    await caller.postPhoto(ids[1], jpeg);
    const { revision } = await catalogueState(db);
    await deleteMember(server.app.db, member.user.id);
    expect((await catalogueChanges(db, revision)).deletedIds).toEqual([ids[0]]);
    for (const [table, key] of Object.entries({ tours: "id", ownTours: "id", photos: "tourId" })) {
      expect(await db.selectFrom(table).select(key).where(key, "in", ids).execute()).toEqual([]);
    }
  });
});

describe("photos", () => {
  test("are stored upright and small, without their metadata", async () => {
    const { id } = await store(plannedTour());
    const exif = { IFD0: { Artist: "Who took it" }, IFD3: { GPSLatitudeRef: "N", GPSLatitude: "47/1 3/1 0/1" } };
    const upload = await picture(3000, 1500).withExif(exif).withMetadata({ orientation: 6 }).jpeg().toBuffer();
    expect(upload.includes("Who took it")).toBe(true);
    const { remoteUrl } = (await owner.postPhoto(id, Buffer.concat([upload, Buffer.from("a trailer")]))).json();
    const { rawPayload } = await owner.call("GET", remoteUrl);
    const { width, height, exif: kept, xmp, icc } = await sharp(rawPayload).metadata();
    expect({ width, height, kept, xmp, icc }).toEqual({ width: 1024, height: 2048 });
    expect(rawPayload.includes("a trailer")).toBe(false);
  });

  test("tell only their owner where they were taken, also in a public tour", async () => {
    const { id } = await store(plannedTour({ visibility: "public" }));
    const home = { lat: 48.13743, lon: -11.57549 };
    await owner.postPhoto(id, jpeg, {}, home);
    await owner.postPhoto(id, jpeg);
    expect((await owner.get(id)).json().photos).toMatchObject([home, { lat: null, lon: null }]);
    for (const caller of [other, visitor]) {
      const details = await caller.call("POST", "/api/tours/details", { payload: { ids: [id] } });
      for (const { photos } of [(await caller.get(id)).json(), ...details.json().items]) {
        expect(photos.map(Object.keys)).toEqual(Array(2).fill(["id", "remoteUrl"]));
      }
    }
    for (const fields of [{ lat: 47 }, { lat: 91, lon: 11 }, { lat: "", lon: "" }, { lat: "47,1", lon: "11,4" }]) {
      expect(refusalOf(await owner.postPhoto(id, jpeg, {}, fields))).toEqual([400, "invalid_request"]);
    }
  });

  test("must be whole images of at most 15 MB", async () => {
    const { id } = await store(plannedTour());
    const svg = '<svg xmlns="http://www.w3.org/2000/svg" width="9" height="9"/>';
    const large = await picture(900, 900).jpeg().toBuffer();
    for (const file of ["plain text", svg, "", large.subarray(0, large.length / 2)]) {
      expect(refusalOf(await owner.postPhoto(id, file))).toEqual([415, "not_an_image"]);
    }
    expect(refusalOf(await owner.postPhoto(id, Buffer.alloc(15 * 2 ** 20 + 1)))).toEqual([413, "too_large"]);
    expect(refusalOf(await owner.call("POST", `/api/tours/${id}/photos`, { payload: {} }))).toEqual([
      400,
      "invalid_request",
    ]);
    expect((await owner.get(id)).json().photos).toEqual([]);
  });

  test("are ten at most, count once when sent again, and go with their tour", async () => {
    const { id } = await store(plannedTour());
    const replies = await Promise.all(
      [...Array(11).keys()].map(number => owner.postPhoto(id, jpeg, { id: `p${number}` }))
    );
    expect(replies.filter(reply => reply.statusCode !== 201).map(refusalOf)).toEqual([[422, "too_many_photos"]]);
    const { photos } = (await owner.get(id)).json();
    expect((await owner.postPhoto(id, jpeg, { id: photos[0].id })).statusCode).toBe(201);
    expect((await owner.get(id)).json().photos).toEqual(photos);
    await owner.remove(id);
    expect(await server.app.db.selectFrom("photos").select("id").where("tourId", "=", id).execute()).toEqual([]);
  });
});
