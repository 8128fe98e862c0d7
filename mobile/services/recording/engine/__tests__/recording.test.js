import * as fc from "fast-check";
import { measureContent } from "@alpine-tours/core/own-tours/describeTour.js";
import { measureTrack } from "@alpine-tours/core/own-tours/measureTrack.js";
import { tourContentSchema } from "@alpine-tours/core/own-tours/schemas.js";
import { journalLine, journalName, parseJournalName, replayJournal } from "../journal.js";
import { createRecording } from "../recording.js";

const START = Date.UTC(2026, 6, 1, 6);
const METRES_PER_DEGREE = 111_195;

const fixAt = (northM, second, more) => ({
  lon: 11.4,
  lat: 47 + northM / METRES_PER_DEGREE,
  altM: 1000,
  accuracyM: 8,
  time: START + second * 1000,
  ...more,
});

const started = () => {
  const session = { recording: createRecording(), journal: "" };
  const take = entry => {
    session.recording.apply(entry);
    session.journal += journalLine(entry);
  };
  session.mark = (kind, second) => take([kind, START + second * 1000]);
  session.offer = fix => {
    const entry = session.recording.entryFor(fix);
    if (entry) take(entry);
    return entry !== null;
  };
  session.mark("resume", 0);
  return session;
};

test("a point is kept at an accuracy of 50 m or better, and 5 m or more from the last", () => {
  const { offer } = started();
  expect([50.1, -1, null, 50].map(accuracyM => offer(fixAt(0, 1, { accuracyM })))).toEqual([false, false, false, true]);
  expect([offer(fixAt(4.9, 2)), offer(fixAt(5.1, 3))]).toEqual([false, true]);
});

test("late and repeated fixes, and those from before the start or during a pause, are not counted", () => {
  const { offer, mark, recording } = started();
  const batch = [fixAt(-900, -60), fixAt(0, 1), fixAt(10, 2), fixAt(20, 3)];
  [...batch, ...batch, fixAt(500, 2.5)].forEach(offer);
  mark("pause", 4);
  offer(fixAt(30, 5));
  mark("resume", 600);
  [...batch, fixAt(40, 300), fixAt(2000, 601)].forEach(offer);
  expect(recording.summary()).toMatchObject({ pointCount: 4, lengthM: 20, activeMs: 4000 });
});

test("a climb of 284 m, a pause and a restart 620 m higher is 284 m, and the gap adds no length", () => {
  const { offer, mark, recording } = started();
  for (let step = 0; step <= 71; step++) offer(fixAt(step * 10, step * 30 + 1, { altM: 1000 + step * 4 }));
  mark("pause", 2200);
  mark("resume", 3000);
  for (let step = 0; step <= 9; step++) offer(fixAt(3000 + step * 10, 3001 + step, { altM: 1904 }));
  expect(recording.summary()).toMatchObject({ ascentM: 284, lengthM: 800 });
  expect(measureTrack(recording.track().points)).toMatchObject({ ascentM: 284, lengthM: 800 });
});

test("a fix 2 km off is never shown or counted, and two hours without a fix start a new line", () => {
  const { offer, recording } = started();
  for (let step = 0; step <= 20; step++) {
    offer(fixAt(step === 10 ? 2100 : step * 10, 1 + step * 8));
    expect(recording.summary().lengthM).toBeLessThanOrEqual(step * 10);
  }
  expect(recording.summary()).toMatchObject({ lengthM: 200, tip: { coordinates: { length: 20 } } });
  for (let step = 0; step <= 10; step++) offer(fixAt(3500 + step * 10, 7400 + step * 8));
  expect(recording.summary()).toMatchObject({ lengthM: 300, durationMin: 4, settled: { length: 1 } });
});

test("a journal cut anywhere in the last of 500 fixes gives 499, and can be continued", () => {
  const session = started();
  for (let step = 0; step < 500; step++) session.offer(fixAt(step * 6, step + 1));
  const { journal } = session;
  const next = journalLine(session.recording.entryFor(fixAt(3000, 501)));
  for (let end = journal.lastIndexOf("\n"); end < journal.length; end++) {
    expect(replayJournal(journal.slice(0, end)).summary().pointCount).toBe(499);
    expect(replayJournal(journal.slice(0, end) + next).summary().pointCount).toBe(500);
  }
});

test("the drawn pieces join up, and a settled one is never made anew", () => {
  const { offer, recording } = started();
  for (let step = 0; step < 300; step++) offer(fixAt(step * 6, step + 1));
  const { settled } = recording.summary();
  offer(fixAt(1800, 301));
  const { tip, settled: later } = recording.summary();
  expect(later).toBe(settled);
  expect([...settled[0].coordinates, ...tip.coordinates.slice(1)]).toEqual(
    recording.track().points.map(({ lon, lat }) => [lon, lat])
  );
});

test("a journal of a newer version is not taken for one of ours", () => {
  expect(parseJournalName(journalName({ ownerId: "a-1", id: "b-2" }))).toEqual({ ownerId: "a-1", id: "b-2" });
  expect(parseJournalName("v2.a-1.b-2")).toBeNull();
});

test("live totals equal those of the saved track and of the journal read back, after any walk", () => {
  const step = fc.record({
    mark: fc.constantFrom("pause", "resume", "resume", "finish", ...Array(20).fill(null)),
    northM: fc.oneof({ arbitrary: fc.nat(300), weight: 9 }, fc.nat(5000)),
    altM: fc.option(fc.double({ min: 990, max: 1030, noNaN: true }), { freq: 40 }),
    accuracyM: fc.integer({ min: 1, max: 60 }),
    lateS: fc.integer({ min: 0, max: 14 }),
  });
  fc.assert(
    fc.property(fc.array(step, { maxLength: 120, size: "max" }), steps => {
      const session = started();
      steps.forEach(({ mark, northM, lateS, ...fix }, index) =>
        mark ? session.mark(mark, index * 10) : session.offer(fixAt(northM, index * 10 - lateS, fix))
      );
      const [live, track] = [session.recording.summary(), session.recording.track()];
      expect(replayJournal(session.journal).summary()).toEqual(live);
      if (live.pointCount < 2) return;
      const saved = tourContentSchema.parse({ title: "Walk", sport: "hike", track });
      const { lengthM, ascentM, descentM, maxAltM, durationMin } = measureContent(saved);
      expect(live).toMatchObject({ lengthM, ascentM, descentM, maxAltM });
      if (live.durationMin !== null) expect(live.durationMin).toBe(durationMin);
    }),
    { seed: 8, numRuns: 200 }
  );
});
