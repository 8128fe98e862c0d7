import { EventEmitter } from "node:events";
import Fastify from "fastify";
import { replyWithError } from "../errorReplies.js";
import { limitHeldBytes } from "../heldBytes.js";
import { createTurns } from "../jobs/turns.js";

const gate = () => {
  let open;
  return Object.assign(new Promise(resolve => (open = resolve)), { open });
};

describe("turns", () => {
  const replyTo = userId => ({ request: { userId }, raw: new EventEmitter() });

  test("one caller's pile holds only one place", async () => {
    const inTurn = createTurns(2);
    const slow = gate();
    const pile = [1, 2, 3].map(() => inTurn(replyTo("busy"), () => slow));
    expect(await inTurn(replyTo("other"), () => "served")).toBe("served");
    slow.open("late");
    expect(await Promise.all(pile)).toEqual(["late", "late", "late"]);
  });

  test("callers alternate, a failure frees its place, and abandoned work is dropped", async () => {
    const inTurn = createTurns(1);
    const done = [];
    const work = name => async () => {
      done.push(name);
      if (name === "a1") throw new Error("failed");
    };
    const gone = replyTo("b");
    const calls = [
      ...["a1", "a2", "a3", "b1"].map(name => inTurn(replyTo(name[0]), work(name))),
      inTurn(gone, work("b2")),
    ];
    gone.raw.emit("close");
    await Promise.allSettled(calls);
    expect(done).toEqual(["a1", "b1", "a2", "a3"]);
  });

  test("a pile has a limit", async () => {
    const inTurn = createTurns(1);
    const slow = gate();
    const calls = Array.from({ length: 258 }, () => inTurn(replyTo("busy"), () => slow));
    await expect(calls.pop()).rejects.toMatchObject({ statusCode: 429 });
    slow.open();
    await Promise.all(calls);
  });
});

test("large bodies and replies wait for those under way, by address and in all, and small ones never do", async () => {
  const app = Fastify({ bodyLimit: 100e6 }).setErrorHandler(replyWithError);
  limitHeldBytes(app);
  const slow = gate();
  app.addContentTypeParser("image/jpeg", async () => slow);
  app.post("/", async () => "stored");
  app.get("/:bytes", async ({ params }) => Buffer.alloc(Number(params.bytes)));
  const headers = { "content-type": "image/jpeg", "content-length": 100e6 };
  const upload = remoteAddress => app.inject({ method: "POST", url: "/", headers, remoteAddress }).then(Boolean);
  const read = async (remoteAddress, bytes) => {
    const reply = await app.inject({ url: `/${bytes}`, remoteAddress });
    return [reply.statusCode, reply.headers["retry-after"]].join();
  };

  const uploads = [upload("10.0.0.1")];
  expect([await read("10.0.0.1", 1e6), await read("10.0.0.2", 1e6)]).toEqual(["429,2", "200,"]);
  uploads.push(...["10.0.0.3", "10.0.0.4", "10.0.0.5"].map(upload));
  expect([await read("10.0.0.2", 1e6), await read("10.0.0.1", 100e3)]).toEqual(["503,2", "200,"]);
  slow.open();
  await Promise.all(uploads);
  expect(await read("10.0.0.1", 1e6)).toBe("200,");
  await app.close();
});
