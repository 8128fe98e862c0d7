import { seal, unseal, unwrap, wrap } from "../envelope.js";
import { failure, reportAndUse, reportError, sendErrorsTo } from "../errors.js";
import { coalesced, createTurns } from "../turns.js";

const tick = () => new Promise(setImmediate);

test("tasks take turns, and one that fails holds up no other", async () => {
  const inTurn = createTurns();
  const order = [];
  const slow = inTurn(() => tick().then(() => Promise.reject(order.push("slow"))));
  await Promise.allSettled([slow, inTurn(() => order.push("quick"))]);
  expect(order).toEqual(["slow", "quick"]);
});

test("calls made during a run share the one run after it", async () => {
  let runs = 0;
  let again;
  const run = coalesced(async () => {
    again ??= [run(), run()];
    return ++runs;
  });
  expect([await run(), await Promise.all(again)]).toEqual([1, [2, 2]]);
});

describe.each([
  [wrap, unwrap],
  [seal, unseal],
])("an envelope", (write, read) => {
  test("gives back its content, upgrades an older one, refuses a newer one, and notices a cut", () => {
    expect(read(write({ a: 1 }))).toEqual({ a: 1 });
    expect(read(write({ a: 1 }), 2, (content, from) => ({ ...content, from }))).toEqual({ a: 1, from: 1 });
    expect(() => read(write({ a: 1 }, 2))).toThrow(expect.objectContaining({ code: "newer" }));
    expect(read(write({ a: 1 }).slice(0, -1))).toBeNull();
  });
});

test("only unexpected errors are reported, each kind once", () => {
  const reports = [];
  sendErrorsTo(error => reports.push(error.message));
  const fullDisk = new Error("write failed: ENOSPC (No space left on device)");
  [
    failure("unreachable", "No answer"),
    Object.assign(new Error("Refused"), { status: 429 }),
    fullDisk,
    Object.assign(new Error("Offline maps", { cause: fullDisk }), { reason: "writeFailed" }),
    Object.assign(new Error("Broken server"), { status: 500 }),
    new TypeError("No tile 1"),
  ].forEach(reportError);
  expect(reportAndUse("fallback")(new TypeError("No tile 2"))).toBe("fallback");
  expect(reports).toEqual(["Broken server", "No tile 1"]);
});
