import { readdirSync } from "node:fs";
import { disk } from "./support/expoFileSystem";

const launch = () => {
  jest.resetModules();
  return require("../platform/files");
};

beforeEach(() => disk.erase());

test("files are written into new folders, listed, measured, read and removed", async () => {
  const files = launch();
  await files.writeAtomically("a/b/text", "Großglockner");
  await files.writeAtomically("a/bytes", Uint8Array.of(1, 2, 3, 4).subarray(1, 3));
  expect((await files.list("a")).sort()).toEqual(["b", "bytes"]);
  expect(await files.readText("a/b/text")).toBe("Großglockner");
  expect([...(await files.readBytes("a/bytes"))]).toEqual([2, 3]);
  expect(await files.fileSize("a/bytes")).toBe(2);

  await files.remove("a");
  await files.remove("a");
  expect([await files.readText("a/b/text"), await files.fileSize("a/bytes"), await files.list("a")]).toEqual([
    null,
    null,
    [],
  ]);
});

test.each([
  ["a new file", null],
  ["a replaced file", "the old content"],
])("killed at any step of the write, and of its repair, %s is whole", async (name, before) => {
  const outcomes = new Set();
  for (let steps = 0; steps < 6; steps++) {
    for (let repairSteps = 0; repairSteps < 4; repairSteps++) {
      disk.erase();
      const files = launch();
      if (before) await files.writeAtomically("a/file", before);
      disk.killAppAfter(steps);
      await files.writeAtomically("a/file", "the new content").catch(() => {});
      disk.killAppAfter(repairSteps);
      await launch()
        .readText("a/file")
        .catch(() => {});
      disk.killApp();

      outcomes.add(await launch().readText("a/file"));
      expect(readdirSync(disk.documents).filter(entry => entry !== "a")).toEqual([]);
    }
  }
  expect(outcomes).toEqual(new Set([before, "the new content"]));
});

test.each([
  ["text", "the new content"],
  ["bytes", new Uint8Array(15)],
])("a write of %s to a full disk fails, and keeps the old file", async (kind, content) => {
  const files = launch();
  await files.writeAtomically("file", "the old content");
  disk.setFreeBytes(10);
  await expect(files.writeAtomically("file", content)).rejects.toThrow("No space");
  expect(await files.readText("file")).toBe("the old content");
  disk.setFreeBytes(10);
  await expect(files.writeAtomically("other", content)).rejects.toThrow("No space");
  expect(await files.readText("other")).toBeNull();
  expect(readdirSync(disk.documents)).toEqual(["file"]);
});

test("a journal survives a full disk, and grows again once there is room", async () => {
  launch();
  const { appendToJournal, readJournal } = require("../platform/journals");
  await appendToJournal("walk", "first");
  disk.setFreeBytes(2);
  await expect(appendToJournal("walk", " second")).rejects.toThrow("No space");
  disk.setFreeBytes(100);
  await appendToJournal("walk", " third");
  expect(await readJournal("walk")).toBe("first s third");
});

test("a read gets the file as it was when asked for, whatever follows at once", async () => {
  const files = launch();
  await files.writeAtomically("file", "content");
  const [text] = await Promise.all([files.readText("file"), files.remove("file")]);
  expect(text).toBe("content");
});
